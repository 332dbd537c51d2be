import { existsSync, readFileSync } from 'node:fs';
import path from 'node:path';
import { z } from 'zod';
import { areaSchema, caseQuestionSchema, circumstancesSchema, decisionSchema } from '@/types/caseLaw';
import type { Area, CaseLawIndex, CaseQuestion, Decision } from '@/types/caseLaw';
import { readYaml, readYamlFolder } from '../files';

export interface CaseLawInputs {
  areas: Area[];
  decisions: Map<string, Decision>;
  questions: Map<string, CaseQuestion>;
  circumstances: CaseLawIndex['circumstances'];
}

export function readCaseLaw(): CaseLawInputs {
  return {
    areas: readYaml('case-law/topics.yaml', z.array(areaSchema)),
    decisions: readYamlFolder('case-law/decisions', decisionSchema),
    questions: readYamlFolder('case-law/questions', caseQuestionSchema),
    circumstances: readYaml('case-law/circumstances.yaml', circumstancesSchema),
  };
}

/** The paragraphs of `decisions/<id>.txt` or `more/decisions/<id>.txt` in the first folder that has it. */
export function readDecisionText(folders: readonly string[], id: string): string[] | undefined {
  const file = folders
    .flatMap((folder) => [folder, path.join(folder, 'more')])
    .map((folder) => path.join(folder, 'decisions', `${id}.txt`))
    .find(existsSync);
  return file ? (readFileSync(file, 'utf8').match(/\S.*/g) ?? undefined) : undefined;
}

/** The texts that may be shown and searched as the court's own words. A scan is never one of them. */
export function readWordings(folders: readonly string[], decisions: Map<string, Decision>): Map<string, string[]> {
  return new Map(
    [...decisions].flatMap(([id, { read }]) => {
      const text = read === 'full-text' && readDecisionText(folders, id);
      return text ? [[id, text]] : [];
    }),
  );
}
