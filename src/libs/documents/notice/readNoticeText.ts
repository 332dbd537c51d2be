import { MAX_ROWS, type Findings, type NoticeReading, type TextRefusal } from '@/types/scan';
import { findCards } from './cards';
import { fieldsOf } from './fields';
import { withoutForwardingDays } from './forwarded';
import { candidatesOf } from './proposal';
import { readFields, type ReadingContext, type Source } from './readFields';
import { isElectronic } from './service';
import { plain } from './shapes';
import { findTable, type Table } from './table';

/** Several times a full page. */
export const MAX_NOTICE_TEXT = 20_000;
/** Room for the longest table. */
export const MAX_TEXT = MAX_ROWS * 500;
const MAX_LINES = MAX_ROWS * 20;

const TO_PLATE = /^.{0,30}plaka(sina|ya|niza|lara) (yazil|duzenlen|kesil).{0,50}$/m;
const TO_DRIVER = /(belgesine|surucuye|sahsa) (yazil|duzenlen|kesil)/;

function readTable({ above, rows, rest }: Table, source: Source, context: ReadingContext): Findings {
  const below = rest.map(({ cells }) => cells.join('\t'));
  // A lone row among other fields is a part of a form.
  const isForm = rows.length === 1 && fieldsOf(below).some(({ kind }) => kind);
  const around = fieldsOf([...above, ...below]).filter(({ kind }) => /plate|place|date/.test(kind ?? ''));
  const fines = rows.flatMap(({ text, lines, aligned }) => {
    const own = fieldsOf(isForm ? [...above, ...lines, ...below] : lines);
    const lacking = around.slice(0, 20).filter(({ kind }) => !own.some((field) => field.kind === kind));
    const ownSource = { ...source, listed: !isForm, exact: source.exact && aligned };
    return readFields([...own, ...lacking], ownSource, context).map((reading) => ({ reading, row: text }));
  });
  return { fines, unread: isForm ? [] : rest.map(({ text }) => text), oneNotice: isForm };
}

function hasFindings({ offence, code, amount, district, notified }: NoticeReading): boolean {
  return !!amount.doubt || [offence, code, amount, district, notified].some((field) => candidatesOf(field).length);
}

function findFines(text: string, context: ReadingContext, exact: boolean): Findings | TextRefusal {
  const raw = text.split('\n');
  if (text.length > MAX_TEXT || raw.length > MAX_LINES || raw.some(({ length }) => length > MAX_NOTICE_TEXT))
    return 'tooLong';
  const kept = withoutForwardingDays(raw);
  const lines = kept.map(plain).filter(Boolean);
  const whole = lines.join('\n');
  const issuedTo = TO_PLATE.test(whole) && !TO_DRIVER.test(whole) ? 'plate' : 'driver';
  const source: Source = { exact, issuedTo, electronic: isElectronic(whole), listed: true };

  const table = findTable(kept.join('\n'), exact);
  if (table) return table.rows.length > MAX_ROWS ? 'tooManyRows' : readTable(table, source, context);

  const fields = fieldsOf(lines);
  const cards = findCards(fields);
  const listed = cards.length > 0;
  if (cards.length > MAX_ROWS) return 'tooManyRows';
  if (!listed && text.length > MAX_NOTICE_TEXT) return 'tooLong';
  const readings = (listed ? cards : [fields]).flatMap((own) => readFields(own, { ...source, listed }, context));
  return { fines: readings.map((reading) => ({ reading })), unread: [], oneNotice: !listed };
}

/** The fines in a notice, a message or a table. Text is `exact` unless it came through recognition. */
export function readNoticeText(text: string, context: ReadingContext, exact = true): Findings | TextRefusal {
  const found = findFines(text.replace(/[\r\n\f\u2028]+/g, '\n'), context, exact);
  if (typeof found === 'string') return found;
  if (found.fines.length > MAX_ROWS) return 'tooManyRows';
  return found.fines.some(({ reading }) => hasFindings(reading)) ? found : 'nothing';
}
