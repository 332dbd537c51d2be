import { tariff } from '@/libs/content/tariff';
import { documentText } from '@/libs/documents/print/documentText';
import { periodOfDay } from '@/libs/documents/shift/period';
import { logged, stopAt } from '@/libs/documents/shift/testing/stops';
import { quoteCode } from '@/libs/law/tariff/tariff';
import paperwork from '@pack/paperwork.json';
import { noteStart } from './noteStart';
import { exampleDocument, readNote, withoutIdNumbers } from './paperwork';

const [note] = paperwork.notes;
const NOW = Date.parse('2027-01-05T21:30:00Z');
const stop = stopAt('2027-01-05 23:10', [logged('48/5')], {
  plate: '06 A 123',
  measures: ['vehicles', 'licences', 'towed'],
});
const shift = periodOfDay('2027-01-05', [stop], [], { unit: 'Bölge Trafik', teamCode: '' });
const input = noteStart(note, shift, undefined, NOW);

test('a note starts with what is known, and leaves lines for the rest', () => {
  const text = documentText(readNote(note, input).value);
  expect(text).toMatch(/Birim: Bölge Trafik\nEkip kodu: \.+\nTarih: 06\.01\.2027\nSaat: 00:30\n/);
  expect(text).toContain('Resmî olmayan örnektir');
});

test('a note takes what its stop and shift say', () => {
  const start = (id, about?) =>
    noteStart(
      paperwork.notes.find((one) => one.id === id),
      shift,
      about,
      NOW,
    );
  expect(start('alcohol-note', stop)).toMatchObject({
    day: '05.01.2027',
    time: '23:10',
    plate: '06 A 123',
    fines: '48/5 (Sürücü): 1.000 TL',
    licence: 'Ehliyet 6 ay geri alınır',
    vehicle: 'Araç çekildi',
  });
  expect(start('alcohol-note', stop)).not.toHaveProperty('people');
  expect(start('checkpoint-note')).toMatchObject({
    checked: 'Kontrol edilen araç: 1',
    results: '1 işlem · 1.000 TL\nGeri alınan belge: 1\nÇekilen araç: 1',
  });
});

test('an ID number is starred out, and a telephone or serial number is not', () => {
  expect(withoutIdNumbers({ type: 'line' }, 'TC:12345678901, 123 456 789 01, 05321234567')).toBe(
    'TC:***********, ***********, 05321234567',
  );
  expect(withoutIdNumbers({ type: 'serial' }, '12345678901')).toBe('12345678901');
});

test('a day that does not exist is refused', () => {
  expect(readNote(note, { ...input, day: '30.02.2027' }).problems).toEqual({
    day: { kind: 'noSuchDay' },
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
