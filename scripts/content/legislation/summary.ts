import { z } from 'zod';

const text = z.string().trim().min(1);

/** An editor writes a lead and its points. The app gets one Markdown text: the lead, then the points as a list. */
export const summarySchema = z
  .strictObject({ title: text, summary: text, points: z.array(text).min(1).optional(), notice: text.optional() })
  .transform(({ summary, points, ...rest }) => ({
    ...rest,
    summary: points ? `${summary}\n\n${points.map((point) => `- ${point}`).join('\n')}` : summary,
  }));
