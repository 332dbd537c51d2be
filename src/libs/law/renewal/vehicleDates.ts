import { ruleOn } from '@/libs/law/licence/dated';
import { recentSince } from '@/libs/law/notice/agenda';
import type { AgendaRow } from '@/types/agenda';
import { REMIND_DAYS_BEFORE, VEHICLE_DUTIES, type Deadline, type DeadlineType } from '@/types/deadline';
import type { Day } from '@/types/primitives';
import type { RenewalRules, RenewalTables } from '@/types/renewal';
import type { Vehicle } from '@/types/vehicle';
import { groupBy, sortBy } from '@/utils/collections';
import { addDays, yearBefore } from '@/utils/day';
import { every, firstFrom, startOfNext, type Cycle } from './recurrence';
import { instalmentOf, instalmentsOf, taxCalendar, type Instalment } from './tax';

export interface RenewalRow extends AgendaRow<DeadlineType> {
  label?: string;
}

/** The dates that only the vehicle's own papers give for sure. */
export const ON_PAPER = ['inspection', 'trafficInsurance', 'comprehensiveInsurance'] as const;
type OnPaper = (typeof ON_PAPER)[number];

const COMING_INSTALMENTS = 2;

const later = (a: Day, b: Day): Day => (a > b ? a : b);

/** A policy that names no hour ends at noon (ZMSS Genel Şartları A.7). */
const isPolicy = (type: DeadlineType): boolean => type === 'trafficInsurance' || type === 'comprehensiveInsurance';

export function isVehicleDuty(type: string): boolean {
  return VEHICLE_DUTIES.some((duty) => duty === type);
}

/** Whether a day that the app works out for it is a guess. The others are the law's own. */
export function isEstimate(type: string): boolean {
  return type !== 'vehicleTax' && type !== 'saleNotice';
}

/** The stored deadlines, without the open ones that a sale has ended. */
export function enteredRows(deadlines: readonly Deadline[], vehicles: readonly Vehicle[]): RenewalRow[] {
  const sold = new Set<string | null>(vehicles.filter((vehicle) => vehicle.sold).map(({ id }) => id));
  const kept = new Set<string | null>(vehicles.filter((vehicle) => !vehicle.sold).map(({ id }) => id));
  return deadlines
    .filter(({ done, type, vehicleId }) => done || !sold.has(vehicleId) || !isVehicleDuty(type))
    .map(({ id, type, label, vehicleId, dueDate, remindDaysBefore, done, proposed }) => ({
      key: id,
      kind: type,
      recordId: id,
      label,
      vehicleId,
      dueDate,
      remindDaysBefore,
      done,
      endsAtNoon: isPolicy(type),
      lapses: !proposed && kept.has(vehicleId) && ON_PAPER.some((duty) => duty === type),
      estimated: proposed && isEstimate(type),
    }));
}

/** It takes the reminders of the latest stored date of its kind. */
function rowOf({ id }: Vehicle, kind: DeadlineType, own: Deadline[], dueDate: Day): RenewalRow {
  const remindDaysBefore = sortBy(own, (stored) => stored.dueDate).pop()?.remindDaysBefore ?? REMIND_DAYS_BEFORE;
  return { key: `${id}:${kind}`, kind, recordId: id, vehicleId: id, dueDate, remindDaysBefore, done: false };
}

function cycleOf(type: OnPaper, { kind }: Vehicle, rules: RenewalRules, start: Day): Cycle {
  return type === 'inspection'
    ? ruleOn(rules.inspection, start).years[kind]
    : every(ruleOn(rules.insurance, start).years);
}

/** Counted from the last one that is known, else from the first registration. A stored date that still stands needs none. */
function estimate(type: OnPaper, vehicle: Vehicle, own: Deadline[], rules: RenewalRules, since: Day): Day | null {
  if (own.some(({ done, dueDate }) => !done && dueDate >= since)) return null;
  const from = later(since, vehicle.added);
  const last = sortBy(own, startOfNext).pop();
  if (last) {
    const start = startOfNext(last);
    const afterTick = last.doneOn ? later(from, addDays(last.doneOn, 1)) : from;
    return firstFrom(start, every(cycleOf(type, vehicle, rules, start).every), afterTick);
  }
  // Comprehensive cover is voluntary.
  if (!vehicle.registered || type === 'comprehensiveInsurance') return null;
  return firstFrom(vehicle.registered, cycleOf(type, vehicle, rules, vehicle.registered), from);
}

/** The unticked instalments of the last year, and the next two. */
function taxRows(vehicle: Vehicle, own: Deadline[], instalments: Instalment[], today: Day): RenewalRow[] {
  const from = later(yearBefore(today), vehicle.added);
  const stored = new Set(own.map(({ dueDate }) => instalmentOf(instalments, dueDate)));
  const missed = instalments.filter(({ day }) => from <= day && day < today);
  const coming = instalments.filter(({ day }) => day >= today).slice(0, COMING_INSTALMENTS);
  return [...missed, ...coming]
    .filter((instalment) => !stored.has(instalment))
    .map(({ opens, day, halfDay }) => ({
      ...rowOf(vehicle, 'vehicleTax', own, day),
      key: `${vehicle.id}:${opens}`,
      halfDay,
    }));
}

/** A sale ends the rest: the notary demands the tax first (Law 197 art. 13), and the policy ends with the owner. */
function saleRows(vehicle: Vehicle, sold: Day, own: Deadline[], rules: RenewalRules, since: Day): RenewalRow[] {
  const day = addDays(sold, ruleOn(rules.sale, sold).days);
  const told = own.some(({ dueDate }) => dueDate >= sold);
  return told || day < later(since, vehicle.added) ? [] : [rowOf(vehicle, 'saleNotice', own, day)];
}

/** The dates that vehicles bring by themselves. None is before the day its vehicle was added, or repeats a stored one. */
export function vehicleRows(
  vehicles: readonly Vehicle[],
  deadlines: readonly Deadline[],
  tables: RenewalTables,
  today: Day,
): RenewalRow[] {
  if (!vehicles.length) return [];
  const since = recentSince(today);
  const calendar = taxCalendar(tables, today);
  const stored = groupBy(deadlines, ({ vehicleId, type }) => `${vehicleId} ${type}`);
  return vehicles.flatMap((vehicle) => {
    const own = (type: DeadlineType): Deadline[] => stored.get(`${vehicle.id} ${type}`) ?? [];
    if (vehicle.sold) return saleRows(vehicle, vehicle.sold, own('saleNotice'), tables.rules, since);
    const estimates = ON_PAPER.flatMap((type) => {
      const day = estimate(type, vehicle, own(type), tables.rules, since);
      return day ? { ...rowOf(vehicle, type, own(type), day), estimated: true, endsAtNoon: isPolicy(type) } : [];
    });
    return [...taxRows(vehicle, own('vehicleTax'), instalmentsOf(vehicle, calendar, tables), today), ...estimates];
  });
}
