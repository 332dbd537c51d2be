import type { Day } from '@/types/primitives';
import { dayAt } from '@/utils/day';
import { dayText, parseDay } from '@/utils/parseDay';
import { emptyStop, stopLine, type StopFields, type StopLine } from './stopFields';

export const MAX_LINKED = 20;

export type StopLink = Partial<Record<'codes' | 'date' | 'code' | 'occurrence' | 'day', string>>;

/** In `47/1-b#3~73/c,78/1-a` a comma parts the acts, `~` joins the offences of one act, and `#3` is a third offence. */
function linesIn(link: StopLink): StopLine[] {
  const occurrences = link.occurrence?.split(',') ?? [];
  return (link.codes ?? link.code ?? '')
    .split(/[,;]/)
    .flatMap((act, index) =>
      act.split('~').map((text): StopLine => {
        const [code = '', ...nth] = text.split('#');
        return stopLine(code.trim(), {
          act: String(index),
          occurrence: nth.join('#').trim() || (occurrences[index] ?? ''),
        });
      }),
    )
    .filter(({ key }) => key);
}

export function namesTooMany(link: StopLink): boolean {
  return linesIn(link).length > MAX_LINKED;
}

/**
 * A stop's first values, from either of its links. One that names too many offences gives none. `keyOf` reads a code as
 * people type it.
 */
export function linkedStop(
  link: StopLink,
  now: number,
  keyOf?: (code: string, day: Day) => string | undefined,
): StopFields {
  const day = dayText(link.date || link.day || dayAt(now));
  const codesOn = parseDay(day).value ?? dayAt(now);
  const named = namesTooMany(link) ? [] : linesIn(link);
  const lines = named.map((line) => ({ ...line, key: keyOf?.(line.key, codesOn) ?? line.key }));
  return { ...emptyStop(now), day, lines };
}
