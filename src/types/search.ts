import { z } from 'zod';

export const vocabularySchema = z.array(
  z.strictObject({
    offences: z.array(z.string()).min(1),
    common: z.int().min(0).max(3),
    phrases: z.string().min(1),
  }),
);
export type Vocabulary = z.infer<typeof vocabularySchema>;

/** By an offence's key: the keys of older offences. */
export const predecessorsSchema = z.record(z.string(), z.array(z.string()).min(1));

export const synonymsSchema = z.array(z.array(z.string().min(1)).min(2));

/** By a page's link: the ways to ask for it, separated by a comma and a space. */
export const phrasingsSchema = z.record(z.string().startsWith('/'), z.string().min(1));

const captionSchema = z.tuple([z.string().min(1), z.string().min(1)]);
/** By a screen's link: its title and a line under it. */
export const screensSchema = z.record(
  z.string().startsWith('/'),
  z.strictObject({ tr: captionSchema, en: captionSchema }),
);

/**
 * An inverted index in flat arrays, so that loading it is all the device does. A document is an offence or a page;
 * its units are its phrases or passages.
 */
export interface WordIndex {
  /** Folded and sorted. The next two arrays run beside it. */
  words: string[];
  rootLengths: number[];
  /** The units that hold the word, as gaps in base 36. */
  postings: string[];
  unitDocuments: number[];
  /** The number of words in each unit that carry meaning. */
  unitLengths: number[];
  boosts: number[];
  /** Documents of one topic, such as the speed bands, count once towards how common a word is. */
  topics: number[];
  topicCount: number;
  /** By root: a word, and the words or phrases that mean the same. */
  synonyms: Record<string, { word: string; same: string[][] }[]>;
}

export type PageKind = 'article' | 'guide' | 'question' | 'decision' | 'case-question' | 'screen' | 'licence-code';

export interface IndexedPage {
  kind: PageKind;
  link: string;
  title: string;
  label: string;
  /** Its short answer, or the start of its summary. The index holds no other text of the page. */
  lead: string;
  /** The article that an answer rests on first. */
  article?: string;
  /** What the page has in English. */
  en?: { title?: string; lead?: string };
}

/** What a unit of the page index is: a title or a way to ask, a passage of our own, or one of the official wording. */
export const FIELD = { phrase: 0, own: 1, official: 2 } as const;

export interface PageIndex {
  /** Its documents are the pages, then the tariff's offences in their order. */
  index: WordIndex;
  /** Each unit's `FIELD`. */
  unitFields: number[];
  pages: IndexedPage[];
}
