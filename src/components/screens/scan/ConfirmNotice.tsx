import type { ReactNode } from 'react';
import { DistrictPicker } from '@/components/domain/notice/DistrictPicker';
import { AmountField, NoticeFields, OffenceDateField } from '@/components/domain/notice/NoticeFields';
import { OffencePicker } from '@/components/domain/offence/OffencePicker';
import { useLeaveGuard } from '@/components/hooks/useLeaveGuard';
import { useLiveForm } from '@/components/hooks/useLiveForm';
import { goBackTo } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { Button } from '@/components/ui/controls/Button';
import { Banner } from '@/components/ui/feedback/Banner';
import { Section } from '@/components/ui/layout/Card';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { districtById, districtName } from '@/libs/content/districts';
import { lawTables } from '@/libs/content/lawTables';
import { wordingOf } from '@/libs/content/offenceWording';
import { noticeInput, readNotice, tariffDay } from '@/libs/forms/noticeInput';
import { scanStrings } from '@/libs/i18n/scan/scan';
import { codeOf } from '@/libs/law/notice/fines';
import { formatDay } from '@/utils/day';
import { formatMoney } from '@/utils/money';
import { formatDecimal } from '@/utils/number';
import { OtherSources } from './OtherSources';
import { Suggestions } from './Suggestions';
import type { Scan } from './useScan';

function placeName(id: string): string {
  const district = districtById(id);
  return district ? districtName(district) : id;
}

/** What was read, for the user to check; or the same form empty, to type into. */
export function ConfirmNotice({ scan, hasCamera }: { scan: Scan; hasCamera: boolean }): ReactNode {
  const t = useStrings(scanStrings);
  const language = useLanguage();
  const today = useToday();
  const { reading, failure } = scan.outcome ?? {};
  const { offence, code, amount, district } = reading ?? {};
  const proposed = noticeInput({
    offence: offence?.value ?? '',
    code: code?.value ?? '',
    amount: amount?.value ? formatDecimal(amount.value, language) : '',
    district: district?.value ?? '',
  });
  const form = useLiveForm(proposed, (values) => readNotice(values, lawTables, today));
  const { question, release } = useLeaveGuard(form.changed);
  const confirm = (): void => {
    const facts = form.check();
    if (!facts) return;
    release();
    const values = { ...form.values, offence: facts.offenceDate ?? '', notified: facts.notice?.day ?? '' };
    goBackTo('Appeal', Object.fromEntries(Object.entries(values).filter(([, text]) => text)));
  };

  const [title, text] = failure ? t.failures[failure] : hasCamera ? [] : [t.noCamera, t.noCameraHelp];
  const sources = (
    <OtherSources scan={scan}>
      {hasCamera && <Button grow label={t.again} onPress={() => scan.setOutcome(undefined)} testID="scan-again" />}
    </OtherSources>
  );
  return (
    <Screen
      title={t.title}
      footer={<Button kind="primary" grow label={t.confirm} onPress={confirm} testID="confirm-scan" />}
      testID="scan"
    >
      {reading ? (
        <Banner title={t.check} text={t.checkHelp} testID="scan-read" />
      ) : (
        <>
          {!!title && (
            <Banner tone="warning" title={title} text={text} testID={failure ? 'scan-failed' : 'no-camera'} />
          )}
          {sources}
        </>
      )}
      <Section title={t.manual} testID="manual-entry">
        <OffenceDateField {...form.field('offence')} />
        <Suggestions field={form.field('offence')} options={offence?.options.map(formatDay)} />
        <OffencePicker day={tariffDay(form.values, today)} {...form.field('code')} />
        <Suggestions
          field={form.field('code')}
          options={code?.options}
          labelOf={(key) => `${codeOf({ offenceKey: key })} · ${wordingOf(key).title[language]}`}
        />
        <AmountField {...form.field('amount')} />
        <Suggestions
          field={form.field('amount')}
          options={amount?.options.map((option) => formatDecimal(option, language))}
          labelOf={(option) => `${option} TL`}
          reason={amount?.doubt && t.doubts[amount.doubt.kind](formatMoney(amount.doubt.read, language))}
        />
        <DistrictPicker {...form.field('district')} />
        <Suggestions field={form.field('district')} options={district?.options} labelOf={placeName} />
      </Section>
      <Section title={t.service}>
        <Text variant="small" tone="muted">
          {t.serviceHelp}
        </Text>
        <NoticeFields method={form.field('method')} notified={form.field('notified')} />
      </Section>
      {reading && sources}
      {question}
    </Screen>
  );
}
