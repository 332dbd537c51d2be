import { upperTurkish } from '@/utils/text';

const PREFIXES: Record<string, string> = {
  ek: 'Ek',
  gecici: 'Geçici',
  mukerrer: 'Mükerrer',
  cetvel: 'Cetvel',
  liste: 'Liste',
};

export const isSchedule = (id: string): boolean => /^(?:cetvel|liste)-/.test(id);

/** `65-a` of the KTK has the number `65/A` and the label `KTK m. 65/A`. The clause `b-1` is `B.1`. */
export function articleNames(id: string, short: string): { number: string; label: string } {
  if (/^[a-z]-/.test(id)) {
    const clause = upperTurkish(id.replace('-', '.').replace('-', '/'));
    return { number: clause, label: `${short} ${clause}` };
  }
  const parts = id.split('-');
  const prefix = parts.flatMap((part) => PREFIXES[part] ?? []).join(' ');
  const digits = upperTurkish(parts.filter((part) => !PREFIXES[part]).join('/'));
  const label = [short, prefix, isSchedule(id) ? '' : 'm.', digits].filter(Boolean).join(' ');
  return { number: `${prefix} ${digits}`.trim(), label };
}
