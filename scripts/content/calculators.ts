import { periodOn, TARIFF_START } from '@/libs/law/tariff/tariff';
import {
  ageTablesSchema,
  alcoholTablesSchema,
  brakeTablesSchema,
  overloadTablesSchema,
  speedTablesSchema,
  tachographTablesSchema,
  type Band,
  type CalculatorTables,
} from '@/types/calculators';
import type { Day } from '@/types/primitives';
import type { Tariff } from '@/types/tariff';
import { addDays } from '@/utils/day';
import { readYaml } from './files';

const FAR_FUTURE: Day = '2100-12-31';

export function readCalculators(): CalculatorTables {
  return {
    speed: readYaml('calculators/speed.yaml', speedTablesSchema),
    overload: readYaml('calculators/overload.yaml', overloadTablesSchema),
    tachograph: readYaml('calculators/tachograph.yaml', tachographTablesSchema),
    brake: readYaml('calculators/brake.yaml', brakeTablesSchema),
    alcohol: readYaml('calculators/alcohol.yaml', alcoholTablesSchema),
    age: readYaml('calculators/age.yaml', ageTablesSchema),
  };
}

const keysOf = (...lists: Band[][]): string[] => lists.flat().map(({ offence }) => offence);

/** Each series must cover the tariff's first day, and name only offences in force on an entry's first and last day. */
export function calculatorFaults({ speed, overload, tachograph, alcohol }: CalculatorTables, tariff: Tariff): string[] {
  function check<Entry extends { from: Day }>(
    file: string,
    entries: Entry[],
    named: (entry: Entry) => string[] = () => [],
  ): string[] {
    const faults = entries.flatMap((entry, index) => {
      const next = entries[index + 1];
      const days = [entry.from, next ? addDays(next.from, -1) : FAR_FUTURE].filter((day) => day >= TARIFF_START);
      return [...new Set(named(entry))].flatMap((key) => {
        const offence = tariff.offences.find((candidate) => candidate.key === key);
        if (!offence) return [`names the unknown offence ${key}`];
        const inForce = days.every((day) => periodOn(offence, day));
        return inForce ? [] : [`${key} is not in force for as long as the entry from ${entry.from}`];
      });
    });
    if (!entries.some(({ from }) => from <= TARIFF_START)) faults.push(`a list has no entry for ${TARIFF_START}`);
    return faults.map((fault) => `content/calculators/${file}.yaml: ${fault}`);
  }

  return [
    ...check('speed', speed.limits),
    ...check('speed', speed.fines, ({ inside, outside }) => keysOf(inside, outside)),
    ...check('overload', overload.weights, ({ axle }) => [axle.offence]),
    ...check('overload', overload.tolerance),
    ...check('overload', overload.fines, ({ bands }) => keysOf(bands)),
    ...check('tachograph', tachograph.scope),
    ...check('tachograph', tachograph.domestic),
    ...check('tachograph', tachograph.international),
    ...check('tachograph', tachograph.fines, ({ unbroken, daily, weekly, dailyRest, weeklyRest, others }) => [
      ...keysOf(unbroken, daily, weekly, dailyRest, weeklyRest),
      ...others,
    ]),
    ...check('alcohol', alcohol.limits, ({ car, other, refusal, drugs }) => [
      ...keysOf([car.fine, other.fine]),
      refusal,
      drugs,
    ]),
    ...check('alcohol', alcohol.probation),
    ...check('alcohol', alcohol.laterTest),
  ];
}
