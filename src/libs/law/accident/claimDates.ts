import { ruleOn } from '@/libs/law/licence/dated';
import { nextWorkingDay } from '@/libs/law/notice/deadlines';
import type { AgendaRow } from '@/types/agenda';
import type { HolidayTable } from '@/types/calendar';
import { CLAIM_KINDS, type Accident, type ClaimKind, type ClaimRule, type ClaimTables } from '@/types/claim';
import type { Day } from '@/types/primitives';
import { sortBy } from '@/utils/collections';
import { addDays, addMonths } from '@/utils/day';
import type { Told } from './fittingQuestions';
import { officersWrite } from './ownReport';

export type ClaimFacts = Pick<Accident, 'date' | 'bars' | 'kasko' | 'rateTold' | 'applied' | 'completed'>;

export interface Period {
  kind: ClaimKind;
  rule: ClaimRule;
}

export interface ClaimDate extends Period {
  start: Day;
  day: Day;
  halfDay: boolean;
  /** The count ended on a weekend or a holiday. */
  closed: boolean;
  /** It depends on feasts, and their list does not cover it. */
  unlisted: boolean;
}

export interface Claim {
  /** Soonest first. */
  dates: ClaimDate[];
  /** Periods that have not begun. */
  waiting: Period[];
}

const REMINDERS: Record<ClaimKind, number[]> = {
  notice: [3, 1, 0],
  kaskoNotice: [3, 1, 0],
  objection: [3, 1, 0],
  payment: [0],
  answer: [0],
  timeBar: [90, 30, 7, 0],
};

/** Whether it is the insurer who must act. */
export const isInsurers = (kind: ClaimKind): kind is 'payment' | 'answer' => kind === 'payment' || kind === 'answer';

/** The first day is not counted (TBK 92). */
function countFrom(start: Day, { count, unit }: ClaimRule, holidays: HolidayTable): Day {
  if (unit === 'days') return addDays(start, count);
  if (unit === 'years') return addMonths(start, 12 * count);
  let day = start;
  for (let left = count; left > 0; left--) day = nextWorkingDay(addDays(day, 1), holidays).day;
  return day;
}

/**
 * TBK 93 moves a last day off a legal holiday, unless a contract says otherwise, and Saturday is no such holiday. So the
 * user's own day never moves, and the insurer's always does: acting late loses a right, and so may suing early.
 */
function dateOf(period: Period, start: Day, holidays: HolidayTable): ClaimDate {
  const { day, counted, halfDay, unlisted } = nextWorkingDay(countFrom(start, period.rule, holidays), holidays);
  const theirs = isInsurers(period.kind);
  const closed = day !== counted;
  return {
    ...period,
    start,
    day: theirs ? day : counted,
    halfDay: !theirs && !closed && !!halfDay,
    closed,
    unlisted: unlisted && (theirs || period.rule.unit === 'workingDays'),
  };
}

/** What runs from learning of something is counted from the accident, the earliest day on which it could be learned. */
export function claimDates(facts: ClaimFacts, { rules, holidays }: ClaimTables): Claim {
  const { date, bars, kasko, rateTold, applied, completed } = facts;
  // `null` has not begun, and `undefined` does not apply. The circular's objection is to a rate set on the drivers' report.
  const starts: Record<ClaimKind, Day | null | undefined> = {
    notice: date,
    kaskoNotice: kasko === false ? undefined : date,
    objection: rateTold ?? (officersWrite(bars) ? undefined : null),
    payment: completed ?? applied,
    answer: applied,
    timeBar: date,
  };
  const periods = CLAIM_KINDS.map((kind) => ({ kind, rule: ruleOn(rules[kind], date) }));
  const dates = periods.flatMap((period) => {
    const start = starts[period.kind];
    return start ? dateOf(period, start, holidays) : [];
  });
  return { dates: sortBy(dates, ({ day }) => day), waiting: periods.filter(({ kind }) => starts[kind] === null) };
}

export interface ClaimRow extends AgendaRow<ClaimKind> {
  accidentDate: Day;
}

export function claimRows(accident: Accident, tables: ClaimTables): ClaimRow[] {
  return claimDates(accident, tables).dates.map(({ kind, day, halfDay }) => ({
    key: `${accident.id}-${kind}`,
    kind,
    recordId: accident.id,
    vehicleId: accident.vehicleId,
    accidentDate: accident.date,
    dueDate: day,
    halfDay,
    remindDaysBefore: REMINDERS[kind],
    done: accident.done.includes(kind),
  }));
}

/** What the insurer is late with, while it has not paid. Only a missing answer opens the way to court (KTK 97). */
export function insurerDelay({ dates }: Claim, done: readonly ClaimKind[], today: Day): 'answer' | 'payment' | null {
  if (done.includes('payment')) return null;
  const late = dates.filter(({ kind, day }) => day < today && !done.includes(kind)).map(({ kind }) => kind);
  return (['answer', 'payment'] as const).find((kind) => late.includes(kind)) ?? null;
}

/** What a saved accident already says, for choosing the case law that fits it. */
export function toldBy({ bars, done }: Accident, claim: Claim, today: Day): Told[] {
  const paidInPart = done.includes('payment') && !done.includes('timeBar');
  const told: [Told, unknown][] = [
    ['injury', bars?.includes('injury')],
    ['alcohol', bars?.includes('alcohol')],
    ['uninsured', bars?.includes('insurance')],
    ['unpaid', paidInPart || insurerDelay(claim, done, today)],
  ];
  return told.flatMap(([circumstance, holds]) => (holds ? circumstance : []));
}
