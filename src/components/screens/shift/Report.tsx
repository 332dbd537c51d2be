import Copy from 'lucide-react-native/icons/copy';
import Pencil from 'lucide-react-native/icons/pencil';
import Share2 from 'lucide-react-native/icons/share-2';
import type { ReactNode } from 'react';
import { TotalsSign } from '@/components/domain/shift/TotalsSign';
import { useAction } from '@/components/hooks/useAction';
import { useLastChoice } from '@/components/hooks/useLastChoice';
import { useLoadedRecords, useSetting } from '@/components/hooks/useRecords';
import { go } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { Button } from '@/components/ui/controls/Button';
import { Row } from '@/components/ui/controls/Row';
import { copyText } from '@/components/ui/feedback/copyText';
import { ChoiceField } from '@/components/ui/fields/Choice';
import { RowGroup } from '@/components/ui/layout/Card';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { bundledTemplates } from '@/libs/content/reportTemplates';
import { shareText } from '@/libs/device/shareText';
import type { ReportPeriod } from '@/libs/documents/shift/period';
import { shiftReport } from '@/libs/documents/shift/shiftReport';
import { officerStrings } from '@/libs/i18n/shift/officer';
import { reportStrings } from '@/libs/i18n/shift/shiftReport';
import { commonStrings } from '@/libs/i18n/ui/common';
import { lastTemplate } from '@/libs/records/lastChoices';
import { sortBy } from '@/utils/collections';
import { dayAt } from '@/utils/day';
import { fold } from '@/utils/text';
import { ExportRow } from './ExportRow';
import { ReportText } from './ReportText';

interface Props {
  period: ReportPeriod | undefined;
  heading: string;
  /** Drawn in the sign. */
  links?: ReactNode;
  /** What chooses the period. */
  children?: ReactNode;
}

export function Report({ period, heading, links, children }: Props): ReactNode {
  const t = useStrings(reportStrings);
  const common = useStrings(commonStrings);
  const { report: title } = useStrings(officerStrings);
  const duty = useSetting('duty');
  const own = useLoadedRecords('reportTemplates');
  const [chosen, choose] = useLastChoice(lastTemplate);
  const templates = [...bundledTemplates(useLanguage()), ...sortBy(own ?? [], ({ name }) => fold(name))];
  const template = templates.find(({ id }) => id === chosen) ?? templates.find(({ id }) => id === duty) ?? templates[0];
  const isOwn = own?.some(({ id }) => id === template?.id);
  const text = period && own && template && chosen !== undefined ? shiftReport(template.body, period) : '';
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
      <TotalsSign heading={heading} stops={period?.stops} testID="shift">
        {links}
      </TotalsSign>
      {children}
      <ChoiceField
        label={t.template}
        options={templates.map(({ id, name }) => ({ value: id, label: name }))}
        value={template?.id}
        onChange={choose}
        testID="template"
      />
      {!!text && <ReportText text={text} />}
      <RowGroup>
        <Row
          icon={Pencil}
          title={isOwn ? t.editTemplate : t.copyTemplate}
          onPress={() => go('ReportTemplate', isOwn ? { id: template?.id } : { from: template?.id })}
          testID="edit-template"
        />
        {!!period?.stops.length && <ExportRow stops={period.stops} period={dayAt(period.start)} />}
      </RowGroup>
    </Screen>
  );
}
