import type { Subject, Wording, WordingPack } from '@/types/wording';
import data from '@pack/wording.json';

const pack: WordingPack = data;
const byKey = new Map(Object.entries(pack.offences));

export const subjects: Subject[] = pack.subjects;

/** What an offence is called. A key that the tariff does not have, as in an old record, is its own title. */
export function wordingOf(key: string): Wording {
  return byKey.get(key) ?? { title: { tr: key, en: key }, subjects: [] };
}
