import type { Language } from '@/types/primitives';
import type { ReportTemplate } from '@/types/shift';
import data from '@pack/report-templates.json';

export function bundledTemplates(language: Language): ReportTemplate[] {
  return data.map(({ id, name, body }) => ({ id, name: name[language], body }));
}
