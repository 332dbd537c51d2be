import { benchOf } from '@/libs/law/accident/decisions';
import type { Area, CaseQuestion, Citation, Decision } from '@/types/caseLaw';
import { idSchema } from '@/types/writing';
import { groupBy } from '@/utils/collections';
import { yearOf } from '@/utils/day';
import { fold } from '@/utils/text';
import { repeated } from '../repeated';
import type { CaseLawInputs } from './inputs';

/** A province code, then one letter and 4-5 digits, two and 3-4, or three and 2-3. */
const PLATE = /\b(?:0[1-9]|[1-7]\d|8[01])[ -]?(?:[A-Z][ -]?\d{4,5}|[A-Z]{2}[ -]?\d{3,4}|[A-Z]{3}[ -]?\d{2,3})\b/;

export function findPlate(text: string): string | undefined {
  return PLATE.exec(text)?.[0];
}

function plateFaults(texts: (string | undefined)[]): string[] {
  const plate = findPlate(texts.join('\n'));
  return plate ? [`names the plate ${plate}`] : [];
}

function citationFaults({ court, chamber, esas, karar, application, date }: Citation): string[] {
  if (application) {
    if (court !== 'Anayasa Mahkemesi') return ['only the Anayasa Mahkemesi gives an application number'];
    return esas || karar ? ['has both an application number and an esas or karar number'] : [];
  }
  if (!esas || !karar) return [`the citation is incomplete: it has no ${esas ? 'karar' : 'esas'} number`];
  if (!chamber && (court === 'Yargıtay' || court === 'Danıştay')) return ['the citation is incomplete: no chamber'];
  // Decisions are numbered within the year in which they are given, after the file is opened.
  if (yearOf(karar) !== yearOf(date)) return [`the karar number ${karar} is not of the year of ${date}`];
  return yearOf(esas) > yearOf(date) ? [`the esas number ${esas} is later than ${date}`] : [];
}

function unknown(kind: string, named: readonly string[], known: { has: (id: string) => boolean }): string[] {
  return named.filter((id) => !known.has(id)).map((id) => `names the unknown ${kind} ${id}`);
}

/** Like facts are no authority: a decision must have ruled on one of the page's topics. */
function strayCitations({ topics, points }: CaseQuestion, decisions: Map<string, Decision>): string[] {
  return points
    .flatMap((point) => point.decisions)
    .filter((id) => decisions.get(id)?.topics.every((topic) => !topics.includes(topic)))
    .map((id) => `cites ${id}, which rules on none of its topics`);
}

function areaFaults(areas: Area[]): string[] {
  const ids = areas.flatMap(({ id, topics }) => {
    const own = topics.map((topic) => topic.id);
    return own.includes(id) ? own : [id, ...own];
  });
  return repeated(ids).map((id) => `content/case-law/topics.yaml: the id ${id} is used twice`);
}

export function caseLawFaults({ areas, decisions, questions, circumstances }: CaseLawInputs): string[] {
  const topics = new Set(areas.flatMap((area) => area.topics.map(({ id }) => id)));
  const byNumber = groupBy(decisions, ([, d]) => `${fold(benchOf(d))} ${d.application ?? `K. ${d.karar}`}`);
  const duplicateOf = new Map(
    [...byNumber.values()].flatMap(([first, ...rest]) => rest.map(([id]) => [id, first?.[0]])),
  );

  const decisionFaults = (id: string, decision: Decision): string[] => {
    const linked = [...decision.supersededBy, ...decision.conflictsWith];
    const notLater = decision.supersededBy.filter((other) => (decisions.get(other)?.date ?? '9') <= decision.date);
    return [
      ...citationFaults(decision),
      ...(duplicateOf.has(id) ? [`is a duplicate of ${duplicateOf.get(id)}`] : []),
      ...unknown('topic', decision.topics, topics),
      ...unknown('decision', linked, decisions),
      ...(linked.includes(id) ? ['links to itself'] : []),
      ...(linked.length && !decision.conflictNote ? ['needs a conflictNote that says how the decisions differ'] : []),
      ...notLater.map((other) => `cannot be superseded by ${other}, which is not later`),
      ...plateFaults([decision.title, decision.facts, decision.held, decision.practice, decision.conflictNote]),
    ];
  };
  const questionFaults = (_: string, question: CaseQuestion): string[] => [
    ...unknown('area', [question.area], new Set(areas.map(({ id }) => id))),
    ...unknown('topic', question.topics, topics),
    ...question.points.flatMap((point) => unknown('decision', point.decisions, decisions)),
    ...strayCitations(question, decisions),
    ...plateFaults([question.short, question.thin, ...question.points.map(({ text }) => text)]),
  ];
  const inFolder = <T>(folder: string, files: Map<string, T>, faultsOf: (id: string, page: T) => string[]): string[] =>
    [...files].flatMap(([id, page]) =>
      [
        ...(idSchema.safeParse(id).success ? [] : ['name the file with a-z, digits and hyphens']),
        ...faultsOf(id, page),
      ].map((fault) => `content/case-law/${folder}/${id}.yaml: ${fault}`),
    );
  return [
    ...areaFaults(areas),
    ...inFolder('decisions', decisions, decisionFaults),
    ...inFolder('questions', questions, questionFaults),
    ...unknown('question', Object.values(circumstances).flat(), questions).map(
      (fault) => `content/case-law/circumstances.yaml: ${fault}`,
    ),
  ];
}
