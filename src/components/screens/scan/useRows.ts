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
  /** Forgets the ticks, so that what has been saved is not saved again. */
  untick: () => void;
  changed: boolean;
}

function withKeys(fines: readonly FoundFine[]): (FoundFine & Pick<ReviewedRow, 'key' | 'repeated'>)[] {
  const seen = new Map<string, number>();
  return fines.map((fine) => {
    const content = JSON.stringify(fine);
    const before = seen.get(content) ?? 0;
    seen.set(content, before + 1);
    return { ...fine, key: before + content, repeated: !!fine.row && before > 0 };
  });
}

/** Several scanned fines under review. A row is ticked unless it is saved already or needs an answer. */
export function useRows(findings: Findings | undefined): Rows {
  const language = useLanguage();
  const context = useFineContext();
  const [edits, setEdits] = useState<Record<string, Edit>>({});
  const [ticks, setTicks] = useState<Record<string, boolean>>({});
  const [serviceDay, setServiceDay] = useState('');
  const rows = withKeys(findings?.fines ?? []).map((fine) => {
    const { input, confirmed } = edits[fine.key] ?? { input: scanInput(fine.reading, language), confirmed: false };
    const shares = findings?.oneNotice && lacksServiceDay(input);
    return { ...fine, confirmed, input: shares ? { ...input, notified: serviceDay } : input };
  });
  return {
    all: reviewRows(rows, context),
    isTicked: ({ key, details, twin }) => !!details && (ticks[key] ?? !twin),
    tick: ({ key }, ticked) => setTicks((others) => ({ ...others, [key]: ticked })),
    edit: ({ key }, edit) => setEdits((others) => ({ ...others, [key]: edit })),
    serviceDay,
    setServiceDay,
    untick: () => setTicks((others) => Object.fromEntries(Object.entries(others).filter(([, ticked]) => !ticked))),
    changed: !!serviceDay || Object.keys(edits).length > 0,
  };
}
