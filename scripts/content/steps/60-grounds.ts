import { existsSync } from 'node:fs';
import path from 'node:path';
import { citeDecision, isUnverified } from '@/libs/law/accident/decisions';
import { coversCode } from '@/libs/law/tariff/tariff';
import { decisionSchema } from '@/types/caseLaw';
import { GROUND_VALUES, groundsFileSchema, type Ground, type GroundsPack } from '@/types/ground';
import { repeated } from '@/utils/collections';
import { CONTENT_DIR, readYaml, refuse, writePack } from '../files';
import { pages } from '../pages';
import { readTariff } from '../tariff';

const DECISION = /\{\{decision:([^}]*)\}\}/g;

/** `undefined` where the library lacks the decision, or knows it only from a quotation that may be another's. */
function referenceTo(id: string): GroundsPack['decisions'][string] | undefined {
  const file = `case-law/decisions/${id}.yaml`;
  const decision = existsSync(path.join(CONTENT_DIR, file)) ? readYaml(file, decisionSchema) : undefined;
  if (!decision || decision.read === 'compilation') return undefined;
  return { citation: citeDecision(decision), unverified: isUnverified(decision) };
}

export function build(): void {
  const { evidence, grounds } = readYaml('grounds.yaml', groundsFileSchema);
  const links = new Set(pages().map(({ link }) => link));
  const { offences } = readTariff();
  const cited: GroundsPack['decisions'] = {};
  for (const id of grounds.flatMap(({ decisions = [] }) => decisions)) {
    const reference = referenceTo(id);
    if (reference) cited[id] = reference;
  }

  const faultsOf = (ground: Ground): string[] => {
    const { articles, decisions = [] } = ground;
    const allowed = [...GROUND_VALUES, ...decisions.map((id) => `decision:${id}`)];
    const named = [...ground.text.matchAll(/\{\{(.*?)\}\}/g)].map(([, name = '']) => name);
    return [
      ...articles.filter((ref) => !links.has(`/legislation/${ref}`)).map((ref) => `the article ${ref}`),
      ...decisions.filter((id) => !cited[id]).map((id) => `a citable decision ${id}`),
      ...ground.evidence.filter((name) => !evidence[name]).map((name) => `the evidence ${name}`),
      ...(ground.offences ?? [])
        .filter((scope) => !offences.some(({ code }) => coversCode(scope, code)))
        .map((scope) => `the offence ${scope}`),
      ...named.filter((name) => !allowed.includes(name)).map((name) => `a value for {{${name}}}`),
    ].map((missing) => `content/grounds.yaml: ${ground.id}: could not find ${missing}`);
  };
  refuse([
    ...grounds.flatMap(faultsOf),
    ...repeated(grounds.map(({ id }) => id)).map((id) => `content/grounds.yaml: ${id} is listed twice`),
  ]);

  const cite = (ground: Ground): Ground => ({
    ...ground,
    text: ground.text.replace(DECISION, (_, id: string) => cited[id]?.citation ?? ''),
  });
  writePack('grounds.json', { evidence, decisions: cited, grounds: grounds.map(cite) } satisfies GroundsPack);
}
