import { z } from 'zod';
import { haulSchema, type Haul, type HaulageFacts } from '@/types/haulage';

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
  };
}
