import { ladder, periodOn, TARIFF_START } from '@/libs/law/tariff/tariff';
import type { NoticeTables } from '@/types/notice';
import type { Day } from '@/types/primitives';
import type { NoticeReading, Proposal } from '@/types/scan';
import type { Price, Tariff } from '@/types/tariff';
import type { Vehicle } from '@/types/vehicle';
import { addMonths, yearOf } from '@/utils/day';
import { once } from '@/utils/lazy';
import { sumMoney } from '@/utils/money';
import { findByPlate } from '@/utils/plate';
import { findSums, readAmount, statedAmount, type Sum } from './amount';
import { findCharges } from './charges';
import { findMentions, readCode, type PricedOffence } from './code';
import { daysOf, findDates } from './dates';
import { readDistrict } from './district';
import type { Field } from './fields';
import { readOffenceDate } from './offenceDate';
import { candidatesOf, offer, proposeOne } from './proposal';
import { readElectronicService } from './service';
import { allOf, PLATE } from './shapes';

/** More sums than this are not one notice. */
const MAX_SUMS = 20;

export interface ReadingContext {
  tables: NoticeTables;
  vehicles: readonly Vehicle[];
  today: Day;
}

/** What the whole text tells about each fine in it. */
export interface Source extends Pick<NoticeReading, 'issuedTo'> {
  /** It did not come through recognition. */
  exact: boolean;
  electronic: boolean;
  /** The fine is an entry in a list, whose labels are taken at their word. */
  listed: boolean;
}

/** The offences in force on any of the days, with every amount that they could cost. */
function pricedOn(tariff: Tariff, days: readonly Day[]): PricedOffence[] {
  return tariff.offences
    .filter((offence) => days.some((day) => periodOn(offence, day < TARIFF_START ? TARIFF_START : day)))
    .map((offence) => ({
      offence,
      prices: once(() =>
        days
          .flatMap((day) => ladder(tariff, offence, day))
          .flatMap(({ price, second }) =>
            price ? [price, ...(second?.amount ? [{ ...price, amount: second.amount }] : [])] : [],
          ),
      ),
    }));
}

/** The offence's prices, or every price where it is not known. */
function pricesOf(code: Proposal<string>, offences: readonly PricedOffence[]): Price[] {
  const own = offences.find(({ offence }) => offence.key === code.value);
  return own?.prices() ?? offences.flatMap(({ prices }) => prices());
}

/** The code and amount of each offence. */
function readOffences(
  fields: readonly Field[],
  sums: readonly Sum[],
  offences: readonly PricedOffence[],
  { exact, listed }: Source,
): Pick<NoticeReading, 'code' | 'amount'>[] {
  const charges = findCharges(fields).map((charge) => {
    const code = readCode([`madde: ${charge.code}`], charge.sums, offences, exact);
    return { code, own: charge.sums, prices: pricesOf(code, offences) };
  });
  if (!charges.length) {
    const lines = fields.map(({ line }) => line);
    const code = readCode(lines, sums, offences, exact);
    const stated = exact && listed && statedAmount(fields, code.value ? pricesOf(code, offences) : []);
    return [{ code, amount: stated ? proposeOne([stated]) : readAmount(sums, pricesOf(code, offences)) }];
  }
  // One sum for all is shared out only where the tariff's amounts add up to it.
  const usual = charges.flatMap(({ code, prices }) => (code.value && prices[0]?.amount) || []);
  const addsUp = usual.length === charges.length && sums.some(({ amount }) => amount === sumMoney(usual));
  return charges.map(({ code, own, prices }, at) => ({
    code,
    amount: own.length ? readAmount(own, prices) : proposeOne(addsUp ? usual.slice(at, at + 1) : []),
  }));
}

function readPayment(lines: readonly string[]): NoticeReading['payment'] {
  const said = lines.find((line) =>
    /(: |^)(indirimli )?(odendi|odenmis(tir)?|tahsil edildi)( \(.*\))?$|^odendi.*: evet$/.test(line),
  );
  return !said ? 'unpaid' : /indirimli/.test(said) ? 'paidDiscounted' : 'paid';
}

function orUnread<T extends Proposal<string>>(proposal: T, isThere: boolean): T {
  return isThere && !candidatesOf(proposal).length ? { ...proposal, unread: true } : proposal;
}

/** Reads one notice, message or row, and checks it against the tariff. It gives a fine for each of its offences. */
export function readFields(fields: readonly Field[], source: Source, context: ReadingContext): NoticeReading[] {
  const { tables, vehicles, today } = context;
  const lines = fields.map(({ line }) => line);
  const [dates, sums] = [findDates(lines), findSums(lines).slice(0, MAX_SUMS)];

  // A date that nothing names belongs to the service in a message about one, and otherwise to the offence.
  const isMessage = source.electronic && !sums.some(({ named }) => named) && !findMentions(lines).length;
  const named = dates.filter(({ role }) => role);
  const offence = readOffenceDate(isMessage ? named : dates, today);
  const served = daysOf(dates, 'served');
  const { notified, method } = (source.electronic && readElectronicService(isMessage ? dates : named, today)) || {
    // On paper, the day in the notice's own box need not be the day on which it came.
    notified: source.listed ? proposeOne(served) : offer(served),
    method: isMessage ? ('electronic_served' as const) : source.listed && served.length ? ('post' as const) : null,
  };

  const plates = fields.flatMap(({ kind, value }) => [...(kind === 'plate' ? [value] : []), ...allOf(PLATE, value)]);
  const hasServiceDay = fields.some(
    ({ kind, label, value }) => kind === 'date' && /teblig/.test(label) && /\d/.test(value),
  );
  const hasAmount =
    sums.some((sum) => sum.named) || fields.some(({ kind, value }) => kind === 'amount' && /[^- ]/.test(value));
  const shared = {
    offence,
    district: readDistrict(fields, tables.districts),
    notified: orUnread(notified, hasServiceDay),
    method,
    vehicleId: proposeOne(plates.flatMap((plate) => findByPlate(vehicles, plate)?.id ?? [])).value,
    issuedTo: source.issuedTo,
    payment: readPayment(lines),
  };

  // Without its date, the offence is most likely of this year or the last: an older one would have lapsed (KK 20/2).
  const days = offence.value
    ? [offence.value]
    : [...offence.options, today, addMonths(today, -6), `${yearOf(today) - 1}-01-01`];
  return readOffences(fields, sums, pricedOn(tables.tariff, days), source).map(({ code, amount }) => ({
    ...shared,
    code,
    amount: orUnread(amount, hasAmount),
  }));
}
