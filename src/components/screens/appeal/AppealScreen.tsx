import ScanLine from 'lucide-react-native/icons/scan-line';
import type { ReactNode } from 'react';
import { BanField } from '@/components/domain/notice/BanField';
import { DistrictPicker } from '@/components/domain/notice/DistrictPicker';
import { NoticeExplanation } from '@/components/domain/notice/NoticeExplanation';
import { AmountField, NoticeFields, OffenceDateField } from '@/components/domain/notice/NoticeFields';
import { NoticeSign } from '@/components/domain/notice/NoticeSign';
import { NoticeWarnings } from '@/components/domain/notice/NoticeWarnings';
import { OffencePicker } from '@/components/domain/offence/OffencePicker';
import { useDraftForm } from '@/components/hooks/useDraftForm';
import { useRecords } from '@/components/hooks/useRecords';
import { go } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { Button } from '@/components/ui/controls/Button';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { lawTables } from '@/libs/content/lawTables';
import { noticeInput, readNotice, tariffDay } from '@/libs/forms/noticeInput';
import { appealStrings } from '@/libs/i18n/notice/appeal';
import { assess, type Assessment } from '@/libs/law/notice/assessment';
import type { ScreenProps } from '@/types/navigation';
import type { NoticeFacts } from '@/types/notice';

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
  const form = useDraftForm({ form: 'appeal', link: route.params }, noticeInput(route.params), (values) =>
    readNotice(values, lawTables, today),
  );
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
      {form.draft.notice}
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
      {assessment && <NoticeWarnings assessment={assessment} />}
      {assessment && <NoticeExplanation assessment={assessment} undecided />}
    </Screen>
  );
}
