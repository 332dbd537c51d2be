import type { Block, PrintDocument } from '@/types/document';

/** Stands where something is to be written by hand. */
export const BLANK = '.'.repeat(40);

function blockText(block: Block): string {
  switch (block.kind) {
    case 'field':
      return `${block.label}: ${block.value || BLANK}`;
    case 'list':
      return block.items.map((item, index) => `${index + 1}. ${item}`).join('\n');
    case 'signature':
      return block.lines.join('\n');
    default:
      return block.text;
  }
}

/** Whether a block follows the one before it without a gap: a field after a field, or anything after a heading. */
export function isTight(block: Block, previous: Block | undefined): boolean {
  return !previous || previous.kind === 'heading' || (previous.kind === 'field' && block.kind === 'field');
}

/** The document as plain text, for the clipboard. */
export function documentText({ blocks }: PrintDocument): string {
  return blocks.map((block, index) => (isTight(block, blocks[index - 1]) ? '' : '\n') + blockText(block)).join('\n');
}
