import type { Block, PrintDocument } from '@/types/document';
import { BLANK, isTight } from './documentText';
import { PAGE } from './page';

const STYLE = `
@page { size: A4; margin: ${PAGE.margin}pt }
body { margin: 0; font: ${PAGE.fontSize}pt/${PAGE.leading}pt sans-serif; white-space: pre-line; overflow-wrap: break-word }
body > * { margin: 10pt 0 0 }
body > .tight { margin-top: 3pt }
h1 { font-size: 12pt; text-align: center; padding-bottom: 8pt }
h2 { font-size: inherit; page-break-after: avoid }
ol { padding-left: 20pt }
li + li { margin-top: 3pt }
.field { display: flex }
.field b { flex: 0 0 ${PAGE.labelWidth}pt }
.field span { min-width: 0 }
.signature { text-align: right; padding-bottom: 30pt; page-break-inside: avoid }`;

const escape = (text: string): string => text.replace(/[&<>]/g, (mark) => `&#${mark.charCodeAt(0)};`);

function element(block: Block): [tag: string, html: string] {
  switch (block.kind) {
    case 'title':
      return ['h1', escape(block.text)];
    case 'heading':
      return ['h2', escape(block.text)];
    case 'paragraph':
      return ['p', escape(block.text)];
    case 'field':
      return ['div', `<b>${escape(block.label)}</b>:&nbsp;<span>${escape(block.value || BLANK)}</span>`];
    case 'list':
      return ['ol', block.items.map((item) => `<li>${escape(item)}</li>`).join('')];
    case 'signature':
      return ['p', escape(block.lines.join('\n'))];
  }
}

/** The page that a phone prints to PDF. */
export function documentHtml({ blocks }: PrintDocument): string {
  const body = blocks.map((block, index) => {
    const [tag, html] = element(block);
    return `<${tag} class="${block.kind}${isTight(block, blocks[index - 1]) ? ' tight' : ''}">${html}</${tag}>`;
  });
  return `<!doctype html><html lang="tr"><head><meta charset="utf-8"><style>${STYLE}</style></head><body>${body.join('')}</body></html>`;
}
