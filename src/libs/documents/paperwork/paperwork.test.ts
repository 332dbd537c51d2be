import { tariff } from '@/libs/content/tariff';
import { documentText } from '@/libs/documents/print/documentText';
import { quoteCode } from '@/libs/law/tariff/tariff';
import paperwork from '@pack/paperwork.json';
import { exampleDocument, fieldName, noteInput, readNote } from './paperwork';

const [note] = paperwork.notes;
const input = noteInput(note, { unit: 'Bölge Trafik', teamCode: '' }, Date.parse('2027-01-05T21:30:00Z'));

test('a note starts with what is known, and leaves lines for the rest', () => {
  const text = documentText(readNote(note, input).value);
  expect(text).toMatch(/Birim: Bölge Trafik\nEkip kodu: \.+\nTarih: 06\.01\.2027\nSaat: 00:30\n/);
  expect(text).toContain('Resmî olmayan örnektir');
});

test('a day that does not exist is refused', () => {
  expect(readNote(note, { ...input, [fieldName(2)]: '30.02.2027' }).problems).toEqual({
    [fieldName(2)]: { kind: 'noSuchDay' },
  });
});

test.each(paperwork.examples)(
  '$id is marked as a sample, cites codes in force and gives no share of fault',
  (example) => {
    const text = documentText(exampleDocument(example));
    expect(text).toContain('Resmî olmayan örnektir');
    expect(text).not.toMatch(/%|yüzde/);
    const statuses = [...text.matchAll(/KTK (\d+\/[\w-]+)/g)].map(
      ([, code]) => quoteCode(tariff, code, '2027-01-06')?.status,
    );
    expect(new Set(statuses)).toEqual(new Set(['priced']));
  },
);
