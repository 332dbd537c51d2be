import { useState } from 'react';
import { useFineContext } from '@/components/domain/fine/useFineContext';
import { useLanguage } from '@/components/ui/locale/useStrings';
import { lacksServiceDay, reviewRows, scanInput, type RowReview, type ScannedRow } from '@/libs/forms/scanInput';
import type { Findings, FoundFine } from '@/types/scan';

type Edit = Pick<ScannedRow, 'input' | 'confirmed'>;

export interface ReviewedRow extends FoundFine, ScannedRow, RowReview {
  /** The same in a second reading of the same list, so that what was typed for it stays. */
  key: string;
  /** An earlier row has the very same text. */
  repeated: boolean;
}

export interface Rows {
  all: ReviewedRow[];
  isTicked: (row: ReviewedRow) => boolean;
  tick: (row: ReviewedRow, ticked: boolean) => void;
  edit: (row: ReviewedRow, edit: Edit) => void;
  /** For the offences of one notice. */
  serviceDay: string;
  setServiceDay: (day: string) => void;
  /** Ties rows to their fines, so that they are not saved again. */
  markSaved: (saved: readonly { key: string; id: string }[]) => void;
  changed: boolean;
}

/** The row was saved during this review, and its fine is still there. */
export const isSettled = ({ twin, savedId }: ReviewedRow): boolean => !!twin && twin.id === savedId;

export const canSave = (row: ReviewedRow): boolean => !!row.details && (!!row.service || !isSettled(row));

function withKeys(fines: readonly FoundFine[]): (FoundFine & Pick<ReviewedRow, 'key' | 'repeated'>)[] {
  const seen = new Map<string, number>();
  return fines.map((fine) => {
    const content = JSON.stringify(fine);
    const before = seen.get(content) ?? 0;
    seen.set(content, before + 1);
    return { ...fine, key: before + content, repeated: !!fine.row && before > 0 };
  });
}

/** Several scanned fines under review. A row is ticked unless it brings nothing new or needs an answer. */
export function useRows(findings: Findings | undefined): Rows {
  const language = useLanguage();
  const context = useFineContext();
  const [edits, setEdits] = useState<Record<string, Edit>>({});
  const [ticks, setTicks] = useState<Record<string, boolean>>({});
  const [savedIds, setSavedIds] = useState<Record<string, string>>({});
  const [serviceDay, setServiceDay] = useState('');
  const rows = withKeys(findings?.fines ?? []).map((fine) => {
    const { input, confirmed } = edits[fine.key] ?? { input: scanInput(fine.reading, language), confirmed: false };
    const shares = findings?.oneNotice && lacksServiceDay(input);
    return {
      ...fine,
      confirmed,
      savedId: savedIds[fine.key],
      input: shares ? { ...input, notified: serviceDay } : input,
    };
  });
  return {
    all: reviewRows(rows, context),
    isTicked: (row) => canSave(row) && (ticks[row.key] ?? (!row.twin || !!row.service)),
    tick: ({ key }, ticked) => setTicks((others) => ({ ...others, [key]: ticked })),
    edit: ({ key }, edit) => setEdits((others) => ({ ...others, [key]: edit })),
    serviceDay,
    setServiceDay,
    markSaved: (saved) =>
      setSavedIds((others) => ({ ...others, ...Object.fromEntries(saved.map(({ key, id }) => [key, id])) })),
    changed: !!serviceDay || Object.keys(edits).some((key) => !savedIds[key]),
  };
}
