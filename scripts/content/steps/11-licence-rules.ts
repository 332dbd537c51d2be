import { licenceRulesSchema } from '@/types/licence';
import { addDays } from '@/utils/day';
import { readYaml, refuse, writePack } from '../files';

export function build(): void {
  const rules = readYaml('licence-rules.yaml', licenceRulesSchema);
  refuse(
    Object.entries(rules).flatMap(([name, series]) =>
      series.flatMap(({ from, until }, index) =>
        (until && addDays(until, 1)) === series[index + 1]?.from
          ? []
          : `content/licence-rules.yaml: the ${name} rule of ${from} must end on the day before the next one`,
      ),
    ),
  );
  writePack('licence-rules.json', rules);
}
