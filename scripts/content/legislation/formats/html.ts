import { DomUtils, ElementType, parseDocument } from 'htmlparser2';
import type { Table } from '@/types/legislation';
import { articleHeading } from '../headings';
import { squeeze, tableOf, type Line } from './lines';

type Node = ReturnType<typeof parseDocument>['children'][number];
type Element = Extract<Node, { attribs: unknown }>;

const UNSEEN = new Set(['head', 'style', 'script', 'xml']);
const BREAKS = /^(p|div|br|h\d|li|table|tr|td|th)$/;

const isElement = (node: Node): node is Element => 'attribs' in node;

function childrenNamed(parent: Element, names: RegExp): Element[] {
  return parent.children
    .filter(isElement)
    .flatMap((child) => (names.test(child.name) ? [child] : childrenNamed(child, names)));
}

/** `undefined` for a table that only frames the page, as Word exports often have. */
function readTable(table: Element): Table | undefined {
  const rows: Table['rows'] = [];
  const isFrame = DomUtils.getElementsByTagName('p', table).some((p) => {
    const text = squeeze(DomUtils.textContent(p));
    return articleHeading(text)?.rest;
  });
  if (isFrame) return undefined;
  childrenNamed(table, /^tr$/).forEach((tr, top) => {
    const row = (rows[top] ??= []);
    for (const cell of childrenNamed(tr, /^t[dh]$/)) {
      let left = 0;
      while (row[left] !== undefined) left++;
      // Capped as browsers cap them, so that a bad page cannot ask for a huge grid.
      const span = (name: string): number => Math.min(Number(cell.attribs[name]) || 1, 100);
      for (let down = 0; down < span('rowspan'); down++) {
        for (let across = 0; across < span('colspan'); across++)
          (rows[top + down] ??= [])[left + across] = across ? null : '';
      }
      row[left] = linesOf(cell.children, false).join('\n');
    }
  });
  const filled = rows
    .filter((row) => row.some(Boolean))
    .map((row) => Array.from(row, (cell) => (cell === undefined ? '' : cell)));
  if (!filled.some((row) => row.length > 1)) return undefined;
  const read = tableOf(filled);
  // A header with merged cells goes on in the row below.
  return read.head && filled[0]?.includes(null) && !/\d/.test(filled[1]?.join('') ?? '0') ? { ...read, head: 2 } : read;
}

function linesOf(nodes: Node[], withTables: boolean): Line[] {
  const lines: Line[] = [];
  let text = '';
  const flush = (): void => {
    if (text.trim()) lines.push(squeeze(text));
    text = '';
  };
  const visit = (node: Node): void => {
    if (node.type === ElementType.Text) text += node.data;
    if (!isElement(node) || UNSEEN.has(node.name)) return;
    const breaks = BREAKS.test(node.name);
    if (breaks) flush();
    const table = withTables && node.name === 'table' ? readTable(node) : undefined;
    if (table) lines.push(table);
    else node.children.forEach(visit);
    if (breaks) flush();
  };
  nodes.forEach(visit);
  flush();
  return lines;
}

/** The official service's HTML, which is exported from Word. */
export function htmlLines(source: string): Line[] {
  return linesOf(parseDocument(source).children, true);
}
