import type { Block, Span } from '@/types/legislation';
import { splitClosing, type Footnote } from './closing';
import { htmlLines } from './formats/html';
import { jsonLines } from './formats/json';
import { layoutLines, type Grid } from './formats/layout';
import { markdownLines, plainLines, type Line } from './formats/lines';
import { articleHeading, divisionOf, isTitle } from './headings';
import { blocksOf } from './paragraphs';
import { bare, spansOf } from './spans';

export interface Division {
  level: number;
  label: Span[];
  title: Span[];
}

/** An article, or one of the pages around them: `kunye` before, and the schedules and tables after. */
export interface Section {
  id: string;
  isArticle: boolean;
  opens: Division[];
  title: Span[];
  /** `Madde 47 –`, or a clause's number with its title after it. */
  heading: Span[];
  blocks: Block[];
}

/** Read in order, it gives back every word of the source. */
export interface ParsedText {
  sections: Section[];
  footnotes: Footnote[];
}

export const FORMS = ['md', 'txt', 'json', 'html'] as const;
export type Form = (typeof FORMS)[number];

interface Draft {
  id: string;
  /** The lines between the article before and this one's number. */
  lead: string[];
  heading: string;
  lines: Line[];
}

function linesOf(source: string, form: Form, grids: Grid[]): Line[] {
  if (form === 'md') return markdownLines(source);
  if (form === 'json') return jsonLines(source);
  if (form === 'html') return htmlLines(source);
  return /^ {4,}\S/m.test(source) ? layoutLines(source, grids) : plainLines(source);
}

const isMarkOnly = (line: Line | undefined): boolean =>
  typeof line === 'string' && /^(?:\[\d+\] ?)+$|^\(Değişik başlık[^()]*\)$/.test(line);

/** The second line of a title that was broken in two. */
const endsTitle = (line: Line | undefined): boolean => typeof line === 'string' && /^\p{Ll}[^.)]*:$/u.test(bare(line));

/** Takes the divisions and titles that announce the next article off the end of the lines. */
function takeLead(lines: Line[], keep: number): string[] {
  let from = lines.length;
  const division = lines.findIndex((line, index) => index >= keep && divisionOf(line));
  if (division >= 0 && lines.slice(division).every((line) => typeof line === 'string' && line.length < 300))
    from = division;
  else {
    for (let index = lines.length - 1; index >= keep; index--) {
      if (isTitle(lines[index])) from = index;
      else if (!isMarkOnly(lines[index]) && !endsTitle(lines[index])) break;
    }
  }
  return lines.splice(from) as string[];
}

function draftsOf(body: Line[]): Draft[] {
  let current: Draft = { id: 'kunye', lead: [], heading: '', lines: [] };
  const drafts = new Map([[current.id, current]]);
  for (let index = 0; index < body.length; index++) {
    let line = body[index] ?? '';
    // A heading may be broken before its number.
    if (
      typeof line === 'string' &&
      /^(?:ek |geçici )?madde$/i.test(line) &&
      articleHeading(`${line} ${String(body[index + 1])}`)
    ) {
      line += ` ${String(body[++index])}`;
    }
    const found = articleHeading(line);
    // A number that came before is a quotation, not a new article.
    if (!found || drafts.has(found.id)) {
      current.lines.push(line);
      continue;
    }
    const isFront = drafts.size === 1;
    const hasDivision = current.lines.some((earlier) => divisionOf(earlier));
    const keep = isFront && !hasDivision ? Math.max(current.lines.length - 1, 1) : isFront ? 0 : 1;
    const lead = found.holdsTitle ? [] : takeLead(current.lines, keep);
    current = { id: found.id, lead, heading: found.heading, lines: found.rest ? [found.rest] : [] };
    drafts.set(found.id, current);
  }
  return [...drafts.values()];
}

/** Parts the lines before an article into the divisions that they open and the article's own title. */
function readLead(lead: string[]): { divisions: { kind: string; label: string; title: string[] }[]; title: string[] } {
  const divisions: { kind: string; label: string; title: string[] }[] = [];
  let title: string[] = [];
  for (const line of lead) {
    const kind = divisionOf(line);
    if (kind) divisions.push({ kind, label: line, title: [] });
    else (divisions.at(-1)?.title ?? title).push(line);
  }
  const last = divisions.at(-1)?.title ?? [];
  const worded = last.flatMap((line, index) => (bare(line) ? [index] : []));
  // The Code of Obligations stacks numbered titles; elsewhere the last line is the article's.
  const numbered = last.findIndex((line, index) => index > 0 && /^[A-Z]+\. /.test(line));
  if (worded.length > 1) title = last.splice(numbered > 0 ? numbered : (worded.at(-1) ?? 0));
  return { divisions, title };
}

/** Turns an official text, in any of its forms, into divisions, articles, paragraphs and items. */
export function parseText(source: string, form: Form, grids: Grid[] = []): ParsedText {
  const lines = linesOf(source, form, grids);
  const firstArticle = lines.findIndex((line) => articleHeading(line));
  const { body, pages, footnotes, round } = splitClosing(lines, firstArticle);
  const marks = { count: footnotes.length, round };
  const kinds: string[] = [];

  const articles = draftsOf(body).map(({ id, lead, heading, lines: own }): Section => {
    const { divisions, title } = readLead(lead);
    const opens = divisions.map(({ kind, label, title: name }) => {
      if (!kinds.includes(kind)) kinds.push(kind);
      return { level: kinds.indexOf(kind), label: spansOf(label, marks), title: spansOf(name.join(' '), marks) };
    });
    return {
      id,
      isArticle: heading !== '',
      opens,
      title: spansOf(title.join(' '), marks),
      heading: spansOf(heading, marks),
      blocks: blocksOf(own, marks),
    };
  });
  const closing = pages.map(({ id, lines: own }): Section => {
    return { id, isArticle: false, opens: [], title: [], heading: [], blocks: blocksOf(own, marks) };
  });
  return {
    sections: [...articles, ...closing].filter(({ isArticle, blocks }) => isArticle || blocks.length),
    footnotes,
  };
}
