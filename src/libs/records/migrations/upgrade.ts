import type { z } from 'zod';
import { COLLECTION_NAMES, collections, type AllRecords, type CollectionName } from '../collections';
import { FORMAT } from '../shard';
import { giveDeadlinesVehicles } from './deadlineVehicles';
import { addDuty } from './duty';
import { askWhatIsContested, tiePetitions } from './petitionFacts';
import { gatherShifts } from './shifts';
import { stateFineValues } from './statedFines';
import type { Step, StoredRecords } from './step';
import { writeOutClosings } from './templateClosings';
import { separateTwinStops } from './twinStops';

/** Each earlier format: its collections, and the steps that lead to the next. */
const EARLIER: Record<number, { names: readonly string[]; steps: readonly Step[] }> = {
  1: {
    names: ['settings', 'fines', 'deadlines', 'marks', 'petitions', 'sketches', 'stops', 'tallies', 'reportTemplates'],
    steps: [
      giveDeadlinesVehicles,
      separateTwinStops,
      gatherShifts,
      writeOutClosings,
      addDuty,
      stateFineValues,
      askWhatIsContested,
      tiePetitions,
    ],
  },
};

export function collectionsIn(format: number): readonly string[] {
  return EARLIER[format]?.names ?? COLLECTION_NAMES;
}

/** Whether any format has had this collection. */
export function isCollection(name: string): boolean {
  return Object.hasOwn(collections, name) || Object.values(EARLIER).some(({ names }) => names.includes(name));
}

export interface Rejected {
  name: string;
  index: number;
  record: unknown;
  issue: z.core.$ZodIssue | undefined;
}

/** Takes stored data or a backup to the current format. Every record comes out, either sound or as `rejected`. */
export function upgrade(format: number, stored: StoredRecords): { records: AllRecords; rejected: Rejected[] } {
  let current = stored;
  for (let from = format; from < FORMAT; from++) {
    for (const step of EARLIER[from]?.steps ?? []) current = { ...current, ...step(current) };
  }

  const records = new Map<string, unknown[]>(COLLECTION_NAMES.map((name) => [name, []]));
  const rejected: Rejected[] = [];
  for (const [name, own] of Object.entries(current)) {
    const sound = records.get(name);
    const schema = sound && collections[name as CollectionName].schema();
    own.forEach((record, index) => {
      const result = schema?.safeParse(record, { reportInput: true });
      if (result?.success) sound?.push(result.data);
      else rejected.push({ name, index, record, issue: result?.error.issues[0] });
    });
  }
  return { records: Object.fromEntries(records) as AllRecords, rejected };
}
