import { articleNames, isSchedule } from '@/libs/i18n/citation/articleNames';
import type { Article, Block, Instrument, OfficialText, Span } from '@/types/legislation';
import type { ArticleRef } from '@/types/primitives';
import type { Offence } from '@/types/tariff';
import { groupBy, sortBy } from '@/utils/collections';
import { OFFICIAL_SERVICE, officialQuery, type InstrumentEntry, type OwnWords } from './instruments';
import { withLinks } from './links';
import { offenceBlocks } from './offenceBlocks';
import { isRepealed } from './paragraphs';
import type { Section } from './parse';
import type { Source } from './sources';
import { append, wording } from './spans';

export interface Inputs {
  entries: InstrumentEntry[];
  sources: Map<string, Source | undefined>;
  ownWords: Map<string, OwnWords>;
  cited: Set<ArticleRef>;
  offences: Offence[];
  offenceWords: Record<string, string>;
}

export interface Compiled {
  instrument: Instrument;
  articles: Article[];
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

const titleOf = (spans: Span[]): string => wording(spans).replace(/ ?:$/, '');

function textOf(section: Section, blocks: Block[], { footnotes }: Source): OfficialText {
  const heading = append([...section.title], section.title.length ? '\n' : '', ...section.heading);
  const spans = [
    ...section.opens.flatMap(({ label, title }) => [...label, ...title]),
    ...heading,
    ...blocks.flatMap((block) => (block.type === 'paragraph' ? block.spans : [])),
  ];
  const marked = new Set(spans.map((span) => typeof span !== 'string' && span.type === 'footnote' && span.number));
  return { heading, blocks, footnotes: footnotes.filter(({ number }) => marked.has(number)) };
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
  const { entries, sources, ownWords, offences, offenceWords } = inputs;
  const kept = new Map(entries.map((entry) => [entry.id, keptIds(entry, inputs)]));
  const refs = new Set([...kept].flatMap(([instrument, ids]) => ids.map((id) => `${instrument}/${id}`)));
  // The paragraph of an offence that has been repealed is no longer in the text.
  const inForce = offences.filter(({ periods }) => periods.some(({ until }) => !until));
  const offencesOf = groupBy(inForce, ({ article }) => article);

  return entries.map((entry) => {
    const source = sources.get(entry.id);
    const sections = new Map(source?.sections.map((section) => [section.id, section]));
    const articles = (kept.get(entry.id) ?? []).map((id): Article => {
      const ref = `${entry.id}/${id}`;
      const own = ownWords.get(entry.id)?.get(id);
      const section = sections.get(id);
      const names = namesOf(id, entry.short);
      const copy = source ? source.copy : entry.copy;
      const article: Article = {
        id,
        ...names,
        title: PAGE_TITLES[id] ?? own?.title ?? titleOf(section?.title ?? []),
        summary: own?.summary,
        notice: own?.notice,
        outOfDate: copy?.outOfDate?.includes(id) || undefined,
      };
      if (!source || !section) return { ...article, repealed: own?.repealed };

      // The pages after the articles quote other laws and number articles of their own, so they get no links.
      const blocks =
        section.isArticle && !entry.unlinked?.includes(id)
          ? withLinks(section.blocks, entry, entries, (to) => to !== ref && refs.has(to))
          : section.blocks;
      const located = (offencesOf.get(ref) ?? []).flatMap((offence) => {
        const range = offenceBlocks(offence, blocks, offenceWords[offence.key]);
        return range ? [[offence.key, range] as const] : [];
      });
      const opens = section.opens.map(({ level, label, title }) => ({
        level,
        label: wording(label),
        title: titleOf(title),
      }));
      return {
        ...article,
        opens: entry.keep === 'all' && opens.length ? opens : undefined,
        repealed: isRepealed(section.isArticle ? blocks : blocks.slice(1)) || undefined,
        text: textOf(section, blocks, source),
        offenceBlocks: located.length ? Object.fromEntries(located) : undefined,
      };
    });
    const instrument: Instrument = {
      id: entry.id,
      shelf: entry.main ? 'main' : entry.keep === 'all' ? 'whole' : 'excerpt',
      title: entry.title,
      short: entry.short,
      url: `${OFFICIAL_SERVICE}/mevzuat?${officialQuery(entry)}`,
      currentTo: source?.currentTo ?? null,
      articleCount: articles.filter(({ id }) => !isPage(id) && !isSchedule(id)).length,
    };
    return { instrument, articles };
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
