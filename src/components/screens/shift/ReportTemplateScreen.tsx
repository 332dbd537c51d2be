import Trash from 'lucide-react-native/icons/trash';
import { useState, type ReactNode } from 'react';
import { usePeriod } from '@/components/domain/shift/useShift';
import { deleteWithUndo } from '@/components/hooks/deleteWithUndo';
import { useAction } from '@/components/hooks/useAction';
import { useDraftForm } from '@/components/hooks/useDraftForm';
import { useLoadedRecords } from '@/components/hooks/useRecords';
import { goBack } from '@/components/navigation/go';
import { MissingScreen } from '@/components/navigation/MissingScreen';
import { Screen } from '@/components/navigation/Screen';
import { Button, IconButton } from '@/components/ui/controls/Button';
import { Disclosure } from '@/components/ui/controls/Disclosure';
import { Loading } from '@/components/ui/feedback/EmptyState';
import { showToast } from '@/components/ui/feedback/toast';
import { TextField } from '@/components/ui/fields/TextField';
import { Section } from '@/components/ui/layout/Card';
import { Fact } from '@/components/ui/layout/Fact';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { bundledTemplates } from '@/libs/content/reportTemplates';
import { newId } from '@/libs/device/newId';
import { unknownBlank } from '@/libs/documents/shift/blanks';
import { shiftReport } from '@/libs/documents/shift/shiftReport';
import { freeName, readTemplate, type TemplateInput } from '@/libs/documents/shift/templateInput';
import { reportStrings } from '@/libs/i18n/shift/shiftReport';
import { commonStrings } from '@/libs/i18n/ui/common';
import { editRecord } from '@/libs/records/edits';
import { lastTemplate } from '@/libs/records/lastChoices';
import type { ScreenProps } from '@/types/navigation';
import { REPORT_BLANKS, type ReportTemplate } from '@/types/shift';
import { ReportText } from './ReportText';

const BODY_LINES = 18;

function Preview({ body }: { body: string }): ReactNode {
  const t = useStrings(reportStrings);
  const shift = usePeriod();
  return <Section title={t.preview}>{shift ? <ReportText text={shiftReport(body, shift)} /> : <Loading />}</Section>;
}

interface Props {
  initial: TemplateInput;
  stored?: ReportTemplate;
  others: readonly ReportTemplate[];
}

function TemplateForm({ initial, stored, others }: Props): ReactNode {
  const t = useStrings(reportStrings);
  const common = useStrings(commonStrings);
  const [saved] = useState(stored);
  const form = useDraftForm(
    { form: 'template', saves: true, recordId: saved?.id },
    { name: initial.name, body: initial.body },
    readTemplate,
  );
  const remove = useAction(async () => saved && deleteWithUndo('reportTemplates', saved).then(goBack));
  const save = (): void => {
    const value = form.check();
    if (!value) return;
    const id = saved?.id ?? newId();
    form.draft.save(
      (transaction) =>
        editRecord(transaction, 'reportTemplates', saved, { id, ...value, name: freeName(value.name, others) }),
      () => {
        // The report then opens with it. That is only a convenience, so its failure does not fail the save.
        lastTemplate.write(id).catch(() => undefined);
        showToast(common.saved);
        goBack();
      },
    );
  };
  const body = form.field('body');
  const unknown = body.problem?.kind === 'unknownChoice' && unknownBlank(body.value, REPORT_BLANKS);
  const previewed = form.value?.body;
  return (
    <Screen
      title={t.templateTitle}
      actions={saved && <IconButton icon={Trash} label={common.delete} onPress={remove} testID="delete" />}
      footer={<Button kind="primary" grow label={common.save} onPress={save} testID="save" />}
      testID="report-template"
    >
      {form.draft.notice}
      <TextField {...form.field('name')} label={t.name} testID="name-input" />
      <TextField
        {...body}
        multiline
        numberOfLines={BODY_LINES}
        autoCorrect={false}
        label={t.body}
        hint={t.bodyHint}
        problem={unknown ? t.unknownBlank(unknown) : body.problem}
        testID="body-input"
      />
      <Disclosure title={t.blanksTitle}>
        {REPORT_BLANKS.map((name) => (
          <Fact key={name} label={t.blanks[name]} value={`{${name}}`} />
        ))}
      </Disclosure>
      {!!previewed && <Preview body={previewed} />}
    </Screen>
  );
}

/** Edits the officer's own template `id`, or a copy of the bundled one named by `from`. */
export function ReportTemplateScreen({ route }: ScreenProps<'ReportTemplate'>): ReactNode {
  const t = useStrings(reportStrings);
  const bundled = bundledTemplates(useLanguage());
  const { id = '', from = bundled[0]?.id } = route.params ?? {};
  const own = useLoadedRecords('reportTemplates');
  const saved = own?.find((template) => template.id === id);
  const others = [...bundled, ...(own ?? [])].filter((template) => template !== saved);
  const source = id ? undefined : bundled.find((template) => template.id === from);
  const initial = saved ?? (source && { name: freeName(t.copyName(source.name), others), body: source.body });
  if (own && initial) return <TemplateForm key={id} initial={initial} stored={saved} others={others} />;
  return <MissingScreen title={t.templateTitle} loading={!own} />;
}
