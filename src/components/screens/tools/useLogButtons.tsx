import type { ReactNode } from 'react';
import { AddToStopButtons } from '@/components/domain/stop/AddToStopButtons';
import { useSetting } from '@/components/hooks/useRecords';
import type { FoundOffence } from '@/libs/forms/stopFields';
import type { Quote } from '@/types/tariff';

/** An officer's buttons that add a calculator's fines to the open stop; nothing for a driver, or without a fine. */
export function useLogButtons(fines: readonly { quote?: Quote | null; payers?: FoundOffence['payers'] }[]): ReactNode {
  const officer = useSetting('mode') === 'officer';
  const found = fines.flatMap(({ quote, payers }) =>
    quote ? { key: quote.offence.key, day: quote.day, occurrence: quote.occurrence, payers } : [],
  );
  return officer && found.length > 0 && <AddToStopButtons found={found} />;
}
