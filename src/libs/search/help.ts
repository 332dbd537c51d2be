import type { CaseQuestionEntry } from '@/types/caseLaw';
import { GUIDE_TOPICS, type Guide, type Question } from '@/types/guides';
import { groupBy, sortBy } from '@/utils/collections';

const MAX_RELATED = 4;
/** How many of a topic's questions show before it is opened. */
const PREVIEW = 2;

export type HelpTopic = Guide['topic'];

export type HelpEntry = { link: string; topic: HelpTopic } & (
  | { kind: 'guide'; page: Guide }
  | { kind: 'codes' }
  | { kind: 'question'; page: Question }
  | { kind: 'case-question'; page: CaseQuestionEntry }
);

type Shelf = Exclude<HelpEntry['kind'], 'codes'>;

export type HelpRow =
  HelpEntry | { kind: 'heading'; of: HelpTopic | Shelf } | { kind: 'more'; of: HelpTopic; questions: number };

/** The list of licence codes stands with the guides. */
function shelfOf({ kind }: HelpEntry): Shelf {
  return kind === 'codes' ? 'guide' : kind;
}

function topicOf({ area, topics }: CaseQuestionEntry): HelpTopic {
  if (area === 'fine-appeals') return 'fines';
  return area === 'alcohol' && !topics.includes('insurance') ? 'road' : 'accident';
}

/** Guides, questions and case-law questions as one section. What only the other mode asks goes last. */
export function helpEntries(
  guides: readonly Guide[],
  questions: readonly Question[],
  cases: readonly CaseQuestionEntry[],
  mode: Question['audience'],
): HelpEntry[] {
  const ordered = sortBy(questions, ({ audience }) => Number(audience !== 'both' && audience !== mode));
  return [
    ...guides.map((page): HelpEntry => ({ kind: 'guide', link: `/guides/${page.id}`, topic: page.topic, page })),
    { kind: 'codes', link: '/licence-codes', topic: 'licence' },
    ...ordered.map((page): HelpEntry => ({ kind: 'question', link: `/questions/${page.id}`, topic: page.topic, page })),
    ...cases.map((page): HelpEntry => ({
      kind: 'case-question',
      link: `/case-law/question/${page.id}`,
      topic: topicOf(page),
      page,
    })),
  ];
}

/** Every topic with its guides and its first questions. */
export function overviewRows(entries: readonly HelpEntry[]): HelpRow[] {
  return GUIDE_TOPICS.flatMap((topic): HelpRow[] => {
    const own = entries.filter((entry) => entry.topic === topic);
    const questions = own.filter((entry) => shelfOf(entry) !== 'guide');
    return [
      { kind: 'heading', of: topic },
      ...own.filter((entry) => shelfOf(entry) === 'guide'),
      ...questions.slice(0, PREVIEW),
      { kind: 'more', of: topic, questions: questions.length },
    ];
  });
}

/** One topic in full, by kind. */
export function topicRows(entries: readonly HelpEntry[], topic: HelpTopic): HelpRow[] {
  const own = entries.filter((entry) => entry.topic === topic);
  return [...groupBy(own, shelfOf)].flatMap(([kind, rows]) => [{ kind: 'heading' as const, of: kind }, ...rows]);
}

/** The pages that rest on the same articles, the nearest first. */
export function sharingArticles<T extends Pick<Question, 'articles' | 'topic'>>(
  pages: readonly T[],
  page: Pick<Question, 'articles' | 'topic'>,
): T[] {
  const nearness = ({ articles, topic }: T): number =>
    articles.filter((ref) => page.articles.includes(ref)).length / articles.length + Number(topic === page.topic);
  const near = pages.filter((other) => other !== page && other.articles.some((ref) => page.articles.includes(ref)));
  return sortBy(near, nearness, 'desc').slice(0, MAX_RELATED);
}
