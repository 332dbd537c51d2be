import { benchOf } from '@/libs/law/accident/decisions';
import type { Area, CaseLawIndex, CaseQuestionEntry, DecisionEntry, Topic } from '@/types/caseLaw';
import { groupBy, sortBy } from '@/utils/collections';
import { fold } from '@/utils/text';

/** As a link gives it. `topic` is a topic's id or an area's; `court` is a court or one of its chambers. */
export type CaseFilter = Partial<Record<'topic' | 'court' | 'year' | 'article', string>>;

export interface Facet {
  value: string;
  label: string;
  count: number;
  /** A topic under its area, or a chamber under its court. */
  nested?: boolean;
}

const slug = (name: string): string => (fold(name).match(/[a-z\d]+/g) ?? []).join('-');
const yearOf = ({ date }: DecisionEntry): string => date.slice(0, 4);

/** An area goes before its general topic of the same id. */
export function topicById(areas: readonly Area[], id: string | undefined): Area | Topic | undefined {
  return [...areas, ...areas.flatMap(({ topics }) => topics)].find((topic) => topic.id === slug(id ?? ''));
}

function topicsUnder(areas: readonly Area[], id: string): string[] {
  const topic = topicById(areas, id);
  return (topic && 'topics' in topic ? topic.topics : [topic]).flatMap((each) => each?.id ?? []);
}

/** Leading decisions first; among equals, those mainly about the topic go before those that touch it. */
export function filterDecisions({ areas, decisions }: CaseLawIndex, filter: CaseFilter): DecisionEntry[] {
  const topics = filter.topic ? topicsUnder(areas, filter.topic) : undefined;
  const court = slug(filter.court ?? '');
  const benches = court ? [...groupBy(decisions, benchOf)] : [];
  const atCourt = new Set(
    benches.flatMap(([bench, own]) => ([bench, own[0]?.court ?? ''].map(slug).includes(court) ? own : [])),
  );
  const found = decisions.filter(
    (decision) =>
      (!topics || decision.topics.some((topic) => topics.includes(topic))) &&
      (!filter.court || atCourt.has(decision)) &&
      (!filter.year || yearOf(decision) === filter.year.trim()) &&
      (!filter.article || decision.articles.includes(filter.article)),
  );
  if (!topics) return found;
  return sortBy(found, ({ caution, leading, topics: [main = ''] }) =>
    caution === 'superseded' ? 4 : (leading ? 0 : 2) + (topics.includes(main) ? 0 : 1),
  );
}

export function filterQuestions({ areas, questions }: CaseLawIndex, topic: string | undefined): CaseQuestionEntry[] {
  if (!topic) return areas.flatMap(({ id }) => questions.filter(({ area }) => area === id));
  const id = slug(topic);
  const isArea = areas.some((area) => area.id === id);
  return questions.filter(({ area, topics }) => (isArea ? area === id : topics.includes(id)));
}

/** Each choice counts what it would show under the other filters. */
export function topicFacets(index: CaseLawIndex, filter: CaseFilter, language: 'tr' | 'en'): Facet[] {
  const others = filterDecisions(index, { ...filter, topic: undefined });
  const facet = (topic: Topic, under: Topic[], nested: boolean): Facet => ({
    value: topic.id,
    label: topic[language],
    count: others.filter(({ topics }) => under.some(({ id }) => topics.includes(id))).length,
    nested,
  });
  return index.areas.flatMap((area) => [
    facet(area, area.topics, false),
    ...area.topics.filter(({ id }) => id !== area.id).map((topic) => facet(topic, [topic], true)),
  ]);
}

export function courtFacets(index: CaseLawIndex, filter: CaseFilter): Facet[] {
  const largestFirst = (groups: Map<string, DecisionEntry[]>): [string, DecisionEntry[]][] =>
    sortBy(groups, ([, own]) => own.length, 'desc');
  const facet = ([label, own]: [string, DecisionEntry[]]): Facet => ({ value: slug(label), label, count: own.length });
  return largestFirst(groupBy(filterDecisions(index, { ...filter, court: undefined }), ({ court }) => court)).flatMap(
    ([court, own]) => [
      facet([court, own]),
      ...largestFirst(groupBy(own, benchOf))
        .filter(([bench]) => bench !== court)
        .map((chamber) => ({ ...facet(chamber), nested: true })),
    ],
  );
}

export function yearFacets(index: CaseLawIndex, filter: CaseFilter): Facet[] {
  const years = groupBy(filterDecisions(index, { ...filter, year: undefined }), yearOf);
  return sortBy(years, ([year]) => year, 'desc').map(([year, own]) => ({
    value: year,
    label: year,
    count: own.length,
  }));
}
