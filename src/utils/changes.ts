import isEqual from 'fast-deep-equal';

const isGroup = (value: unknown): value is object => typeof value === 'object' && !!value && !Array.isArray(value);
const keysOf = (value: unknown): string[] | undefined => (isGroup(value) ? Object.keys(value).sort() : undefined);

/**
 * `current` with what changed from `before` to `after`. Objects of one shape are merged field by field. A list is one
 * value, and where both sides changed a value, `after` wins.
 */
export function mergeChanges<T>(current: T, before: T, after: T): T {
  if (isEqual(before, after)) return current;
  const keys = keysOf(after) as (keyof T)[] | undefined;
  if (!keys || !isEqual(keys, keysOf(before)) || !isEqual(keys, keysOf(current))) return after;
  return Object.fromEntries(keys.map((key) => [key, mergeChanges(current[key], before[key], after[key])])) as T;
}
