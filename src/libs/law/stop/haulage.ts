import { quoteCode } from '@/libs/law/tariff/tariff';
import {
  GOODS_CARRIAGES,
  HAULAGE_PARTIES,
  type Haul,
  type HaulageFacts,
  type HaulagePaper,
  type HaulageParty,
  type HaulageTable,
} from '@/types/haulage';
import type { Day, Money } from '@/types/primitives';
import type { Share } from '@/types/shift';
import type { Quote, Tariff } from '@/types/tariff';
import { sumMoney } from '@/utils/money';
import { priceOfShare } from './charges';

interface HaulageFine {
  quote: Quote;
  party: HaulageParty;
  share: Share | null;
  amount: Money | null;
}

export interface CheckedPaper {
  paper: HaulagePaper;
  missing: boolean;
  /** Empty unless it is missing. */
  fines: HaulageFine[];
}

export function carriesGoods({ carriage }: Pick<Haul, 'carriage'>): boolean {
  return GOODS_CARRIAGES.some((kind) => kind === carriage);
}

/** Dangerous goods in transit are checked only for the carrier's and driver's duties (their regulation's art. 32/11). */
export function transitMatters(haul: Haul): boolean {
  return carriesGoods(haul) && haul.dangerous !== 'none' && haul.route !== 'domestic';
}

/** The certificates that cover the carriage. A foreign plate travels on a permit instead (Law 4925 art. 13). */
export function permitsFor({ permits }: HaulageTable, { carriage, route }: Haul): string[] {
  return route === 'foreign' ? [] : permits[carriage][route];
}

function finesFor({ fines }: HaulagePaper, facts: HaulageFacts, tariff: Tariff, day: Day): HaulageFine[] {
  const inTransit = facts.transit && transitMatters(facts);
  return HAULAGE_PARTIES.filter((party) => party !== 'sender' || !inTransit).flatMap((party): HaulageFine[] => {
    const quote = fines[party] && quoteCode(tariff, fines[party], day);
    if (!quote) return [];
    const fine = (payer: HaulageParty, share: Share | null): HaulageFine => ({
      quote,
      party: payer,
      share,
      amount: priceOfShare(quote, share)?.amount ?? null,
    });
    // The further fines of KTK 31 and 36 are for an operator who is someone else.
    return [fine(party, null)].concat(quote.second && !facts.driverIsOperator ? fine('operator', 'second') : []);
  });
}

/** The papers to ask for, with a first offence's fines for each that is missing. Each is an act of its own (KK 15/2). */
export function checkHaulage(table: HaulageTable, tariff: Tariff, facts: HaulageFacts, day: Day): CheckedPaper[] {
  const haul: Haul = carriesGoods(facts) ? facts : { ...facts, dangerous: 'none' };
  const asked = table.papers.filter(({ when }) =>
    Object.entries<string[]>(when).every(([name, values]) => values.includes(haul[name as keyof Haul])),
  );
  const canExist = ({ needs }: HaulagePaper): boolean =>
    asked.every((other) => other.id !== needs || (!facts.missing.includes(needs) && canExist(other)));
  return asked.filter(canExist).map((paper) => {
    const missing = facts.missing.includes(paper.id);
    return { paper, missing, fines: missing ? finesFor(paper, facts, tariff, day) : [] };
  });
}

/** What one party pays, or all of them. `null` where one of the amounts is not known. */
export function haulageTotal(checked: readonly CheckedPaper[], party?: HaulageParty): Money | null {
  const amounts = checked
    .flatMap(({ fines }) => fines)
    .filter((fine) => !party || fine.party === party)
    .map(({ amount }) => amount);
  return amounts.every((amount) => amount !== null) ? sumMoney(amounts) : null;
}
