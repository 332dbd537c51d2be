import { useState, type ReactNode } from 'react';
import { ArticleLinks } from '@/components/domain/citation/ArticleLinks';
import { useAction } from '@/components/hooks/useAction';
import { go } from '@/components/navigation/go';
import { TextLink } from '@/components/navigation/TextLink';
import { Button } from '@/components/ui/controls/Button';
import { Disclosure } from '@/components/ui/controls/Disclosure';
import { showUndo } from '@/components/ui/feedback/undo';
import { Divider } from '@/components/ui/layout/Card';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { holidays } from '@/libs/content/holidays';
import { paymentRules } from '@/libs/content/sequelRules';
import { payingStrings, rulingStrings } from '@/libs/i18n/fines/sequel';
import { owedToday } from '@/libs/law/notice/debt';
import { datesOf, sequelOf } from '@/libs/law/notice/fines';
import { updateSequel } from '@/libs/records/sequels';
import type { ResolvedFine } from '@/types/fine';
import { MAX_PAYMENTS } from '@/types/sequel';
import { InstalmentsSheet, PartPaymentSheet } from './PaymentSheets';
import { SequelDay } from './SequelDay';

/** For an unpaid fine: where to pay, paying in parts or instalments, and a payment order once it is late. */
export function WaysToPay({ resolved }: { resolved: ResolvedFine }): ReactNode {
  const t = useStrings(payingStrings);
  const { write } = useStrings(rulingStrings);
  const language = useLanguage();
  const today = useToday();
  const [sheet, setSheet] = useState<'part' | 'instalments'>();
  const close = (): void => setSheet(undefined);
  const { fine, amount, quote } = resolved;
  const { id } = fine;
  const { instalments, payments } = sequelOf(fine);
  const late = today > (datesOf(resolved, holidays)?.discount.day ?? today);
  const owed = owedToday(resolved, holidays, today);
  const most = owed?.monthsLate ? (owed.upTo ?? owed.amount) : amount;
  const endPlan = useAction(async () => {
    await updateSequel(id, { instalments: null });
    showUndo(
      ({ deleted }) => deleted,
      () => updateSequel(id, { instalments }),
    );
  });
  const link = { kind: 'plain', start: true } as const;
  return (
    <Disclosure title={t.title} testID="ways-to-pay">
      <Stack gap="none">
        <Text>{t.where}</Text>
        <Inline wrap gap="lg">
          {paymentRules.services.map(({ name, url }) => (
            <TextLink key={url} label={name[language]} to={url} testID="pay-online" />
          ))}
        </Inline>
      </Stack>
      {!!most && payments.length < MAX_PAYMENTS && (
        <Button label={t.addPart} onPress={() => setSheet('part')} testID="add-part" />
      )}
      <Divider />
      {instalments ? (
        <Button {...link} label={t.endPlan} onPress={endPlan} testID="end-plan" />
      ) : (
        <Stack gap="none">
          {!late && <Text variant="small">{t.instalmentsHelp}</Text>}
          {!late && (
            <Button
              {...link}
              label={write.instalments}
              onPress={() => go('FineLetter', { id, letter: 'instalments' })}
              testID="write-instalments"
            />
          )}
          {!!amount && (
            <Button {...link} label={t.granted} onPress={() => setSheet('instalments')} testID="grant-instalments" />
          )}
        </Stack>
      )}
      {(late || !fine.notice) && <SequelDay fine={fine} name="orderServed" hint={t.orderHelp} />}
      <ArticleLinks articles={['tutanak/14', '5326/17', ...(late ? ['6183/47', '6183/58'] : [])]} />
      {sheet === 'part' && !!most && (
        <PartPaymentSheet
          fine={fine}
          most={most}
          hint={late || instalments || quote?.offence.noDiscount ? undefined : t.partHelp}
          onClose={close}
        />
      )}
      {sheet === 'instalments' && <InstalmentsSheet fine={fine} onClose={close} />}
    </Disclosure>
  );
}
