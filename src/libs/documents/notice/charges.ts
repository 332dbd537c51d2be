import { findSums, type Sum } from './amount';
import { findMentions } from './code';
import type { Field } from './fields';

/** One of several offences on a notice. */
export interface Charge {
  /** Its code or article, as written. */
  code: string;
  sums: Sum[];
}

/** More offences than this are not one notice. */
const MAX_CHARGES = 20;

const isBefore = (a: Pick<Sum, 'line' | 'index'>, b: Pick<Sum, 'line' | 'index'>): boolean =>
  a.line < b.line || (a.line === b.line && a.index < b.index);

/**
 * The offences of a notice that has several: articles that each have their sum, or that are listed together. An article
 * that is only cited is neither.
 */
export function findCharges(fields: readonly Field[]): Charge[] {
  const lines = fields.map(({ line, kind }) => (kind === 'place' ? '' : line));
  const all = findMentions(lines).slice(0, 5 * MAX_CHARGES);
  // "47. maddesi" beside 47/1-b is the same offence.
  const mentions = all.filter(({ code }) => !all.some((other) => /^[/-]/.test(other.code.replace(code, ''))));
  if (mentions.length < 2) return [];
  const sums = findSums(lines).filter(({ named, total }) => named && !total);
  const sumsLead = !!sums[0] && !!mentions[0] && isBefore(sums[0], mentions[0]);

  const charges = new Map<string, Charge>();
  mentions.forEach((mention, at) => {
    const [from, to] = sumsLead ? [mentions[at - 1], mention] : [mention, mentions[at + 1]];
    const own = sums.filter((sum) => (!from || isBefore(from, sum)) && (!to || isBefore(sum, to)));
    const isListed =
      mention.joined ||
      mentions[at + 1]?.joined ||
      (fields[mention.line]?.value.startsWith(mention.code) && fields[mention.line]?.kind === 'code');
    if ((isListed || own.some(({ reduced }) => !reduced)) && !charges.get(mention.code)?.sums.length)
      charges.set(mention.code, { code: mention.code, sums: own });
  });
  const found = [...charges.values()];
  if (found.length < 2) return [];
  if (found.every((charge) => charge.sums.length)) return found;
  // The articles stand together, and so do the sums: one each, or one for all.
  const full = sums.filter(({ reduced }) => !reduced);
  return found.map(({ code }, at) => ({ code, sums: full.length === found.length ? full.slice(at, at + 1) : [] }));
}
