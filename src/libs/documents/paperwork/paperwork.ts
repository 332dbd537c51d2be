import { optional, parseText, readFields } from '@/libs/forms/fields';
import type { Block, PrintDocument } from '@/types/document';
import type { FormReading, Parsed } from '@/types/input';
import { MAX_NOTE_TEXT, type Example, type Note, type NoteField } from '@/types/paperwork';
import { formatDay } from '@/utils/day';
import { parseClock, parseDay } from '@/utils/parseDay';
import { upperTurkish } from '@/utils/text';

const MAX_LINE = 300;

/** On the page itself, so that a printed or pasted copy still says what it is. */
const SAMPLE = 'Resmî olmayan örnektir; kurumun kendi formunun yerine geçmez.';
const MADE_UP = 'Anlatılan kaza kurgudur.';

/** What is typed into a note, by the field's id. */
export type NoteInput = Record<string, string>;

const ID_NUMBER = /(^|\D)[1-9]\d\d ?\d{3} ?\d{3} ?\d\d(?!\d)/g;

/** A field's text as it may be stored: an ID number is starred out. A device's serial number may look like one. */
export function withoutIdNumbers({ type }: NoteField, text: string): string {
  return type === 'serial' ? text : text.replace(ID_NUMBER, '$1***********');
}

function parseField({ type }: NoteField, input: string): Parsed<string | null> {
  if (type === 'time') return optional(parseClock(input));
  if (type !== 'day') return parseText(input, type === 'text' ? MAX_NOTE_TEXT : MAX_LINE);
  const day = optional(parseDay(input));
  return day.value ? { value: formatDay(day.value) } : day;
}

/** Any field may stay empty: it prints as a line to fill in by hand. */
export function readNote(note: Note, input: NoteInput): FormReading<NoteInput, PrintDocument> {
  const { value, problems } = readFields(
    Object.fromEntries(note.fields.map((field) => [field.id, parseField(field, input[field.id] ?? '')])),
  );
  const blocks: Block[] = [
    { kind: 'title', text: upperTurkish(note.title.tr) },
    ...note.fields.map(({ id, tr }): Block => ({ kind: 'field', label: tr, value: value?.[id] ?? '' })),
    { kind: 'paragraph', text: 'Arz ederim.' },
    { kind: 'signature', lines: ['Düzenleyen', 'Sicil numarası ve imza'] },
    { kind: 'paragraph', text: SAMPLE },
  ];
  return { problems, value: value && { blocks } };
}

export function exampleDocument({ title, sections, signedBy }: Example): PrintDocument {
  const body = sections.flatMap(({ heading, fields = {}, text, list }): Block[] => [
    { kind: 'heading', text: heading },
    ...Object.entries(fields).map(([label, value]): Block => ({ kind: 'field', label, value })),
    ...(text ? [{ kind: 'paragraph', text } as const] : []),
    ...(list ? [{ kind: 'list', items: list } as const] : []),
  ]);
  return {
    blocks: [
      { kind: 'title', text: upperTurkish(title.tr) },
      { kind: 'paragraph', text: `${SAMPLE} ${MADE_UP}` },
      ...body,
      { kind: 'signature', lines: signedBy },
    ],
  };
}
