import { hasEarlierVersion } from '@/libs/content/legislationHistory';
import { articleNames, isSchedule } from '@/libs/i18n/citation/articleNames';
import { periodOn } from '@/libs/law/tariff/tariff';
import type { Article, Block, EarlierVersion, Instrument } from '@/types/legislation';
import type { ArticleRef } from '@/types/primitives';
import type { Offence } from '@/types/tariff';
import { groupBy, sortBy } from '@/utils/collections';
import { amendmentsOf } from './amendments';
import { changesBetween } from './changes';
import { OFFICIAL_SERVICE, officialQuery, type InstrumentEntry, type OwnWords } from './instruments';
import { withLinks } from './links';
import { isRepealed } from './paragraphs';
import type { Section } from './parse';
import type { Source } from './sources';
import { wording } from './spans';
import { titleOf, versionOf } from './version';

export interface Inputs {
  entries: InstrumentEntry[];
  sources: Map<string, Source | undefined>;
  ownWords: Map<string, OwnWords>;
  earlierSources: Map<string, Source | undefined>;
  earlierWords: Map<string, OwnWords>;
  cited: Set<ArticleRef>;
  offences: Offence[];
  offenceWords: Record<string, string[]>;
}

export interface Compiled {
  instrument: Instrument;
  articles: Article[];
  /** By article. */
  earlier: Map<string, EarlierVersion>;
}

/** Our names for the pages around the articles. */
const PAGE_TITLES: Record<string, string> = {
  kunye: 'Künye',
  islenemeyen: 'Kanuna işlenemeyen hükümler',
  notlar: 'Ekler ve notlar',
  degisiklikler: 'Değişiklikler tablosu',
};

export const isPage = (id: string): boolean => id in PAGE_TITLES;

function namesOf(id: string, short: string): Pick<Article, 'number' | 'label'> {
  return isPage(id) ? { number: '', label: short } : articleNames(id, short);
}

/** Without a text to follow: the numbered articles or lettered clauses, then Ek, Geçici and the schedules. */
function orderOf(id: string): string {
  const [, prefix = '', number = '999', letter = ''] = /^(\D*)(\d+)?(.*)$/.exec(id) ?? [];
  const group = ['', 'ek-', 'gecici-', 'ek-gecici', 'mukerrer-', 'cetvel-', 'liste-'].indexOf(prefix);
  return `${group < 0 ? `0${prefix}` : group}${number.padStart(4, '0')}${letter}`;
}

/** The ids of the articles that the app holds of an instrument, in order. */
function keptIds(entry: InstrumentEntry, { sources, ownWords, cited }: Inputs): string[] {
  const own = ownWords.get(entry.id) ?? new Map<string, unknown>();
  const sections = sources.get(entry.id)?.sections;
  if (sections) {
    const ids = sections
      // A page may be no more than the rule above the footnotes.
      .filter(({ isArticle, blocks }) => isArticle || /[^_]/.test(plainText(blocks)))
      .map(({ id }) => id)
      .filter((id) => entry.keep === 'all' || own.has(id) || cited.has(`${entry.id}/${id}`));
    // The official service keeps some schedules in a separate download.
    return [...new Set([...ids, ...sortBy([...own.keys()].filter(isSchedule), orderOf)])];
  }
  // An instrument held whole is listed whole in content/. Of the others, a cited article has to be taken on trust.
  const trusted = [...cited].filter((ref) => entry.keep === 'cited' && ref.startsWith(`${entry.id}/`));
  return sortBy(new Set([...own.keys(), ...trusted.map((ref) => ref.slice(entry.id.length + 1))]), orderOf);
}

/** Joins our own words and the official texts into what the app shows. */
export function compile(inputs: Inputs): Compiled[] {
  const { entries, offenceWords } = inputs;
  const kept = new Map(entries.map((entry) => [entry.id, keptIds(entry, inputs)]));
  const refs = new Set([...kept].flatMap(([instrument, ids]) => ids.map((id) => `${instrument}/${id}`)));
  const offencesOf = groupBy(inputs.offences, ({ article }) => article);

  function linkedSection(entry: InstrumentEntry, id: string, source: Source | undefined): Section | undefined {
    const section = source?.sections.find((one) => one.id === id);
    // The pages after the articles quote other laws and number articles of their own, so they get no links.
    if (!section?.isArticle || entry.unlinked?.includes(id)) return section;
    const exists = (to: ArticleRef): boolean => to !== `${entry.id}/${id}` && refs.has(to);
    return { ...section, blocks: withLinks(section.blocks, entry, entries, exists) };
  }

  function articleOf(entry: InstrumentEntry, id: string): Article {
    const own = inputs.ownWords.get(entry.id)?.get(id) ?? { title: PAGE_TITLES[id] };
    const source = inputs.sources.get(entry.id);
    const section = linkedSection(entry, id, source);
    // The paragraph of an offence that has been repealed is no longer in the text.
    const offences = offencesOf.get(`${entry.id}/${id}`)?.filter(({ periods }) => !periods.at(-1)?.until) ?? [];
    const article: Article = {
      id,
      ...namesOf(id, entry.short),
      ...versionOf({ own, source, section, offences, offenceWords }),
      amendments: amendmentsOf(entry, id, (source ?? entry.copy)?.currentTo),
    };
    if (!section) return { ...article, repealed: own.repealed };
    const opens = section.opens.map(({ level, label, title }) => ({
      level,
      label: wording(label),
      title: titleOf(title),
    }));
    return {
      ...article,
      opens: entry.keep === 'all' && opens.length ? opens : undefined,
      repealed: isRepealed(section.blocks.slice(section.isArticle ? 0 : 1)) || undefined,
    };
  }

  function earlierVersionOf(entry: InstrumentEntry, { id, text }: Article): EarlierVersion {
    const own = inputs.earlierWords.get(entry.id)?.get(id);
    const source = inputs.earlierSources.get(entry.id);
    const section = linkedSection(entry, id, source);
    const offences =
      offencesOf.get(`${entry.id}/${id}`)?.filter((one) => source && periodOn(one, source.currentTo)) ?? [];
    return {
      ...versionOf({ own, source, section, offences, offenceWords }),
      changes: section && text && changesBetween(section.blocks, text.blocks),
    };
  }

  return entries.map((entry) => {
    const articles = (kept.get(entry.id) ?? []).map((id) => articleOf(entry, id));
    const instrument: Instrument = {
      id: entry.id,
      shelf: entry.main ? 'main' : entry.keep === 'all' ? 'whole' : 'excerpt',
      title: entry.title,
      short: entry.short,
      url: `${OFFICIAL_SERVICE}/mevzuat?${officialQuery(entry)}`,
      currentTo: inputs.sources.get(entry.id)?.currentTo ?? null,
      knownFrom: entry.amendmentsFrom ?? (inputs.sources.get(entry.id) ?? entry.copy)?.currentTo,
      comparable: inputs.sources.get(entry.id) && inputs.earlierSources.get(entry.id) && true,
      articleCount: articles.filter(({ id }) => !isPage(id) && !isSchedule(id)).length,
    };
    const earlier = new Map(articles.filter(hasEarlierVersion).map((one) => [one.id, earlierVersionOf(entry, one)]));
    return { instrument, articles, earlier };
  });
}

/** An article's wording as plain text, without its notes and marks. */
export function plainText(blocks: Block[]): string {
  return blocks
    .flatMap((block) =>
      block.type === 'table'
        ? block.rows.map((row) => row.filter(Boolean).join(' '))
        : [[block.marker, wording(block.spans)].filter(Boolean).join(' ')],
    )
    .filter(Boolean)
    .join('\n');
}
