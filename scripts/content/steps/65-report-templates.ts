import { z } from 'zod';
import { unknownBlank } from '@/libs/documents/shift/blanks';
import { bilingualSchema } from '@/types/primitives';
import { REPORT_BLANKS, reportTemplateSchema } from '@/types/shift';
import { readYaml, refuse, writePack } from '../files';

const FILE = 'report-templates.yaml';
const template = reportTemplateSchema.extend({ id: z.string().regex(/^[a-z-]+$/), name: bilingualSchema });

export function build(): void {
  const templates = readYaml(FILE, z.array(template).min(1));
  refuse(
    templates.flatMap(({ id, body }, index) => {
      if (templates.findIndex((other) => other.id === id) < index) return `content/${FILE}: ${id} is used twice`;
      const unknown = unknownBlank(body, REPORT_BLANKS);
      return unknown ? `content/${FILE}: ${id} has ${unknown}, which the report cannot fill` : [];
    }),
  );
  writePack('report-templates.json', templates);
}
