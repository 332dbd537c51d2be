import { usePreventRemove } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { FineForm } from '@/components/domain/fine/FineForm';
import { useFineContext } from '@/components/domain/fine/useFineContext';
import { useLiveForm } from '@/components/hooks/useLiveForm';
import { Button } from '@/components/ui/controls/Button';
import { Banner } from '@/components/ui/feedback/Banner';
import { showProblems } from '@/components/ui/feedback/toast';
import { useStrings } from '@/components/ui/locale/useStrings';
import { readFine } from '@/libs/forms/fineInput';
import { fineListStrings } from '@/libs/i18n/fines/fines';
import { scanStrings } from '@/libs/i18n/scan/scan';
import { suggestionsFor } from './Suggestions';
import type { ReviewedRow } from './useRows';

interface Props {
  row: ReviewedRow;
  onClose: (edit?: Pick<ReviewedRow, 'input' | 'confirmed'>) => void;
}

/** One of several scanned fines, in the fine form. Back returns to the rows, and keeps what was typed. */
export function RowForm({ row, onClose }: Props): ReactNode {
  const t = useStrings(scanStrings);
  const { notServedHint } = useStrings(fineListStrings);
  const context = useFineContext();
  const form = useLiveForm(row.input, (values) => readFine(values, context));
  usePreventRemove(true, () => onClose(form.changed ? { input: form.values, confirmed: row.confirmed } : undefined));
  const confirm = (): void =>
    form.check()?.details ? onClose({ input: form.values, confirmed: true }) : showProblems();
  return (
    <FineForm
      form={form}
      title={t.checkRow}
      lead={!!row.row && <Banner text={row.row} />}
      emptyDayHint={notServedHint}
      under={suggestionsFor(row.reading, form)}
      footer={<Button kind="primary" grow label={t.confirm} onPress={confirm} testID="confirm-row" />}
      testID="scan"
    />
  );
}
