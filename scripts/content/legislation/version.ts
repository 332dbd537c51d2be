import type { Block, OfficialText, Span, Version } from '@/types/legislation';
import type { Offence } from '@/types/tariff';
import type { OwnArticle } from './instruments';
import { offenceBlocks } from './offenceBlocks';
import type { Section } from './parse';
import type { Source } from './sources';
import { append, wording } from './spans';

export const titleOf = (spans: Span[]): string => wording(spans).replace(/ ?:$/, '');

function textOf(section: Section, { footnotes }: Source): OfficialText {
  const { blocks } = section;
  const heading = append([...section.title], section.title.length ? '\n' : '', ...section.heading);
  const spans = [
    ...section.opens.flatMap(({ label, title }) => [...label, ...title]),
    ...heading,
    ...blocks.flatMap((block) => (block.type === 'paragraph' ? block.spans : [])),
  ];
  const marked = new Set(spans.map((span) => typeof span !== 'string' && span.type === 'footnote' && span.number));
  return { heading, blocks, footnotes: footnotes.filter(({ number }) => marked.has(number)) };
}

interface Parts {
  own?: OwnArticle;
  source?: Source;
  section?: Section;
  /** Those that this text defines. */
  offences: Offence[];
  offenceWords: Record<string, string[]>;
}

function locate({ offences, offenceWords }: Parts, blocks: Block[]): Version['offenceBlocks'] {
  const located = offences.flatMap((offence) => {
    const range = offenceBlocks(offence, blocks, offenceWords[offence.key]);
    return range ? [[offence.key, range] as const] : [];
  });
  return located.length ? Object.fromEntries(located) : undefined;
}

/** Joins our words on an article with one text of it. */
export function versionOf(parts: Parts): Version {
  const { own, source, section } = parts;
  return {
    title: own?.title ?? titleOf(section?.title ?? []),
    summary: own?.summary,
    notice: own?.notice,
    ...(source && section && { text: textOf(section, source), offenceBlocks: locate(parts, section.blocks) }),
  };
}
