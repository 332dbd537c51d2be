import { isSchedule } from '@/libs/i18n/citation/articleNames';
import { isPage, type Compiled, type Inputs } from './compile';

/** What an editor must mend before the legislation can be built. */
export function faultsOf({ entries, ownWords, offences, offenceWords }: Inputs, compiled: Compiled[]): string[] {
  const summaryFaults = entries.flatMap(({ id: instrument, summaries }, index) => {
    const articles = compiled[index]?.articles ?? [];
    const own = ownWords.get(instrument) ?? new Map<string, { summary?: string }>();
    const inForce = articles.filter(({ id, repealed }) => !repealed && !isPage(id) && !isSchedule(id));
    const required = summaries ? inForce.map(({ id }) => id) : [];
    return [
      ...required.filter((id) => !own.get(id)?.summary).map((id) => `article ${id} needs a summary`),
      ...[...own.keys()]
        .filter((id) => !articles.some((article) => article.id === id))
        .map((id) => `the text has no article ${id}`),
    ].map((fault) => `content/legislation/summaries/${instrument}.yaml: ${fault}`);
  });
  const unknownKeys = Object.keys(offenceWords).filter((key) => !offences.some((offence) => offence.key === key));
  return [
    ...summaryFaults,
    ...unknownKeys.map((key) => `content/legislation/offence-paragraphs.yaml: there is no offence ${key}`),
  ];
}

/** The instruments that a store build lacks. One that has no known copy can only be fetched, and is not demanded. */
export function missingTexts({ entries, sources }: Inputs): string[] {
  return entries.filter(({ id, copy }) => copy && !sources.get(id)).map(({ title }) => title.tr);
}

/** Offences whose words in offence-paragraphs.yaml are no longer in their article, which then opens at its top. */
export function lostOffences({ offences, offenceWords }: Inputs, compiled: Compiled[]): string[] {
  const articles = new Map(
    compiled.flatMap(({ instrument, articles: own }) =>
      own.map((article) => [`${instrument.id}/${article.id}`, article]),
    ),
  );
  return offences
    .filter(
      ({ key, article: ref }) =>
        offenceWords[key] && articles.get(ref)?.text && !articles.get(ref)?.offenceBlocks?.[key],
    )
    .map(({ key }) => key);
}
