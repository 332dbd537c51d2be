import { z } from 'zod';

/** About seven lines on the narrowest phone. */
const MAX_LEAD_LENGTH = 220;
const MAX_LEAD_SENTENCES = 2;
/** The full stops of `m. 47`, `17. madde` and `T.C.` end no sentence. */
const SENTENCE_END = /(?<=\p{L}{2}|[)"])[.!?]\s/u;

/** Markdown as it is read: a link is its words, and an amount is about as long as this one. */
const asRead = (markdown: string): string =>
  markdown.replace(/\{\{.*?\}\}/g, '10.000 TL').replace(/\]\([^)]*\)|[[*]/g, '');

function isShort(lead: string): boolean {
  const read = asRead(lead);
  return (
    read.length <= MAX_LEAD_LENGTH && read.split(SENTENCE_END).length <= MAX_LEAD_SENTENCES && !read.includes('\n')
  );
}

const text = z.string().trim().min(1);
const lead = text.refine(
  isShort,
  `A summary is one paragraph of at most ${MAX_LEAD_SENTENCES} sentences and ${MAX_LEAD_LENGTH} characters. List the rest under \`points\`.`,
);

/** An editor writes a lead and its points. The app gets one Markdown text: the lead, then the points as a list. */
export const summarySchema = z
  .strictObject({ title: text, summary: lead, points: z.array(text).min(1).optional(), notice: text.optional() })
  .transform(({ summary, points, ...rest }) => ({
    ...rest,
    summary: points ? `${summary}\n\n${points.map((point) => `- ${point}`).join('\n')}` : summary,
  }));
