import type { Procedure, ProcedureEntry } from '@/types/procedure';
import { lazy } from '@/utils/lazy';
import index from '@pack/procedure-index.json';

export const procedureIndex = index as ProcedureEntry[];

export const procedures = lazy(async () => (await import('@pack/procedures.json')).default as Procedure[]);

/** The cards that any of the offence keys leads to, each once. */
export function proceduresFor(keys: readonly string[]): ProcedureEntry[] {
  return procedureIndex.filter(({ offences }) => keys.some((key) => offences.includes(key)));
}
