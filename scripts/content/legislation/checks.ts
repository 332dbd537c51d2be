import { isSchedule } from '@/libs/i18n/citation/articleNames';
import { isPage, type Compiled, type Inputs } from './compile';

function historyFaults(
  { entries, earlierWords }: Inputs,
  { instrument: { id }, articles, earlier }: Compiled,
): string[] {
  const amended = entries
    .find((entry) => entry.id === id)
    ?.amendments?.flatMap(({ changes = [], adds = [] }) => [...changes, ...adds]);
  const summarised = [...(earlierWords.get(id)?.keys() ?? [])];
  return [
    ...(amended ?? [])
      .filter((article) => !articles.some((one) => one.id === article))
      .map((article) => `instruments.yaml: an amendment of ${id} names ${article}, which is no article of it`),
    ...[...earlier.keys()]
      .filter((article) => !summarised.includes(article))
      .map((article) => `earlier/${id}.yaml: article ${article} needs a summary of its earlier text`),
    ...summarised
      .filter((article) => !earlier.has(article))
      .map(
        (article) => `earlier/${id}.yaml: no listed amendment has changed article ${article} since the earlier copy`,
      ),
  ].map((fault) => `content/legislation/${fault}`);
}

/** What an editor must mend before the legislation can be built. */
export function faultsOf(inputs: Inputs, compiled: Compiled[]): string[] {
  const { entries, ownWords, offences, offenceWords } = inputs;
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
    ...compiled.flatMap((one) => historyFaults(inputs, one)),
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
