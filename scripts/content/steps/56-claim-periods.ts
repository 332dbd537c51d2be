import { claimRulesSchema } from '@/types/claim';
import { refuse, writePack } from '../files';
import { pages } from '../pages';
import { readSeries } from '../series';

export function build(): void {
  const rules = readSeries('claim-periods.yaml', claimRulesSchema);
  const links = new Set(pages().map(({ link }) => link));
  refuse(
    Object.values(rules)
      .flat()
      .flatMap(({ articles }) => articles)
      .filter((article) => !links.has(`/legislation/${article}`))
      .map((article) => `content/claim-periods.yaml: there is no article ${article}`),
  );
  writePack('claim-periods.json', rules);
}
