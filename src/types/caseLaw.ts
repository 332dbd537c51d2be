import { z } from 'zod';
import { articleRefSchema, bilingualSchema, daySchema, type ArticleRef } from './primitives';
import { idSchema, proseSchema, webAddressSchema } from './writing';

const fileNumber = z.string().regex(/^(19|20)\d\d\/\d+(-\d+)?$/, 'Write the number as "2023/8946"');
const ids = z.array(idSchema).default([]);
const articles = z.array(articleRefSchema).default([]);

const citationSchema = z.strictObject({
  court: z.enum(['Yargıtay', 'Anayasa Mahkemesi', 'Danıştay', 'Uyuşmazlık Mahkemesi']),
  chamber: proseSchema.optional(),
  esas: fileNumber.optional(),
  karar: fileNumber.optional(),
  /** An individual application to the Constitutional Court has this number in place of the other two. */
  application: fileNumber.optional(),
  date: daySchema,
});
export type Citation = z.infer<typeof citationSchema>;

export const decisionSchema = citationSchema.extend({
  title: proseSchema,
  facts: proseSchema,
  held: proseSchema,
  practice: proseSchema,
  /** What the court ruled on, the main topic first. A question page may cite it only for one of these. */
  topics: z.array(idSchema).min(1),
  articles,
  /** What our summary was written from. A `scan` is the whole decision as OCR read it: a source of facts, not of wording. */
  read: z.enum(['full-text', 'scan', 'official-summary', 'passage', 'summary', 'compilation']),
  source: webAddressSchema,
  leading: z.boolean().default(false),
  lawChanged: proseSchema.optional(),
  supersededBy: ids,
  conflictsWith: ids,
  conflictNote: proseSchema.optional(),
});
export type Decision = z.infer<typeof decisionSchema>;

export const caseQuestionSchema = z.strictObject({
  question: proseSchema,
  questionEn: proseSchema,
  area: idSchema,
  topics: z.array(idSchema).min(1),
  keywords: z.array(proseSchema).default([]),
  short: proseSchema,
  points: z
    .array(
      z
        .strictObject({ text: proseSchema, decisions: ids, articles })
        .refine((point) => point.decisions.length + point.articles.length > 0, 'Name a decision or an article'),
    )
    .min(1),
  /** Where the material is too thin to be sure. */
  thin: proseSchema.optional(),
});
export type CaseQuestion = z.infer<typeof caseQuestionSchema>;

/** What may be known of an accident, in the order in which the pages for it are listed. */
export const CIRCUMSTANCES = [
  'death',
  'uninsured',
  'alcohol',
  'unpaid',
  'injury',
  'injury-in-vehicle',
  'rear-end',
  'priority',
  'off-crossing',
  'pedestrian',
  'vehicles',
  'any',
] as const;
export type Circumstance = (typeof CIRCUMSTANCES)[number];

/** The ids of the question pages for each circumstance. */
export const circumstancesSchema = z.record(z.enum(CIRCUMSTANCES), z.array(idSchema).min(1));

const topicSchema = bilingualSchema.extend({ id: idSchema });
export type Topic = z.infer<typeof topicSchema>;

export const areaSchema = topicSchema.extend({ topics: z.array(topicSchema).min(1) });
export type Area = z.infer<typeof areaSchema>;

/** What a list shows of a decision. */
export interface DecisionEntry extends Citation, Pick<Decision, 'title' | 'topics' | 'read' | 'leading'> {
  id: string;
  articles: ArticleRef[];
  /** The strongest reason to take care before relying on it. */
  caution?: 'superseded' | 'conflict' | 'lawChanged';
}

export interface CaseQuestionEntry extends Pick<CaseQuestion, 'question' | 'questionEn' | 'area' | 'topics'> {
  id: string;
}

export interface CaseLawIndex {
  areas: Area[];
  /** The weightiest first. */
  decisions: DecisionEntry[];
  questions: CaseQuestionEntry[];
  circumstances: z.infer<typeof circumstancesSchema>;
}

/** The rest of a decision's page. Links between decisions stand on both sides. */
export interface DecisionPage extends Omit<Decision, keyof DecisionEntry> {
  supersedes: string[];
  related: string[];
  /** The question pages that rest on it. */
  questions: string[];
}

export interface CaseLawPages {
  decisions: Record<string, DecisionPage>;
  questions: Record<string, Pick<CaseQuestion, 'short' | 'points' | 'thin'>>;
}
