import ScanLine from 'lucide-react-native/icons/scan-line';
import type { ReactNode } from 'react';
import { go } from '@/components/navigation/go';
import { OffencePicker } from '@/components/penalties/OffencePicker';
import { Button } from '@/components/ui/Button';
import { Screen } from '@/components/ui/Screen';
import { useLiveForm } from '@/components/ui/useLiveForm';
import { useRecords } from '@/components/ui/useRecords';
import { useStrings } from '@/components/ui/useStrings';
import { useToday } from '@/components/ui/useToday';
import { lawTables } from '@/libs/content/lawTables';
import { appealStrings } from '@/libs/i18n/appeal';
import { assess, type Assessment } from '@/libs/law/assessment';
import { noticeInput, readNotice, tariffDay, type NoticeFacts } from '@/libs/law/noticeInput';
import type { ScreenProps } from '@/types/navigation';
import { BanField } from './BanField';
import { DistrictPicker } from './DistrictPicker';
import { Explanation } from '@/components/domain/notice/NoticeExplanation';
import { Findings } from './Findings';
import { AmountField, NoticeFields, OffenceDateField } from './NoticeFields';
import { NoticeSign } from './NoticeSign';

function useAssessment(facts: NoticeFacts | undefined): Assessment | undefined {
  const fines = useRecords('fines');
  const today = useToday();
  // A fine of the same day may be this very one, already saved.
  const history = fines.filter(({ offenceDate }) => offenceDate !== facts?.offenceDate);
  return facts && assess(facts, history, lawTables, today);
}

export function AppealScreen({ route }: ScreenProps<'Appeal'>): ReactNode {
  const t = useStrings(appealStrings);
  const today = useToday();
  const form = useLiveForm(noticeInput(route.params), (values) => readNotice(values, lawTables, today));
  const { values } = form;
  const assessment = useAssessment(form.value);
  const filled = Object.fromEntries(Object.entries(values).filter(([, text]) => text));

  return (
    <Screen
      title={t.title}
      actions={<Button kind="plain" icon={ScanLine} label={t.scan} onPress={() => go('Scan')} testID="scan-notice" />}
      footer={
        <>
          <Button grow label={t.petition} onPress={() => go('Petition', filled)} testID="write-petition" />
          <Button
            kind="primary"
            grow
            label={t.addToFines}
            onPress={() => go('FineForm', filled)}
            testID="add-to-fines"
          />
        </>
      }
      testID="appeal"
    >
      <NoticeSign
        assessment={assessment}
        waiting={assessment ? undefined : values.notified.length < 10 ? t.waiting : t.fixFields}
      />
      <NoticeFields method={form.field('method')} notified={form.field('notified')} />
      <AmountField optional {...form.field('amount')} />
      <DistrictPicker optional {...form.field('district')} />
      <OffenceDateField optional {...form.field('offence')} />
      <OffencePicker optional day={tariffDay(values, today)} {...form.field('code')} />
      <BanField assumed={assessment?.administrative ?? false} {...form.field('ban')} />
      {assessment && <Findings assessment={assessment} />}
      {assessment && <Explanation assessment={assessment} undecided />}
    </Screen>
  );
}
