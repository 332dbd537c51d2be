import type { z } from 'zod';
import type { Day } from '@/types/primitives';
import { readYaml, refuse } from './files';

/** Reads a file of dated series, and refuses one that is out of order. */
export function readSeries<Rules extends Record<string, { from: Day }[]>>(
  file: string,
  schema: z.ZodType<Rules>,
): Rules {
  const rules = readYaml(file, schema);
  refuse(
    Object.entries(rules)
      .filter(([, series]) => series.some(({ from }, index) => from <= (series[index - 1]?.from ?? '')))
      .map(([name]) => `content/${file}: list ${name} by day, oldest first`),
  );
  return rules;
}
