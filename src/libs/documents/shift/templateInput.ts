import { parseText, readFields } from '@/libs/forms/fields';
import type { FormReading, Parsed } from '@/types/input';
import { MAX_TEMPLATE_BODY, MAX_TEMPLATE_NAME, REPORT_BLANKS, type ReportTemplate } from '@/types/shift';
import { unknownBlank } from './blanks';

export type TemplateInput = Omit<ReportTemplate, 'id'>;

function parseRequired(input: string, limit: number): Parsed<string> {
  return input.trim() ? parseText(input, limit) : { problem: { kind: 'required' } };
}

export function readTemplate({ name, body }: TemplateInput): FormReading<TemplateInput, TemplateInput> {
  const text = parseRequired(body, MAX_TEMPLATE_BODY);
  const unknown = text.value && unknownBlank(text.value, REPORT_BLANKS);
  return readFields({
    name: parseRequired(name, MAX_TEMPLATE_NAME),
    body: (unknown ? { problem: { kind: 'unknownChoice' } } : text) as Parsed<string>,
  });
}
