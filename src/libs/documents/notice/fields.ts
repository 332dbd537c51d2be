import { parseMoney } from '@/utils/money';
import { formatDecimal } from '@/utils/number';
import { isLabel, kindOf, nounOf, splitHeadings, type Kind } from './labels';
import { allOf, DATE, MONEY, without } from './shapes';
import { sectionOf, subjectOf, type Subject } from './subjects';

/** One value with its label, however the page laid them out. A line of prose has no label. */
export interface Field {
  label: string;
  value: string;
  kind?: Kind;
  /** Whom or what the page was speaking of at this point. */
  subject?: Subject;
  /** Both as one line. */
  line: string;
}

type Pair = [label: string, value: string];

const PLACE_LABEL = String.raw`(?:(?:ihlal\w*|olay|ceza\w*) (?:yeri|adresi)|ili? ?[/-] ?ilce(?:si)?|ilce(?:si)?|ili?|adresi?)`;
const PLACE_WITHIN = new RegExp(String.raw` (${PLACE_LABEL} ?:)`, 'g');
const PLACE_FIRST = new RegExp(String.raw`^(${PLACE_LABEL}) (?!emniyet|jandarma|trafik|ve |/)(.+)`);

const cellsOf = (line: string): string[] =>
  line
    .replace(/\t ?[:!|]+/g, ':\t')
    .split('\t')
    .map((cell) => cell.replace(/^[| ]+|[| ]+$/g, '').replace(/^(\d\d?[.)]|[a-h]\)|[-•]) (?!madde|md\b)(?=[a-z])/, ''))
    .filter((cell) => /[^: ]/.test(cell));
const bare = (label: string): string => label.replace(/[ :]+$/, '');
const labelShare = (cells: readonly string[]): number => cells.filter(isLabel).length / cells.length;

function pairsInCell(cell: string): Pair[] {
  const [, label = '', value = ''] = /^([^:]+): ?(.*)/.exec(cell) ?? PLACE_FIRST.exec(cell) ?? [];
  if (!isLabel(label)) return [['', cell]];
  const [own = '', ...others] = value.replace(PLACE_WITHIN, '\t$1').split('\t');
  return [[bare(label), own], ...others.flatMap(pairsInCell)];
}

/** Labels beside their values. */
function pairsInRow(cells: readonly string[]): Pair[] {
  const pairs: Pair[] = [];
  for (let at = 0; at < cells.length; at++) {
    const [cell = '', next] = [cells[at], cells[at + 1]];
    const takesNext = isLabel(cell) && next !== undefined && !isLabel(next.replace(/:.*|^[^:]*$/, ''));
    if (takesNext) at++;
    pairs.push(...(takesNext ? [[bare(cell), next] as Pair] : pairsInCell(cell)));
  }
  return pairs.some(([label]) => label) ? pairs : [['', cells.join('\t')]];
}

/** Labels beside their values, or above them: one label, or a row of headings. */
function pairsIn(lines: readonly string[]): Pair[] {
  const rows = lines.map(cellsOf).filter((cells) => cells.length);
  const pairs: Pair[] = [];
  for (let at = 0; at < rows.length; at++) {
    const [first, cells = []] = [at, rows[at]];
    const heads = (below: readonly string[] = []): boolean =>
      below.length === cells.length &&
      labelShare(below) < 0.5 &&
      !/toplam/.test(below[0] ?? '') &&
      !below.some((cell) => pairsInCell(cell)[0]?.[0]);
    const isHeading = labelShare(cells) > 0.5 && !/cezasi$/.test(cells.join());
    while (
      isHeading &&
      heads(rows[at + 1]) &&
      (at === first || (cells.length > 1 && /^\d/.test(rows[at + 1]?.[0] ?? '')))
    ) {
      const values = rows[++at];
      pairs.push(...cells.map((label, column): Pair => [bare(label), values?.[column] ?? '']));
    }
    if (at > first) continue;
    if (isHeading && !/\d/.test(cells.join())) pairs.push(['', cells.join('\t')]);
    else pairs.push(...pairsInRow(cells));
  }
  return pairs;
}

/** One label over two fields, as in "İhlal yeri ve tarihi" or "İhlal / tebliğ tarihi". Each part borrows what it lacks. */
function splitLabel([label, value]: Pair): Pair[] {
  const parts = label
    .split(/ ?[/,-] ?(?![^(]*\))| ve /)
    .flatMap(splitHeadings)
    .filter(Boolean);
  if (parts.length < 2) return [[label, value]];
  const [first = ''] = parts;
  const qualifier = first.slice(0, first.lastIndexOf(nounOf(first) ?? first));
  const labels = parts.map((part) =>
    !nounOf(part) ? `${part} ${nounOf(label) ?? ''}` : nounOf(part) === part ? qualifier + part : part,
  );
  return labels.map((own) => {
    const kind = kindOf(own);
    const alike = labels.filter((other) => kindOf(other) === kind);
    const values = kind === 'date' ? allOf(DATE, value) : kind === 'amount' ? allOf(MONEY, without(value, DATE)) : [];
    if (alike.length < 2 || !values.length || (values.length === 1 && label.includes(' ve '))) return [own, value];
    // A dash holds the place of a missing value.
    return [own, [...(/^-/.test(value) ? [''] : []), ...values][alike.indexOf(own)] ?? ''];
  });
}

const DATE_OF: Partial<Record<Subject, string>> = { offence: 'ihlal', service: 'teblig', issue: 'duzenlenme' };

function lineOf(label: string, value: string, kind: Kind | undefined): string {
  if (kind === 'code') return `madde: ${value}`;
  if (kind !== 'amount') return label ? `${label}: ${value}` : value;
  const sum = parseMoney(value).value;
  return `${label} tutar: ${sum ? formatDecimal(sum, 'tr') + (/[a-z₺]/.test(value) ? ' tl' : '') : value}`;
}

/** A page's fields. A bare "Tarihi" or "İlçesi" takes its meaning from the section or the fields before it. */
export function fieldsOf(lines: readonly string[]): Field[] {
  let section: Subject | undefined;
  let subject: Subject | undefined;
  return pairsIn(lines)
    .flatMap(splitLabel)
    .map(([own, value]) => {
      const kind = own ? kindOf(own, value) : undefined;
      const isBare = nounOf(own) === own && (kind === 'date' || (kind === 'place' && section === 'offence'));
      const label = isBare && section && DATE_OF[section] ? `${DATE_OF[section]} ${own}` : own;
      const heading = label ? undefined : sectionOf(value);
      const named = heading ?? subjectOf(label, value);
      if (heading) section = heading;
      else if (named && (named === 'offence') !== (section === 'offence')) section = undefined;
      if (named && (heading || named !== 'person' || subject !== 'home')) subject = named;
      return { label, value, kind, subject, line: lineOf(label, value, kind) };
    });
}
