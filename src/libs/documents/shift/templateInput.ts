import { parseText, readFields } from '@/libs/forms/fields';
import type { FormReading, Parsed } from '@/types/input';
import { MAX_TEMPLATE_BODY, MAX_TEMPLATE_NAME, REPORT_BLANKS, type ReportTemplate } from '@/types/shift';
import { fold } from '@/utils/text';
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

/** The name, with a number after it where another template has it. */
export function freeName(name: string, others: readonly Pick<ReportTemplate, 'name'>[]): string {
  const taken = new Set(others.map((other) => fold(other.name)));
  let free = name;
  for (let nth = 2; taken.has(fold(free)); nth++)
    free = `${name.slice(0, MAX_TEMPLATE_NAME - ` ${nth}`.length)} ${nth}`;
  return free;
}
