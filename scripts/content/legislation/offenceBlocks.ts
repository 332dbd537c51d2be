import { z } from 'zod';
import type { Block } from '@/types/legislation';
import type { Offence } from '@/types/tariff';
import { once } from '@/utils/lazy';
import { readYaml } from '../files';
import { wording } from './spans';

const phrase = z.string().min(1);
const phrases = z.union([phrase.transform((one) => [one]), z.array(phrase)]);

export const readOffenceParagraphs = once(() =>
  readYaml('legislation/offence-paragraphs.yaml', z.record(z.string(), phrases)),
);

/** The places that a code may name, the closest first: 46/2-j-1 is in item 2-j, which has no sub-items. */
function placesOf({ code }: Offence): string[] {
  const path = /^(?:4925\/26-|[^/]+\/(?:A\/)?)(.+)$/.exec(code)?.[1];
  if (!path || path === 'A') return [];
  const steps = (/^\d/.test(path) ? path : `1-${path}`).split(/[-/]/);
  return steps.map((_, dropped) => steps.slice(0, steps.length - dropped).join('-'));
}

/**
 * The first and last block of the paragraph or item that defines an offence: the one that holds any of the words given
 * for it, else the one that its code names. `undefined` where the article as a whole defines it.
 */
export function offenceBlocks(offence: Offence, blocks: Block[], words?: string[]): [number, number] | undefined {
  const places = blocks.map((block) => (block.type === 'paragraph' ? block.place : ''));
  const first = words
    ? blocks.findIndex((block) => block.type === 'paragraph' && words.some((one) => wording(block.spans).includes(one)))
    : places.indexOf(placesOf(offence).find((place) => places.includes(place)) ?? 'none');
  if (first < 0) return undefined;
  // An item may run to several paragraphs. Words pick one of them; a code means them all.
  const within = (place = ''): boolean => place.startsWith(`${places[first]}-`) || (!words && place === places[first]);
  let last = first;
  while (within(places[last + 1])) last++;
  return [first, last];
}
