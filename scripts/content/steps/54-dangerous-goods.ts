import {
  BY_CONTENTS,
  dangerousGoodSchema,
  meaningsSchema,
  type DangerousGood,
  type DangerousGoodsTable,
  type Meanings,
} from '@/types/dangerousGoods';
import type { Language } from '@/types/primitives';
import { readCsv, readYaml, refuse, writePack } from '../files';

function unexplained(goods: DangerousGood[], meanings: Meanings): string[] {
  const used = {
    classes: goods.map((good) => good.class),
    labels: goods.flatMap(({ labels }) => labels).filter((label) => label !== BY_CONTENTS),
    hazards: goods.flatMap(({ hazard }) => hazard || []),
    traits: Object.values(meanings.hazards).flat(),
  };
  return (Object.keys(used) as (keyof typeof used)[]).flatMap((list) =>
    [...new Set(used[list])]
      .filter((code) => !meanings[list][code])
      .map((code) => `content/dangerous-goods/meanings.yaml: ${list} lacks ${code}`),
  );
}

export function build(): void {
  const goods = readCsv('dangerous-goods/table-a.csv', dangerousGoodSchema);
  const meanings = readYaml('dangerous-goods/meanings.yaml', meaningsSchema);
  refuse(unexplained(goods, meanings));

  const { traits, hazards, ...rest } = meanings;
  const describe = (ids: string[], language: Language): string =>
    ids
      .map((id) => traits[id]?.[language])
      .join(', ')
      .replace(/^./, (first) => first.toLocaleUpperCase(language));
  const described = Object.entries(hazards).map(
    ([number, ids]) => [number, { tr: describe(ids, 'tr'), en: describe(ids, 'en') }] as const,
  );
  const table: DangerousGoodsTable = { ...rest, goods, hazards: Object.fromEntries(described) };
  writePack('dangerous-goods.json', table);
}
