import { procedureStrings } from '@/libs/i18n/procedure/procedures';
import { commonProcedureSchema, procedureSourceSchema } from '@/types/procedure';
import { readYaml, readYamlFolder, refuse, writePack } from '../files';
import { publish } from '../pages';
import { compileProcedure, entryOf, procedureFaults, provisionsOf } from '../procedures';
import { readTariff } from '../tariff';

export function build(): void {
  const { offences } = readTariff();
  const common = readYaml('procedures/common.yaml', commonProcedureSchema);
  const sources = readYamlFolder('procedures/cards', procedureSourceSchema);
  const cards = [...sources.values()].map((source) => compileProcedure(source, common));
  refuse(procedureFaults(cards, offences));
  writePack('procedures.json', cards);
  writePack(
    'procedure-index.json',
    cards.map((card) => entryOf(card, offences)),
  );

  const t = procedureStrings.tr;
  for (const card of cards) {
    const lines = [
      `${t.vehicle}: ${card.vehicle.text} ${t.prosecutor}: ${card.prosecutor.text}`,
      ...card.steps.flatMap(({ officer, driver }) => [officer, driver]),
      ...card.papers.map(({ name }) => name),
    ];
    publish({
      kind: 'guide',
      link: `/procedures/${card.id}`,
      title: card.title.tr,
      label: t.card,
      ownText: [...new Set(lines)].join('\n\n'),
      en: { title: card.title.en },
      keywords: [...card.keywords, card.title.en],
      articles: [...new Set(provisionsOf(card).map(({ article }) => article))],
    });
  }
}
