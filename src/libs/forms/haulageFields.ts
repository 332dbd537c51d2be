import { z } from 'zod';
import { liableParties } from '@/libs/law/stop/charges';
import type { CheckedPaper } from '@/libs/law/stop/haulage';
import { haulSchema, type Haul, type HaulageFacts } from '@/types/haulage';
import { groupBy } from '@/utils/collections';
import type { FoundOffence } from './stopFields';

export const HAULAGE_SHAPE = { ...haulSchema.shape, missing: z.array(z.string()) };

/** The checklist's first values: a link's where they can be read, otherwise a lorry that carries for hire. */
export function haulageFields(link: Partial<Record<keyof Haul | 'missing', string>> = {}): HaulageFacts {
  const { carriage, size, route, dangerous } = haulSchema.shape;
  return {
    carriage: carriage.catch('hire').parse(link.carriage),
    size: size.catch('heavy').parse(link.size),
    route: route.catch('domestic').parse(link.route),
    dangerous: dangerous.catch('none').parse(link.dangerous),
    missing: link.missing?.split(',') ?? [],
    driverIsOperator: false,
    transit: false,
  };
}

/** The missing papers' offences, for a stop. The list counts an owner's fine as the operator's; a stop, as the plate's. */
export function foundOffences(checked: readonly CheckedPaper[]): FoundOffence[] {
  return checked.flatMap(({ fines }) =>
    [...groupBy(fines, ({ quote }) => quote)].map(([quote, own]) => ({
      key: quote.offence.key,
      day: quote.day,
      payers: liableParties(quote)[0] === 'plate' ? undefined : own.map(({ party, share }) => ({ party, share })),
    })),
  );
}
