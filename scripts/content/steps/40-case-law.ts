import { citeDecision } from '@/libs/law/accident/decisions';
import { caseLawFaults } from '../caseLaw/checks';
import { compileCaseLaw } from '../caseLaw/compile';
import { readCaseLaw, readWordings, type CaseLawInputs } from '../caseLaw/inputs';
import { refuse, writePack } from '../files';
import { publish } from '../pages';
import { textFolders } from '../texts';

type Texts = Map<string, string[]>;

const paragraphs = (...texts: (string | undefined)[]): string => texts.filter(Boolean).join('\n\n');

/** A file for each full text, so that opening one decision loads no other. */
function writeTexts(texts: Texts): void {
  for (const [id, text] of texts) writePack(`case-law/texts/${id}.json`, text);
  const loaders = [...texts.keys()].map((id) => `  '${id}': () => import('./texts/${id}.json'),\n`).join('');
  writePack(
    'case-law/loaders.ts',
    `export const loaders: Record<string, () => Promise<{ default: unknown }>> = {\n${loaders}};\n`,
  );
}

function publishPages({ areas, decisions, questions }: CaseLawInputs, texts: Texts): void {
  const topics = areas.flatMap((area) => area.topics);
  const namesOf = (ids: string[]): string[] =>
    topics.filter(({ id }) => ids.includes(id)).flatMap(({ tr, en }) => [tr, en]);
  for (const [id, decision] of decisions) {
    publish({
      kind: 'decision',
      link: `/case-law/decision/${id}`,
      title: decision.title,
      label: citeDecision(decision),
      ownText: paragraphs(decision.held, decision.facts, decision.practice, decision.conflictNote, decision.lawChanged),
      officialText: texts.get(id)?.join('\n'),
      keywords: namesOf(decision.topics),
      articles: decision.articles,
    });
  }
  for (const [id, { question, questionEn, area, keywords, short, points, thin }] of questions) {
    publish({
      kind: 'case-question',
      link: `/case-law/question/${id}`,
      title: question,
      label: areas.find((candidate) => candidate.id === area)?.tr ?? area,
      ownText: paragraphs(short, ...points.map(({ text }) => text), thin),
      keywords: [...keywords, questionEn],
      articles: [...new Set(points.flatMap(({ articles }) => articles))],
    });
  }
}

export function build(): void {
  const inputs = readCaseLaw();
  refuse(caseLawFaults(inputs));
  const texts = readWordings(textFolders('case-law'), inputs.decisions);
  const { index, pages } = compileCaseLaw(inputs);
  writePack('case-law/index.json', index);
  writePack('case-law/pages.json', pages);
  writeTexts(texts);
  publishPages(inputs, texts);
}
