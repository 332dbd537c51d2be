import { describePrice } from '@/libs/i18n/offence/sanctions';
import { quoteCode } from '@/libs/law/tariff/tariff';
import type { Day } from '@/types/primitives';
import type { Tariff } from '@/types/tariff';

export const PLACEHOLDER = /\{\{(amount|points):([^}#]+)(?:#(\d+))?\}\}/g;

/** Whether the text gets any amount of that day's own year. Those of another year say so themselves. */
export function hasAmountsOn(text: string, tariff: Tariff, day: Day): boolean {
  return [...text.matchAll(PLACEHOLDER)].some(
    ([, kind, key = '']) => kind === 'amount' && quoteCode(tariff, key, day)?.price,
  );
}

/** Puts the tariff's figures for the day into our Turkish text: `{{amount:47/1-b#2}}`, `{{points:47/1-b}}`. */
export function fillPlaceholders(text: string, tariff: Tariff, day: Day): string {
  return text.replace(PLACEHOLDER, (_, kind: string, key: string, occurrence?: string) => {
    const quoted = quoteCode(tariff, key, day, occurrence ? Number(occurrence) : undefined);
    if (kind === 'points') return String(quoted?.points ?? '(bilinmiyor)');
    const price = quoted?.price ?? quoted?.lastKnown;
    if (!price) return '(tutar bilinmiyor)';
    return describePrice(price, 'tr') + (quoted?.price ? '' : ` (${price.year} tutarı)`);
  });
}
