import type { CommonProcedure, Procedure, ProcedureEntry, ProcedureSource } from '@/types/procedure';
import type { Provision } from '@/types/provision';
import type { Offence } from '@/types/tariff';
import { repeated } from '@/utils/collections';
import { ContentError } from './files';

/** A card with what it shares with others written out. */
export function compileProcedure(source: ProcedureSource, common: CommonProcedure): Procedure {
  function from<T extends object>(table: Record<string, T>, entry: string | T): T {
    const found = typeof entry === 'string' ? table[entry] : entry;
    if (!found)
      throw new ContentError(
        `content/procedures: ${source.id} names ${JSON.stringify(entry)}, which common.yaml lacks`,
      );
    return found;
  }
  return {
    ...source,
    readOn: common.readOn,
    vehicle: from(common.outcomes, source.vehicle),
    prosecutor: from(common.outcomes, source.prosecutor),
    steps: source.steps.map((step) => from(common.steps, step)),
    papers: source.papers.map(({ paper, when }) => ({ ...from(common.papers, paper), when })),
  };
}

export function provisionsOf({ vehicle, prosecutor, steps, papers }: Procedure): Provision[] {
  return [...steps, vehicle, prosecutor, ...papers].flatMap(({ basis }) => basis);
}

export function procedureFaults(cards: readonly Procedure[], offences: readonly Offence[]): string[] {
  const ids = cards.map(({ id }) => id);
  const keys = new Set(offences.map(({ key }) => key));
  return [
    ...repeated(ids).map((id) => `the id ${id} is used twice`),
    ...cards.flatMap((card) => [
      ...card.offences.filter((key) => !keys.has(key)).map((key) => `${card.id} names the unknown offence ${key}`),
      ...card.related.filter((id) => !ids.includes(id)).map((id) => `${card.id} names the unknown card ${id}`),
    ]),
  ].map((fault) => `content/procedures: ${fault}`);
}

function takesVehicle({ periods }: Offence): boolean {
  return !!periods.at(-1)?.tiers.some(({ vehicleBan = 'none' }) => vehicleBan !== 'none');
}

export function entryOf(card: Procedure, offences: readonly Offence[]): ProcedureEntry {
  const bans = card.forEveryBan ? offences.filter(takesVehicle).map(({ key }) => key) : [];
  return { id: card.id, title: card.title, group: card.group, offences: [...card.offences, ...bans] };
}
