import { ruleOn } from '@/libs/law/licence/dated';
import type { Deadline } from '@/types/deadline';
import { LAST_DAY, type Day } from '@/types/primitives';
import type { RenewalTables } from '@/types/renewal';
import { addDays, addMonths, yearOf } from '@/utils/day';
import { instalmentOf, taxCalendar } from './tax';

/** In years: to the first date, and between the later ones. */
export interface Cycle {
  first: number;
  every: number;
}

export const every = (years: number): Cycle => ({ first: years, every: years });

/** The first day of a cycle that is not before `from`. Each is counted from `start`, so 29 February comes back. */
export function firstFrom(start: Day, cycle: Cycle, from: Day): Day {
  const passed = Math.max(0, Math.floor((yearOf(from) - yearOf(start) - cycle.first) / cycle.every));
  for (let round = passed; ; round++) {
    const day = addMonths(start, 12 * (cycle.first + round * cycle.every));
    if (day >= from) return day;
  }
}

/**
 * The day from which the next one runs. A policy follows on from its end. An inspection or a licence runs from the day
 * it was done, and a tick may come long after that: of the tick and the due date, the earlier is the safe one.
 */
export function startOfNext({ type, dueDate, doneOn }: Deadline): Day {
  const fromDoing = type === 'inspection' || type === 'licenceRenewal';
  return fromDoing && doneOn && doneOn < dueDate ? doneOn : dueDate;
}

export interface NextDate {
  day: Day;
  reason: 'car' | 'commercial' | 'tractor' | 'policy' | 'instalment' | 'ordinaryClass' | 'heavyClass';
}

/** The days after today on which a finished deadline may fall due again, where no saved vehicle settles that. */
export function nextDates(finished: Deadline, tables: RenewalTables, today: Day): NextDate[] {
  return candidates(finished, tables, today).filter(({ day }) => day <= LAST_DAY);
}

function candidates(finished: Deadline, tables: RenewalTables, today: Day): NextDate[] {
  const { rules } = tables;
  const start = startOfNext(finished);
  const after = (years: number, reason: NextDate['reason']): NextDate => ({
    day: firstFrom(start, every(years), addDays(today, 1)),
    reason,
  });
  switch (finished.type) {
    case 'inspection': {
      const { years } = ruleOn(rules.inspection, start);
      return (['car', 'commercial', 'tractor'] as const).map((kind) => after(years[kind].every, kind));
    }
    case 'trafficInsurance':
    case 'comprehensiveInsurance':
      return [after(ruleOn(rules.insurance, start).years, 'policy')];
    case 'licenceRenewal': {
      const { years } = ruleOn(rules.licence, start);
      return (['ordinaryClass', 'heavyClass'] as const).map((name) => after(years[name], name));
    }
    case 'vehicleTax': {
      const calendar = taxCalendar(tables, start > today ? start : today);
      const paid = instalmentOf(calendar, start);
      const next = calendar.find((one) => one !== paid && one.day > today && one.day > start);
      return next ? [{ day: next.day, reason: 'instalment' }] : [];
    }
    case 'fine':
    case 'saleNotice':
      return [];
  }
}
