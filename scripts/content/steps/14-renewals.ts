import { renewalRulesSchema } from '@/types/renewal';
import { readYaml, refuse, writePack } from '../files';

export function build(): void {
  const rules = readYaml('renewals.yaml', renewalRulesSchema);
  refuse(
    Object.entries(rules)
      .filter(([, series]) => series.some(({ from }, index) => from <= (series[index - 1]?.from ?? '')))
      .map(([name]) => `content/renewals.yaml: list ${name} by day, oldest first`),
  );
  writePack('renewals.json', rules);
}
