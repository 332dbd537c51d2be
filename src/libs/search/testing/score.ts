import { z } from 'zod';
import { wordingOf } from '@/libs/content/offenceWording';
import { fillPlaceholders } from '@/libs/content/placeholders';
import { tariff } from '@/libs/content/tariff';
import type { Day } from '@/types/primitives';
import type { PageIndex } from '@/types/search';
import { hitsShown } from '../resultRows';
import { linkOf, searchEverything, type Hit, type Results } from '../smart';

/** A right result is named by its link, or by a pattern for its Turkish text in lower case. */
export const labelledSchema = z.array(
  z.union([z.object({ q: z.string(), links: z.array(z.string()) }), z.object({ q: z.string(), match: z.string() })]),
);
type Labelled = z.infer<typeof labelledSchema>[number];

interface Outcome {
  q: string;
  /** Where the first right result stands among the first three, from 1; else 0. */
  place: number;
  fit: Results['fit'];
  shown: string[];
}

function textOf(hit: Hit, day: Day): string {
  if ('offence' in hit) return `${hit.offence.code}\n${wordingOf(hit.offence.key).title.tr}`;
  return `${/article|decision|code/.test(hit.page.kind) ? hit.page.label : ''}\n${hit.page.title}\n${fillPlaceholders(hit.page.lead, tariff, day)}`;
}

function isRight(question: Labelled, hit: Hit, day: Day): boolean {
  if ('match' in question) return new RegExp(question.match).test(textOf(hit, day).toLocaleLowerCase('tr'));
  const own = [linkOf(hit), ...('offence' in hit ? [`/penalties/offence?code=${hit.offence.code}`] : [])];
  return question.links.some((link) => own.includes(decodeURIComponent(link)));
}

export function score(source: PageIndex, questions: readonly Labelled[], day: Day): Outcome[] {
  return questions.map((question) => {
    const results = searchEverything(source, question.q, day);
    const hits = hitsShown(results).slice(0, 3);
    const place = hits.findIndex((hit) => isRight(question, hit, day)) + 1;
    return { q: question.q, place, fit: results.fit, shown: hits.map(linkOf) };
  });
}
