import Decimal from 'decimal.js';
import { quoteCode } from '@/libs/law/tariff/tariff';
import type { Activity, Band, DrivingRules, Finding, TachographTables } from '@/types/calculators';
import type { Day } from '@/types/primitives';
import type { Quote, Tariff } from '@/types/tariff';
import { sortBy } from '@/utils/collections';
import { addDays, clockAt, dayAt, daysBetween } from '@/utils/day';
import { bandOf, ruleOn } from '../tables';
import { drivingBreaches } from './driving';
import { clip, clockOf, DAY, layOut, lengthOf, mondayOf, toRecord, type Breach, type Entry } from './record';
import { restBreaches } from './rest';

export const REGIMES = ['domestic', 'international'] as const;

/** The list of bands in KTK 49 that fines each rule. */
const FINED_AS = {
  unbroken: 'unbroken',
  daily: 'daily',
  week: 'weekly',
  fortnight: 'weekly',
  dailyRest: 'dailyRest',
  weeklyRest: 'weeklyRest',
  fullWeeklyRest: 'weeklyRest',
} as const satisfies Record<Breach['rule'], string>;

export interface TachographInput {
  regime: (typeof REGIMES)[number];
  crew: boolean;
  date: Day;
  clock: string;
}

export interface FinedBreach extends Breach {
  day: Day;
  /** `null` at a time that has not come. */
  quote: Quote | null;
  /** The excess is a figure that the law names in two bands; `quote` is the lower. */
  onSharedEdge: boolean;
  /** The fines of other parties that have codes of their own. */
  others: Quote[];
}

export interface TachographFacts {
  exempt: object;
  olderScope: { seats: number };
  future: { ends: Day; clock: string };
  assumed: object;
  breaks: Pick<DrivingRules, 'unbroken' | 'break'>;
  daily: Pick<DrivingRules, 'daily'>;
  weeks: Pick<DrivingRules, 'week' | 'fortnight'>;
  dailyRest: DrivingRules['dailyRest'];
  crewRest: DrivingRules['crewRest'];
  weeklyRest: DrivingRules['weeklyRest'];
  compensation: { minutes: number };
  coachTours: object;
  secondHand: object;
}

export interface TachographResult {
  /** The day at whose 00:00 the minutes of `entries` and `breaches` start. */
  origin: Day;
  entries: Entry[];
  breaches: FinedBreach[];
  /** For a record without a breach: how long the driver could drive on from its end. */
  drivingLeft: number | null;
  steps: Finding<TachographFacts>[];
  notes: Finding<TachographFacts>[];
}

function breachesIn(entries: readonly Entry[], rules: DrivingRules, crew: boolean): Breach[] {
  const record = toRecord(entries, rules, crew);
  return sortBy([...drivingBreaches(record, rules), ...restBreaches(record, rules, crew)], ({ at }) => at);
}

/** Lets the driver drive on, and sees which rule stops them first. */
function drivingLeft(entries: readonly Entry[], rules: DrivingRules, crew: boolean): number {
  const end = entries[entries.length - 1]?.to ?? 0;
  const onward = layOut([{ kind: 'drive', minutes: rules.unbroken }], end);
  const [first] = breachesIn([...entries, ...onward], rules, crew);
  return first ? Math.max(0, first.at - end) : rules.unbroken;
}

/** The band for breaking a rule by so many minutes. */
export function bandOfBreach(
  fines: TachographTables['fines'][number],
  rule: Breach['rule'],
  minutes: number,
): Band | undefined {
  return bandOf(fines[FINED_AS[rule]], minutes, (hours) => Decimal.mul(hours, 60));
}

function fine(tables: TachographTables, tariff: Tariff, breach: Breach, origin: Day, present: number): FinedBreach {
  const day = addDays(origin, Math.floor(breach.at / DAY));
  if (breach.at >= present) return { ...breach, day, quote: null, onSharedEdge: false, others: [] };
  const fines = ruleOn(tables.fines, day);
  const bands = fines[FINED_AS[breach.rule]];
  const gap = Math.abs(breach.actual - breach.limit);
  const band = bandOfBreach(fines, breach.rule, gap);
  return {
    ...breach,
    day,
    quote: (band && quoteCode(tariff, band.offence, day)) ?? null,
    onSharedEdge: bands.some((next) => 'above' in next && next.sharedEdge && next.above * 60 === gap),
    others: fines.others.flatMap((key) => quoteCode(tariff, key, day) ?? []),
  };
}

function stepsOf(rules: DrivingRules, crew: boolean): TachographResult['steps'] {
  const { article, unbroken, daily, week, fortnight } = rules;
  return [
    { kind: 'assumed' },
    { kind: 'breaks', article, unbroken, break: rules.break },
    { kind: 'daily', article, daily },
    { kind: 'weeks', article, week, fortnight },
    crew ? { kind: 'crewRest', article, ...rules.crewRest } : { kind: 'dailyRest', article, ...rules.dailyRest },
    { kind: 'weeklyRest', article, ...rules.weeklyRest },
  ];
}

const minuteOf = (clock: string): number => Number(clock.slice(0, 2)) * 60 + Number(clock.slice(3));

const endOf = (start: number, activities: readonly Activity[]): number =>
  activities.reduce((sum, { minutes }) => sum + minutes, start);

/** Rounded durations may run this many minutes past the clock without being yesterday's. */
const ROUNDING = 60;

/** The latest day on which a record can have started at this time, to be over at that moment. */
export function latestFirstDay(clock: string, activities: readonly Activity[], moment: number): Day {
  const ahead = endOf(minuteOf(clock), activities) - minuteOf(clockAt(moment)) - ROUNDING;
  return addDays(dayAt(moment), -Math.max(0, Math.ceil(ahead / DAY)));
}

/** The regulation may still name smaller buses than the law now does. */
function scopeSteps({ scope }: TachographTables, date: Day): TachographResult['steps'] {
  const older = scope.find(({ seats }) => seats < ruleOn(scope, date).seats);
  const steps: TachographResult['steps'] = [{ kind: 'exempt', article: '2918/31' }];
  return older ? [...steps, { kind: 'olderScope', article: older.article, seats: older.seats }] : steps;
}

/** Every breach in a driver's record, under the rules in force on its first day. Only what precedes `now` is fined. */
export function assessTachograph(
  tables: TachographTables,
  tariff: Tariff,
  { regime, crew, date, clock }: TachographInput,
  activities: readonly Activity[],
  now: number,
): TachographResult {
  const rules = ruleOn(tables[regime], date);
  const origin = mondayOf(date);
  const start = daysBetween(origin, date) * DAY + minuteOf(clock);
  const entries = layOut(activities, start);
  const record = toRecord(entries, rules, crew);
  const end = endOf(start, activities);
  const present = daysBetween(origin, dayAt(now)) * DAY + minuteOf(clockAt(now));
  const past = breachesIn(clip(entries, -Infinity, present), rules, crew);
  const coming = end > present ? breachesIn(entries, rules, crew).filter(({ at }) => at >= present) : [];
  const breaches = [...past, ...coming].map((breach) => fine(tables, tariff, breach, origin, present));

  const notes: TachographResult['notes'] = [];
  if (end > present) notes.push({ kind: 'future', ends: addDays(origin, Math.floor(end / DAY)), clock: clockOf(end) });
  const { least, regular = least } = rules.weeklyRest;
  const short = record.rests.filter((rest) => rest.from > record.start).map(lengthOf);
  const owed = short.reduce((sum, length) => sum + (least <= length && length < regular ? regular - length : 0), 0);
  if (owed) notes.push({ kind: 'compensation', minutes: owed });
  if (breaches.some(({ rule }) => rule === 'weeklyRest')) notes.push({ kind: 'coachTours', article: 'kty/98' });
  if (!rules.article) notes.push({ kind: 'secondHand' });

  return {
    origin,
    entries,
    breaches,
    drivingLeft: breaches.length ? null : drivingLeft(entries, rules, crew),
    steps: [...stepsOf(rules, crew), ...scopeSteps(tables, date)],
    notes,
  };
}
