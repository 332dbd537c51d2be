import { usePreventRemove } from '@react-navigation/native';
import { useState, type ReactNode } from 'react';
import { FineForm } from '@/components/domain/fine/FineForm';
import { useFineContext } from '@/components/domain/fine/useFineContext';
import { useLiveForm } from '@/components/hooks/useLiveForm';
import { Button } from '@/components/ui/controls/Button';
import { Banner } from '@/components/ui/feedback/Banner';
import { showProblems } from '@/components/ui/feedback/toast';
import { useStrings } from '@/components/ui/locale/useStrings';
import { readFine } from '@/libs/forms/fineInput';
import { lateServices } from '@/libs/forms/scanInput';
import { fineListStrings } from '@/libs/i18n/fines/fines';
import { scanStrings } from '@/libs/i18n/scan/scan';
import type { LateService } from '@/types/scan';
import { suggestionsFor } from './Suggestions';
import type { ReviewedRow } from './useRows';
import { WhichFineSheet } from './WhichFineSheet';

interface Props {
  row: ReviewedRow;
  onClose: (edit?: Pick<ReviewedRow, 'input' | 'confirmed'>) => void;
  /** The row turned out to be the notice of this saved fine. */
  onServed: (id: string) => void;
}

/** One of several scanned fines, in the fine form. Back returns to the rows, and keeps what was typed. */
export function RowForm({ row, onClose, onServed }: Props): ReactNode {
  const t = useStrings(scanStrings);
  const { notServedHint } = useStrings(fineListStrings);
  const context = useFineContext();
  const form = useLiveForm(row.input, (values) => readFine(values, context));
  usePreventRemove(true, () => onClose(form.changed ? { input: form.values, confirmed: row.confirmed } : undefined));
  const [choices, setChoices] = useState<LateService[]>([]);
  const confirm = (): void => {
    const checked = form.check();
    if (checked?.details) return onClose({ input: form.values, confirmed: true });
    const waiting = checked?.sound ? lateServices(checked.assessment, form.values.vehicle, context.fines) : [];
    if (waiting.length) setChoices(waiting);
    else showProblems();
  };
  const needs = row.asks.map((name) => t.fields[name]).join(', ');
  return (
    <FineForm
      form={form}
      title={t.checkRow}
      lead={
        !!(needs || row.row) && (
          <Banner tone={needs ? 'warning' : 'primary'} title={needs && t.needs(needs)} text={row.row} />
        )
      }
      emptyDayHint={notServedHint}
      under={suggestionsFor(row.reading, form)}
      footer={<Button kind="primary" grow label={t.confirm} onPress={confirm} testID="confirm-row" />}
      testID="scan"
    >
      <WhichFineSheet choices={choices} onClose={() => setChoices([])} onServed={onServed} onOther={showProblems} />
    </FineForm>
  );
}
