import { wordingOf } from '@/libs/content/offenceWording';
import { tariff } from '@/libs/content/tariff';
import { describeHours, type ReportPeriod } from '@/libs/documents/shift/period';
import { offencesOf, totalsOf } from '@/libs/documents/shift/shiftTotals';
import { savedStopFields } from '@/libs/forms/stopInput';
import { chargesIn, readStopLines } from '@/libs/forms/stopLines';
import { counterStrings } from '@/libs/i18n/shift/counters';
import { describeTotals } from '@/libs/i18n/shift/log';
import { partyStrings } from '@/libs/i18n/shift/parties';
import { describeMeasures } from '@/libs/i18n/stop/measures';
import type { Note, NoteSource } from '@/types/paperwork';
import type { Counter, Stop } from '@/types/shift';
import { clockAt, dayAt, formatDay } from '@/utils/day';
import { formatLira } from '@/utils/money';
import type { NoteInput } from './paperwork';

type Known = Partial<Record<NoteSource, string>>;

function ofStop(stop: Stop, now: number): Known {
  const { lines } = savedStopFields(stop, tariff, 'tr', dayAt(now));
  const charges = chargesIn(readStopLines(lines, tariff, dayAt(stop.at), dayAt(now)));
  const fines = offencesOf([stop]).map(({ code, party, amount }) =>
    [`${code} (${partyStrings.tr[party]})`, amount && formatLira(amount, 'tr')].filter(Boolean).join(': '),
  );
  return {
    day: formatDay(dayAt(stop.at)),
    time: clockAt(stop.at),
    plate: stop.plate ?? '',
    offences: [...new Set(stop.offences.map(({ key, code }) => `${code} ${wordingOf(key).title.tr}`))].join('\n'),
    fines: fines.join('\n'),
    ...describeMeasures(charges, stop.measures, 'tr'),
  };
}

function ofShift(shift: ReportPeriod): Known {
  const counted = (counters: Counter[]): string[] =>
    counters
      .filter((counter) => shift.counts[counter])
      .map((counter) => `${counterStrings.tr[counter]}: ${shift.counts[counter]}`);
  return {
    unit: shift.unit,
    team: shift.teamCode,
    hours: `${formatDay(dayAt(shift.start))} ${describeHours(shift)}`,
    checked: counted(['vehicles', 'persons']).join(', '),
    results: [
      describeTotals(totalsOf(offencesOf(shift.stops)), 'tr'),
      ...counted(['licences', 'banned', 'towed']),
    ].join('\n'),
  };
}

/** The first values of a note's stored fields. What the stop and the shift do not say stays empty. */
export function noteStart(note: Note, shift: ReportPeriod, stop: Stop | undefined, now: number): NoteInput {
  const known: Known = {
    day: formatDay(dayAt(now)),
    time: clockAt(now),
    ...ofShift(shift),
    ...(stop && ofStop(stop, now)),
  };
  const stored = note.fields.filter(({ personal }) => !personal);
  return Object.fromEntries(stored.map(({ id, from }) => [id, (from && known[from]) ?? '']));
}

/** Another stop's `start`. Where it says nothing, what the officer has answered since `before` stays. */
export function withAnswers(start: NoteInput, before: NoteInput, typed: NoteInput): NoteInput {
  const answers = Object.entries(typed).filter(([id, text]) => text !== before[id] && !start[id]);
  return { ...start, ...Object.fromEntries(answers) };
}
