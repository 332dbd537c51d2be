import type { ReactNode } from 'react';
import { FineForm } from '@/components/domain/fine/FineForm';
import { useFineContext } from '@/components/domain/fine/useFineContext';
import { useLeaveGuard } from '@/components/hooks/useLeaveGuard';
import { useLiveForm } from '@/components/hooks/useLiveForm';
import { goBackTo } from '@/components/navigation/go';
import { Button } from '@/components/ui/controls/Button';
import { Banner } from '@/components/ui/feedback/Banner';
import { showProblems } from '@/components/ui/feedback/toast';
import { Stack } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { districtById, districtName } from '@/libs/content/districts';
import { wordingOf } from '@/libs/content/offenceWording';
import { fineQuery, newFineInput, readFine, type FineContext, type FineInput } from '@/libs/forms/fineInput';
import { NOT_SERVED } from '@/libs/forms/noticeInput';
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

/** The periods run from the day of service, and a scan cannot tell it, so it must be answered here. */
function readScanned(input: FineInput, context: FineContext): ReturnType<typeof readFine> {
  const { value, problems: toSave } = readFine(input, context);
  // Nothing is saved here, so what only saving needs may stay empty.
  const problems = Object.fromEntries(Object.entries(toSave).filter(([, { kind }]) => kind !== 'required'));
  if (input.notified.trim() || input.method === NOT_SERVED) return { problems, value };
  return { problems: { ...problems, notified: { kind: 'required' } }, value: { ...value, sound: false } };
}

/** What was read, for the user to check; or the same form empty, to type into. */
export function ConfirmNotice({ scan, hasCamera }: { scan: Scan; hasCamera: boolean }): ReactNode {
  const t = useStrings(scanStrings);
  const language = useLanguage();
  const context = useFineContext();
  const { reading, failure } = scan.outcome ?? {};
  const { offence, code, amount, district } = reading ?? {};
  const proposed = newFineInput(
    {
      offence: offence?.value ?? '',
      code: code?.value ?? '',
      amount: amount?.value ? formatDecimal(amount.value, language) : '',
      district: district?.value ?? '',
    },
    context,
  );
  // An amount in doubt stays empty, where the tariff would otherwise fill it.
  const isInDoubt = !!amount?.doubt || !!amount?.options.length;
  const form = useLiveForm(isInDoubt ? { ...proposed, amount: '' } : proposed, (values) =>
    readScanned(values, context),
  );
  const { question, release } = useLeaveGuard(form.changed);
  const confirm = (): void => {
    if (!form.check()?.sound) return showProblems();
    release();
    goBackTo('Appeal', fineQuery(form.values));
  };

  const [title, text] = failure ? t.failures[failure] : hasCamera ? [] : [t.noCamera, t.noCameraHelp];
  const sources = (
    <OtherSources scan={scan}>
      {hasCamera && <Button grow label={t.again} onPress={() => scan.setOutcome(undefined)} testID="scan-again" />}
    </OtherSources>
  );
  return (
    <FineForm
      form={form}
      title={t.title}
      lead={
        reading ? (
          <Banner title={t.check} text={t.checkHelp} testID="scan-read" />
        ) : (
          <Stack gap="lg" testID="manual-entry">
            {!!title && (
              <Banner tone="warning" title={title} text={text} testID={failure ? 'scan-failed' : 'no-camera'} />
            )}
            {sources}
          </Stack>
        )
      }
      emptyDayHint={t.serviceHelp}
      under={{
        offence: <Suggestions field={form.field('offence')} options={offence?.options.map(formatDay)} />,
        code: (
          <Suggestions
            field={form.field('code')}
            options={code?.options}
            labelOf={(key) => `${codeOf({ offenceKey: key })} · ${wordingOf(key).title[language]}`}
          />
        ),
        amount: (
          <Suggestions
            field={{ ...form.field('amount'), value: form.values.amount ?? '' }}
            options={amount?.options.map((option) => formatDecimal(option, language))}
            labelOf={(option) => `${option} TL`}
            reason={amount?.doubt && t.doubts[amount.doubt.kind](formatMoney(amount.doubt.read, language))}
          />
        ),
        district: <Suggestions field={form.field('district')} options={district?.options} labelOf={placeName} />,
      }}
      footer={<Button kind="primary" grow label={t.confirm} onPress={confirm} testID="confirm-scan" />}
      testID="scan"
    >
      {reading && sources}
      {question}
    </FineForm>
  );
}
