import type { FormReading, Parsed, Problem } from '@/types/input';

/** An empty optional field reads as `null`. */
export function optional<T>(parsed: Parsed<T>): Parsed<T | null> {
  return parsed.problem?.kind === 'required' ? { value: null } : parsed;
}

export function parseText(input: string, limit: number): Parsed<string> {
  return input.length > limit ? { problem: { kind: 'tooLong', limit } } : { value: input.trim() };
}

export function parseChoice<const T extends string>(input: string, choices: readonly T[]): Parsed<T> {
  const value = choices.find((choice) => choice === input);
  return value === undefined ? { problem: { kind: input ? 'unknownChoice' : 'required' } } : { value };
}

type Values<Fields extends Record<string, Parsed<unknown>>> = {
  [Name in keyof Fields]: Exclude<Fields[Name], { problem: Problem }>['value'];
};

/** Gathers parsed fields into one reading: every value, or every problem. */
export function readFields<Fields extends Record<string, Parsed<unknown>>>(
  fields: Fields,
): FormReading<Fields, Values<Fields>> {
  const value: Record<string, unknown> = {};
  const problems: Partial<Record<keyof Fields, Problem>> = {};
  for (const [name, parsed] of Object.entries(fields)) {
    if (parsed.problem) problems[name as keyof Fields] = parsed.problem;
    else value[name] = parsed.value;
  }
  return { value: Object.keys(problems).length ? undefined : (value as Values<Fields>), problems };
}

/** A tick box, which cannot be wrong. */
export function flag(value: boolean): Parsed<boolean> {
  return { value };
}

/** The row of a table that has this id. */
export function parseRow<Row extends { id: string }>(input: string, rows: readonly Row[]): Parsed<Row> {
  const row = rows.find(({ id }) => id === input);
  return row ? { value: row } : { problem: { kind: 'unknownChoice' } };
}
