import { haulageStrings } from '@/libs/i18n/haulage/haulage';
import { commonStrings } from '@/libs/i18n/ui/common';
import { haulageSchema } from '@/types/haulage';
import { repeated } from '@/utils/collections';
import { readYaml, refuse, writePack } from '../files';
import { publish } from '../pages';
import { readTariff } from '../tariff';

export function build(): void {
  const table = readYaml('haulage.yaml', haulageSchema);
  const ids = table.papers.map(({ id }) => id);
  const keys = new Set(readTariff().offences.map(({ key }) => key));
  const faults = [
    ...repeated(ids).map((id) => `the id ${id} is used twice`),
    ...table.papers.flatMap(({ id, needs, fines }) => [
      ...(needs && !ids.includes(needs) ? [`${id} needs the unknown paper ${needs}`] : []),
      ...Object.values(fines).flatMap((key) => (keys.has(key) ? [] : `${id} names the unknown offence ${key}`)),
    ]),
  ];
  refuse(faults.map((fault) => `content/haulage.yaml: ${fault}`));
  writePack('haulage.json', table);
  publish({
    kind: 'guide',
    link: '/haulage',
    title: haulageStrings.tr.title,
    label: commonStrings.tr.tabs.Tools,
    ownText: table.papers.map(({ name }) => name.tr).join(', '),
    keywords: ['kamyon denetiminde istenen belgeler', 'otobüs ve tır denetimi', haulageStrings.en.title],
    articles: [...new Set(table.papers.flatMap(({ basis }) => basis.map(({ article }) => article)))],
  });
}
