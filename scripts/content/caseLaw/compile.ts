import { isUnverified } from '@/libs/law/accident/decisions';
import type { CaseLawIndex, CaseLawPages, CaseQuestion, Decision, DecisionEntry, DecisionPage } from '@/types/caseLaw';
import { groupBy, sortBy } from '@/utils/collections';
import type { CaseLawInputs } from './inputs';

const MAX_RELATED = 4;

/** For each decision, how near every other one is: a shared topic or statement counts more the rarer it is. */
function nearness({ decisions, questions }: CaseLawInputs): (id: string) => Map<string, number> {
  const tagged = [...decisions].flatMap(([id, { topics }]) => topics.map((topic) => ({ id, topic })));
  const groups = [
    ...[...groupBy(tagged, ({ topic }) => topic).values()].map((same) => same.map(({ id }) => id)),
    ...[...questions.values()].flatMap(({ points }) => points.map((point) => point.decisions)),
  ];
  return (id) => {
    const scores = new Map<string, number>();
    for (const group of groups.filter((ids) => ids.includes(id))) {
      for (const other of group)
        scores.set(other, (scores.get(other) ?? 0) + Math.log(1 + decisions.size / group.length));
    }
    return scores;
  };
}

function cautionOf(page: DecisionPage): DecisionEntry['caution'] {
  if (page.supersededBy.length) return 'superseded';
  if (page.conflictsWith.length || page.conflictNote) return 'conflict';
  return page.lawChanged ? 'lawChanged' : undefined;
}

export function compileCaseLaw(inputs: CaseLawInputs): { index: CaseLawIndex; pages: CaseLawPages } {
  const { areas, decisions, questions, circumstances } = inputs;
  const nearTo = nearness(inputs);
  const questionsOn = (id: string): string[] =>
    [...questions].filter(([, { points }]) => points.some((point) => point.decisions.includes(id))).map(([key]) => key);
  const naming = (id: string, link: 'supersededBy' | 'conflictsWith'): string[] =>
    [...decisions].filter(([, other]) => other[link].includes(id)).map(([key]) => key);
  // Still good law, then leading, then read in the court's words, then used by a question page, then newest.
  const weight = ([id, decision]: [string, Decision]): string =>
    [!decision.supersededBy.length, decision.leading, !isUnverified(decision), questionsOn(id).length > 0]
      .map(Number)
      .join('') + decision.date;
  const ranked = sortBy(
    [...decisions].map((pair) => ({ pair, key: weight(pair) })),
    ({ key }) => key,
    'desc',
  ).map(({ pair }) => pair);

  const index: CaseLawIndex = { areas, decisions: [], questions: [], circumstances };
  const pages: CaseLawPages = { decisions: {}, questions: {} };
  for (const [id, decision] of ranked) {
    const { facts, held, practice, source, lawChanged, supersededBy, conflictsWith, conflictNote, ...entry } = decision;
    const links = {
      supersededBy,
      supersedes: naming(id, 'supersededBy'),
      conflictsWith: [...new Set([...conflictsWith, ...naming(id, 'conflictsWith')])],
    };
    const shownElsewhere = [id, ...Object.values(links).flat()];
    const scores = nearTo(id);
    const near = ranked.map(([other]) => other).filter((other) => scores.has(other) && !shownElsewhere.includes(other));
    const related = sortBy(near, (other) => scores.get(other) ?? 0, 'desc').slice(0, MAX_RELATED);
    const page = {
      facts,
      held,
      practice,
      source,
      lawChanged,
      conflictNote,
      ...links,
      related,
      questions: questionsOn(id),
    };
    pages.decisions[id] = page;
    index.decisions.push({ id, ...entry, caution: cautionOf(page) });
  }
  // The best supported answers first.
  const support = ([, { points }]: [string, CaseQuestion]): number =>
    new Set(points.flatMap((point) => point.decisions)).size;
  for (const [id, { question, questionEn, area, topics, short, points, thin }] of sortBy(questions, support, 'desc')) {
    index.questions.push({ id, question, questionEn, area, topics });
    pages.questions[id] = { short, points, thin };
  }
  return { index, pages };
}
