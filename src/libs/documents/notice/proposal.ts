import type { Proposal } from '@/types/scan';

const MAX_OPTIONS = 4;

/** Sure only of a single candidate. */
export function proposeOne<T>(candidates: readonly T[]): Proposal<T> {
  const [first = null, ...others] = new Set(candidates);
  return others.length ? offer(candidates) : { value: first, options: [] };
}

/** Leaves the field empty and lets the user pick. */
export function offer<T>(candidates: readonly T[], most = MAX_OPTIONS): Proposal<T> {
  return { value: null, options: [...new Set(candidates)].slice(0, most) };
}

export function candidatesOf<T>({ value, options }: Proposal<T>): T[] {
  return value === null ? options : [value];
}
