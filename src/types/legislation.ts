import type { ArticleRef, Bilingual, Day } from './primitives';

/** A run of official wording. The texts of a paragraph's spans, joined, are the paragraph as published. */
export type Span =
  | string
  /** `note` tells when a passage was amended and can be folded away; `repeal` tells that it is gone and always shows. */
  | { type: 'note' | 'repeal'; text: string }
  | { type: 'footnote'; text: string; number: number }
  | { type: 'link'; text: string; to: ArticleRef };

export interface Paragraph {
  type: 'paragraph';
  /** 0 for a paragraph (fıkra), 1 for an item (bent), 2 for a sub-item. */
  depth: number;
  /** Where it stands, as offence codes count: `2` is the second paragraph and `2-a-1` a sub-item of it. */
  place: string;
  /** Its own `(1)`, `a)` or `1.`. */
  marker?: string;
  spans: Span[];
}

export interface Table {
  type: 'table';
  /** How many of the first rows are headers. */
  head: number;
  /** `null` is a cell merged into the one on its left. */
  rows: (string | null)[][];
  /** The rows without their amendment notes, where they have any. */
  folded?: (string | null)[][];
}

export type Block = Paragraph | Table;

export interface OfficialText {
  /** The article's title and number as published. */
  heading: Span[];
  blocks: Block[];
  footnotes: { number: number; text: string }[];
}

/** An article as it stood at one time, in the law's words and in ours. */
export interface Version {
  title: string;
  /** Markdown: a lead of one or two sentences, then any further points as a list after a blank line. */
  summary?: string;
  notice?: string;
  text?: OfficialText;
  /** By offence key, the first and last of the blocks that define it. */
  offenceBlocks?: Record<string, [number, number]>;
}

export interface Run {
  /** Missing for words that both texts have. */
  change?: 'removed' | 'added';
  text: string;
}

/** A paragraph of the earlier text, of the latest, or of both, word against word. */
export interface ComparedLine {
  depth: number;
  runs: Run[];
}

export interface EarlierVersion extends Version {
  changes?: ComparedLine[];
}

export interface Amendment {
  /** The day on which it took effect. */
  from: Day;
  /** A citation: `7574 sayılı Kanun`. */
  by: string;
  url?: string;
  /** It brought the article into the instrument. */
  adds?: true;
  /** Which of our texts of the instrument have it. */
  heldIn: 'all' | 'latest' | 'none';
}

export interface Article extends Version {
  id: string;
  /** `47`, `65/A`, `Ek 17`; empty for the pages before and after the articles. */
  number: string;
  /** `KTK m. 47`. */
  label: string;
  /** The parts and chapters that begin just before it; level 0 is the outermost. */
  opens?: { level: number; label: string; title: string }[];
  repealed?: true;
  /** Those that we know of, oldest first. */
  amendments?: Amendment[];
}

export interface Instrument {
  id: string;
  /** Of an `excerpt`, only the articles that the app cites are held. */
  shelf: 'main' | 'whole' | 'excerpt';
  title: Bilingual;
  /** As cited: `KTK`. */
  short: string;
  /** The official page for people. */
  url: string;
  /** The day up to which the official wording is known to be current; `null` in a build without it. */
  currentTo: Day | null;
  /** The day from which every amendment is listed, or else the day of the one text that we know. */
  knownFrom?: Day;
  /** This build has both its earlier and its latest text. */
  comparable?: true;
  articleCount: number;
}
