import { haulageSchema } from '@/types/haulage';
import { repeated } from '@/utils/collections';
import { readYaml, refuse, writePack } from '../files';
import { pages } from '../pages';
import { readTariff } from '../tariff';

export function build(): void {
  const table = readYaml('haulage.yaml', haulageSchema);
  const ids = table.papers.map(({ id }) => id);
  const keys = new Set(readTariff().offences.map(({ key }) => key));
  const links = new Set(pages().map(({ link }) => link));
  const faults = [
    ...repeated(ids).map((id) => `the id ${id} is used twice`),
    ...table.papers.flatMap(({ id, needs, fines, basis }) => [
      ...basis.flatMap(({ article }) =>
        links.has(`/legislation/${article}`) ? [] : `${id} names the unknown article ${article}`,
      ),
      ...(needs && !ids.includes(needs) ? [`${id} needs the unknown paper ${needs}`] : []),
      ...Object.values(fines).flatMap((key) => (keys.has(key) ? [] : `${id} names the unknown offence ${key}`)),
    ]),
  ];
  refuse(faults.map((fault) => `content/haulage.yaml: ${fault}`));
  writePack('haulage.json', table);
}
