import Trash from 'lucide-react-native/icons/trash-2';
import type { ReactNode } from 'react';
import { useAction } from '@/components/hooks/useAction';
import { TextLink } from '@/components/navigation/TextLink';
import { Button, IconButton } from '@/components/ui/controls/Button';
import { Row } from '@/components/ui/controls/Row';
import { Banner } from '@/components/ui/feedback/Banner';
import { showFailure } from '@/components/ui/feedback/toast';
import { showUndo } from '@/components/ui/feedback/undo';
import { Checkbox, Chips, optionsOf } from '@/components/ui/fields/Choice';
import { RowGroup, Section } from '@/components/ui/layout/Card';
import { Stack } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { holidays } from '@/libs/content/holidays';
import { paymentRules } from '@/libs/content/sequelRules';
import { fineStrings } from '@/libs/i18n/fine/fine';
import { fineListStrings } from '@/libs/i18n/fines/fines';
import { payingStrings } from '@/libs/i18n/fines/sequel';
import { commonStrings } from '@/libs/i18n/ui/common';
import { missedInstalment, scheduleOf } from '@/libs/law/notice/balance';
import { schemeFor } from '@/libs/law/notice/duties';
import { isPayable, paymentChoices, sequelOf } from '@/libs/law/notice/fines';
import { setPayment } from '@/libs/records/fines';
import { addPayment, payInstalment, removePayment, updateSequel } from '@/libs/records/sequels';
import type { ResolvedFine } from '@/types/fine';
import type { PartPayment } from '@/types/sequel';
import { formatDay } from '@/utils/day';
import { formatMoney } from '@/utils/money';
import { WaysToPay } from './WaysToPay';

function PaymentRow({ id, payment }: { id: string; payment: PartPayment }): ReactNode {
  const t = useStrings(payingStrings);
  const common = useStrings(commonStrings);
  const amount = formatMoney(payment.amount, useLanguage());
  const remove = useAction(async () => {
    await removePayment(id, payment);
    showUndo(common.deleted, () => addPayment(id, payment));
  });
  return (
    <Row
      title={amount}
      subtitle={t.partOn(formatDay(payment.day))}
      action={<IconButton icon={Trash} label={`${common.delete}: ${amount}`} onPress={remove} testID="delete-part" />}
      testID="part-payment"
    />
  );
}

function SchemeOffer({ resolved }: { resolved: ResolvedFine }): ReactNode {
  const t = useStrings(payingStrings);
  const scheme = schemeFor(resolved, paymentRules.schemes, holidays, useToday());
  if (!scheme) return null;
  const { name, instalments, until, yearlyPercent, url } = scheme;
  return (
    <Banner title={t.scheme(instalments, formatDay(until))} text={t.schemeHelp(name, yearlyPercent)} testID="scheme">
      <TextLink label={t.apply} to={url} />
      <Checkbox
        label={t.remindMe}
        value={sequelOf(resolved.fine).wantsScheme}
        onChange={(wantsScheme) => updateSequel(resolved.fine.id, { wantsScheme }).catch(showFailure)}
        testID="remind-scheme"
      />
    </Banner>
  );
}

/** What has been paid, and the ways to pay the rest. Each change is saved at once. */
export function PaymentState({ resolved }: { resolved: ResolvedFine }): ReactNode {
  const t = useStrings(payingStrings);
  const list = useStrings(fineListStrings);
  const words = useStrings(fineStrings);
  const today = useToday();
  const { fine } = resolved;
  const { id } = fine;
  const { payments } = sequelOf(fine);
  const payable = isPayable(fine);
  const missed = payable && missedInstalment(resolved, today);
  const next = payable && scheduleOf(resolved).find(({ short }) => short);
  const payNext = useAction(async () => next && payInstalment(id, next, today));
  return (
    <Section title={list.payment}>
      <Stack>
        <Chips
          label={list.payment}
          options={optionsOf(paymentChoices(fine.payment, resolved.quote?.offence.noDiscount), words.payments)}
          value={fine.payment}
          onChange={(payment) => setPayment(id, payment).catch(showFailure)}
          testID="payment"
        />
        {payments.length > 0 && (
          <RowGroup>
            {payments.map((payment, index) => (
              <PaymentRow key={index} id={id} payment={payment} />
            ))}
          </RowGroup>
        )}
        {missed && <Banner tone="danger" text={t.missed(formatDay(missed.day))} testID="missed-instalment" />}
        {next && <Button label={t.payInstalment(next.nth)} onPress={payNext} testID="pay-instalment" />}
        <SchemeOffer resolved={resolved} />
        {payable && <WaysToPay resolved={resolved} />}
      </Stack>
    </Section>
  );
}
