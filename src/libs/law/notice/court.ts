import type { District } from '@/types/court';
import type { Money } from '@/types/primitives';
import { compareMoney } from '@/utils/money';
import { fold } from '@/utils/text';

/** The magistrate's ruling is final for a fine up to and including this (KK 28/10). */
export const FINAL_RULING_LIMIT: Money = '15000.00';

/** Days to sue in the administrative court, from service (İYUK 7). */
export const ADMINISTRATIVE_DAYS = 60;

/** The magistrate for the place of the offence (KK 22/4, CMK 12); `null` where it is not known. */
export function magistrateFor(district: District | null | undefined): string | null {
  return district?.courthouse ? `${district.courthouse} Sulh Ceza Hâkimliği` : null;
}

/** The town in a court's name as it is copied from a notice: `Bakırköy 2. Sulh Ceza Hâkimliği` gives `Bakırköy`. */
export function courtTown(name: string): string {
  const end = fold(name).search(/(^|\s)(\d|nobetci|sulh|idare|adliye)/);
  return (end < 0 ? name : name.slice(0, end)).trim();
}

export function isRulingFinal(amount: Money): boolean {
  return compareMoney(amount, FINAL_RULING_LIMIT) <= 0;
}
