import type { Day } from '@/types/primitives';
import { MAX_OFFENCES } from '@/types/shift';
import { dayAt } from '@/utils/day';
import { dayText, parseDay } from '@/utils/parseDay';
import { emptyStop, stopLine, type StopFields, type StopLine } from './stopFields';

export type StopLink = Partial<Record<'codes' | 'date' | 'code' | 'occurrence' | 'day', string>>;

/**
 * A stop's first values, from either of its links. In `47/1-b#3~73/c,78/1-a` a comma parts the acts, `~` joins the
 * offences of one act, and `#3` is a third offence. `keyOf` reads a code as people type it.
 */
export function linkedStop(
  link: StopLink,
  now: number,
  keyOf?: (code: string, day: Day) => string | undefined,
): StopFields {
  const day = dayText(link.date || link.day || dayAt(now));
  const codesOn = parseDay(day).value ?? dayAt(now);
  const occurrences = link.occurrence?.split(',') ?? [];
  const lines = (link.codes ?? link.code ?? '')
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
    .filter(({ key }) => key)
    .slice(0, MAX_OFFENCES + 1)
    .map((line) => ({ ...line, key: keyOf?.(line.key, codesOn) ?? line.key }));
  return { ...emptyStop(now), day, lines };
}
