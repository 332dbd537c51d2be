import Copy from 'lucide-react-native/icons/copy';
import Pencil from 'lucide-react-native/icons/pencil';
import Share2 from 'lucide-react-native/icons/share-2';
import { useState, type ReactNode } from 'react';
import { TeamRow } from '@/components/domain/shift/TeamRow';
import { TotalsSign } from '@/components/domain/shift/TotalsSign';
import { useShift } from '@/components/domain/shift/useShift';
import { useAction } from '@/components/hooks/useAction';
import { useLastChoice } from '@/components/hooks/useLastChoice';
import { useLiveForm } from '@/components/hooks/useLiveForm';
import { useLoadedRecords } from '@/components/hooks/useRecords';
import { go } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { Button } from '@/components/ui/controls/Button';
import { Row } from '@/components/ui/controls/Row';
import { copyText } from '@/components/ui/feedback/copyText';
import { Loading } from '@/components/ui/feedback/EmptyState';
import { ChoiceField } from '@/components/ui/fields/Choice';
import { RowGroup } from '@/components/ui/layout/Card';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { bundledTemplates } from '@/libs/content/reportTemplates';
import { shareText } from '@/libs/device/shareText';
import { shiftReport } from '@/libs/documents/shift/shiftReport';
import { readSpan, type Span, type SpanInput } from '@/libs/documents/shift/shiftSpan';
import { offencesOf, totalsOf } from '@/libs/documents/shift/shiftTotals';
import { officerStrings } from '@/libs/i18n/shift/officer';
import { reportStrings } from '@/libs/i18n/shift/shiftReport';
import { commonStrings } from '@/libs/i18n/ui/common';
import { lastTemplate } from '@/libs/records/lastChoices';
import type { ScreenProps } from '@/types/navigation';
import { sortBy } from '@/utils/collections';
import { dayAt } from '@/utils/day';
import { dayText } from '@/utils/parseDay';
import { fold } from '@/utils/text';
import { ExportRow } from './ExportRow';
import { ReportText } from './ReportText';
import { SpanFields } from './SpanFields';

const USUAL_HOURS = { from: '08:00', to: '20:00' };

export function ShiftScreen({ route }: ScreenProps<'Shift'>): ReactNode {
  const t = useStrings(reportStrings);
  const common = useStrings(commonStrings);
  const { report: title } = useStrings(officerStrings);
  const language = useLanguage();
  const today = useToday();
  const [opened] = useState(today);
  const form = useLiveForm<SpanInput, Span>(
    { day: dayText(route.params?.day || opened), extent: 'day', ...USUAL_HOURS },
    (values) => readSpan(values, today),
  );
  const shift = useShift(form.value);

  const own = useLoadedRecords('reportTemplates');
  const [chosen, choose] = useLastChoice(lastTemplate);
  const templates = [...bundledTemplates(language), ...sortBy(own ?? [], ({ name }) => fold(name))];
  const template = templates.find(({ id }) => id === chosen) ?? templates[0];
  const isOwn = own?.some(({ id }) => id === template?.id);
  const text = shift && own && template && chosen !== undefined ? shiftReport(template.body, shift) : '';
  const share = useAction(() => shareText(text, 'gorev-raporu.txt'));

  return (
    <Screen
      title={title}
      footer={
        <>
          <Button
            kind="primary"
            grow
            icon={Copy}
            label={common.copy}
            disabled={!text}
            onPress={() => copyText(text)}
            testID="copy"
          />
          <Button grow icon={Share2} label={common.share} disabled={!text} onPress={share} testID="share" />
        </>
      }
      testID="shift"
    >
      <TotalsSign totals={shift && totalsOf(offencesOf(shift.stops))} testID="shift" />
      <SpanFields form={form} />
      <ChoiceField
        scroll
        label={t.template}
        options={templates.map(({ id, name }) => ({ value: id, label: name }))}
        value={template?.id}
        onChange={choose}
        testID="template"
      />
      {text ? <ReportText text={text} /> : form.value && <Loading />}
      <RowGroup>
        <TeamRow />
        <Row
          icon={Pencil}
          title={isOwn ? t.editTemplate : t.copyTemplate}
          subtitle={template?.name}
          onPress={() => go('ReportTemplate', isOwn ? { id: template?.id } : { from: template?.id })}
          testID="edit-template"
        />
        {!!shift?.stops.length && <ExportRow stops={shift.stops} period={dayAt(shift.span.start)} />}
      </RowGroup>
    </Screen>
  );
}
