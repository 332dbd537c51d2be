import { findOffence, firstOccurrence, occurrencePriced, periodOn, quote } from '@/libs/law/tariff/tariff';
import type { Fine, ResolvedFine } from '@/types/fine';
import { LAST_DAY, type Money } from '@/types/primitives';
import type { Offence, Tariff } from '@/types/tariff';
import { sortBy } from '@/utils/collections';
import { countedKeys, createHistory, isOnRecord, type History } from './repeats';

const statedAmount = ({ amount, amountWhenPaid }: Fine): Money | null => amount ?? amountWhenPaid;

function offenceOf({ offenceKey, offenceDate }: Fine, tariff: Tariff): Offence | undefined {
  return offenceKey ? findOffence(tariff, offenceKey, offenceDate) : undefined;
}

/** The rung of which the stated amount is the price. */
function rungPaidFor(fine: Fine, tariff: Tariff): number | null {
  const [offence, amount] = [offenceOf(fine, tariff), statedAmount(fine)];
  return offence && amount ? occurrencePriced(tariff, offence, fine.offenceDate, amount) : null;
}

/** What tells two fines apart, in the order in which it decides. Entry comes last, where nothing else differs. */
const ORDER: ((fine: Fine) => string)[] = [
  ({ offenceDate }) => offenceDate,
  ({ offenceKey }) => offenceKey ?? '',
  ({ notice }) => notice?.day ?? LAST_DAY,
  ({ vehicleId, districtId, note }) => `${vehicleId} ${districtId} ${note}`,
  ({ issuedTo, amount, points, occurrence, appeal }) => `${issuedTo} ${amount} ${points} ${occurrence} ${appeal}`,
  ({ createdAt, id }) => createdAt + id,
];

function inOffenceOrder(a: Fine, b: Fine): number {
  for (const keyOf of ORDER) {
    const first = keyOf(a);
    const second = keyOf(b);
    if (first !== second) return first < second ? -1 : 1;
  }
  return 0;
}

/** The fines in offence order, with those of one offence on one day together. */
function runsOf(fines: readonly Fine[]): Fine[][] {
  const runs: Fine[][] = [];
  let last: Fine | undefined;
  for (const fine of [...fines].sort(inOffenceOrder)) {
    if (last?.offenceDate === fine.offenceDate && last.offenceKey === fine.offenceKey) runs.at(-1)?.push(fine);
    else runs.push([fine]);
    last = fine;
  }
  return runs;
}

type Place = Pick<ResolvedFine, 'counted' | 'unsaved' | 'quote' | 'charged'>;

function placeOf(fine: Fine, standing: History, cancelled: History, tariff: Tariff): Place {
  const offence = offenceOf(fine, tariff);
  const day = fine.offenceDate;
  const period = offence && periodOn(offence, day);
  if (!offence || !period?.repeat) {
    const quoted = offence ? quote(tariff, offence, day) : null;
    return { counted: 1, unsaved: 0, quote: quoted, charged: quoted };
  }
  const { saved, unsaved } = fine.issuedTo === 'plate' ? { saved: 0, unsaved: 0 } : standing.before(offence, day);
  const counted = Math.max(saved + unsaved + 1, firstOccurrence(period));
  const quoted = quote(tariff, offence, day, fine.occurrence ?? counted);
  // A repeat's amount shows how many offences the officer counted. Those cancelled since then no longer count.
  const shown = fine.occurrence ?? (rungPaidFor(fine, tariff) ?? 0) - cancelled.before(offence, day).saved;
  return {
    counted,
    unsaved: Math.max((fine.occurrence ?? 0) - saved - 1, 0),
    quote: quoted,
    charged: shown > quoted.occurrence ? quote(tariff, offence, day, shown) : quoted,
  };
}

/**
 * Resolves one driver's fines together, and gives them oldest first. The order in which they come does not matter.
 * A second offence on one day is a repeat like any other.
 */
export function resolveFines(fines: readonly Fine[], tariff: Tariff): ResolvedFine[] {
  const [standing, cancelled] = [createHistory(), createHistory()];
  const all: ResolvedFine[] = [];
  const place = (fine: Fine): Place => placeOf(fine, standing, cancelled, tariff);

  function take(fine: Fine): void {
    const { counted, unsaved, quote: quoted, charged } = place(fine);
    const amount = statedAmount(fine) ?? quoted?.price?.amount ?? null;
    const points = isOnRecord(fine) ? (fine.points ?? quoted?.points ?? null) : 0;
    const resolved = { fine, counted, unsaved, quote: quoted, charged, amount, points };
    all.push(resolved);
    standing.add(resolved);
    if (fine.appeal === 'won') cancelled.add({ ...resolved, fine: { ...fine, appeal: 'none' } });
  }

  const rungOf = (fine: Fine): number | null => fine.occurrence ?? rungPaidFor(fine, tariff);

  /** No hour is known, so a fine that shows its rung takes that place, and the others fill the gaps. */
  function takeSameDay(run: readonly Fine[]): void {
    const open = run.filter((fine) => !rungOf(fine)).reverse();
    for (const fine of sortBy(run.filter(rungOf), (own) => rungOf(own) ?? 0)) {
      while (open.length && place(fine).counted < (rungOf(fine) ?? 0)) open.splice(-1).forEach(take);
      take(fine);
    }
    open.reverse().forEach(take);
  }

  for (const run of runsOf(fines)) {
    if (run.length > 1) takeSameDay(run);
    else run.forEach(take);
  }
  return all;
}

/** What `resolveFines` gives for a new or changed fine, among the household's. Only those that bear on it are read. */
export function resolveAmong(fine: Fine, household: readonly Fine[], tariff: Tariff): ResolvedFine {
  const offence = offenceOf(fine, tariff);
  const keys = offence ? countedKeys(offence, fine.offenceDate) : [];
  const others = household.filter(
    ({ id, driverId, offenceKey }) => driverId === fine.driverId && keys.includes(offenceKey ?? '') && id !== fine.id,
  );
  return resolveFines([...others, fine], tariff).find((resolved) => resolved.fine === fine) as ResolvedFine;
}
