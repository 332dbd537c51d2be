import { z } from 'zod';
import { fold } from '@/utils/text';
import { convert, type Step } from './step';

const CLOSING = '\n\nArz ederim.';
const HAS_CLOSING = /(arz|rica) (eder|olun|edil)|saygi(lar|yla)/;
const withRoom = z.looseObject({
  body: z
    .string()
    .min(1)
    .max(4000 - CLOSING.length),
});

/** Format 1 closed every report by itself. A template that relied on that now says it. */
export const writeOutClosings: Step = ({ reportTemplates }) => ({
  reportTemplates: convert(reportTemplates, withRoom, (template) =>
    HAS_CLOSING.test(fold(template.body)) ? template : { ...template, body: template.body + CLOSING },
  ),
});
