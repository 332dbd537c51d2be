import { SHARES } from '@/libs/law/calculators/overload';
import { bansVehicle } from '@/libs/law/tariff/tariff';
import type { Money } from '@/types/primitives';
import { MEASURES, PARTIES, type Measure, type Party, type Share } from '@/types/shift';
import type { Liable, Price, Quote } from '@/types/tariff';
import { groupBy } from '@/utils/collections';
import { yearOf } from '@/utils/day';
import { scaleMoney } from '@/utils/money';
import { stopTotal, type StopTotal } from './stopTotal';

/** An offence as it falls on one party: its price and sanctions are that party's. */
export interface Charge extends Quote {
  party: Party;
  /** Charges that arise from one act have the same. */
  act: string;
}

export interface Payer {
  party: Party;
  share?: Share | null;
}

/** Who may be fined, the usual one first. */
const LIABLE: Partial<Record<Liable, readonly [Party, ...Party[]]>> = {
  driver: ['driver'],
  offender: ['driver'],
  owner: ['plate'],
  plate: ['plate'],
  operator: ['operator'],
  carrier: ['operator'],
  consignor: ['sender'],
  passenger: ['passenger'],
  pedestrian: ['pedestrian'],
  'driver-or-passenger': ['driver', 'passenger'],
  'driver-or-operator': ['driver', 'operator'],
  'owner-or-driver': ['driver', 'plate'],
  'operator-and-consignor': ['operator'],
  'driver-operator-and-consignor': ['driver'],
};

/** Who is fined the same amount beside them. */
const ALSO_LIABLE: Partial<Record<Liable, readonly Party[]>> = {
  'operator-and-consignor': ['sender'],
  'driver-operator-and-consignor': ['operator', 'sender'],
};

export function liableParties({ offence }: Quote): readonly [Party, ...Party[]] {
  return LIABLE[offence.liable] ?? ['other'];
}

/** The fines that the law adds for other parties to the same breach. */
export function furtherFines({ offence, second }: Quote): Required<Payer>[] {
  if (second) return [{ party: second.rule === 'owner-same' ? 'plate' : 'operator', share: 'second' }];
  return (ALSO_LIABLE[offence.liable] ?? []).map((party) => ({ party, share: null }));
}

export function overloadPayers(consignor: keyof typeof SHARES): Payer[] {
  const shares = SHARES[consignor];
  const operator: Payer = { party: 'operator', share: shares.operator > 1 ? 'double' : null };
  return shares.consignor ? [operator, { party: 'sender' }] : [operator];
}

export function priceOfShare({ price, second }: Quote, share: Share | null): Price | null {
  if (!price) return null;
  if (share === 'double') return { ...price, amount: scaleMoney(price.amount, 2) };
  if (share === 'second' && second) return second.amount ? { ...price, amount: second.amount } : null;
  return price;
}

interface Terms extends Pick<Charge, 'party' | 'act'> {
  share: Share | null;
  /** The amount on the notice, in place of the tariff's; `null` where the officer left it empty. */
  stated?: Money | null;
}

/** Points and the licence do not follow a fine to another party, such as a passenger or the operator. */
export function chargeOf(quote: Quote, { party, act, share, stated }: Terms): Charge {
  const personal = party === 'driver' || party === liableParties(quote)[0];
  const own: Price | null = stated ? { amount: stated, evidence: 'one-source', year: yearOf(quote.day) } : null;
  return {
    ...quote,
    party,
    act,
    price: stated === undefined ? priceOfShare(quote, share) : own,
    ...(!personal && { points: 0, licence: 'none', driverStopped: false }),
  };
}

/** The heaviest fine of an act is found for each party apart. */
export function totalOfCharges(charges: readonly Charge[]): StopTotal {
  return stopTotal([...groupBy(charges, ({ act, party }) => `${party} ${act}`).values()]);
}

export function totalsByParty(charges: readonly Charge[]): { party: Party; total: StopTotal['total'] }[] {
  return PARTIES.flatMap((party) => {
    const own = charges.filter((charge) => charge.party === party);
    return own.length ? { party, total: totalOfCharges(own).total } : [];
  });
}

/** Each different sanction of the kind that the offences carry. Those of an absorbed fine apply too (KK 15/1). */
export function sanctionsAmong<Kind extends 'licence' | 'vehicleBan'>(
  quotes: readonly Quote[],
  kind: Kind,
): NonNullable<Quote[Kind]>[] {
  const all = [...new Set(quotes.map((quote) => quote[kind]))];
  return all.filter((sanction): sanction is NonNullable<Quote[Kind]> => !!sanction && sanction !== 'none');
}

/** The measures of a stop: the tariff's, but for what the officer has said. Towing is never certain beforehand. */
export function measuresOf(charges: readonly Charge[], said: Partial<Record<Measure, boolean>> = {}): Measure[] {
  const applied: Record<Measure, boolean> = {
    vehicles: charges.some(({ party }) => party !== 'pedestrian'),
    licences: sanctionsAmong(charges, 'licence').length > 0,
    banned: charges.some(bansVehicle),
    towed: false,
    ...said,
  };
  return MEASURES.filter((measure) => applied[measure]);
}
