import fc from 'fast-check';
import Papa from 'papaparse';
import { logCsv } from './logCsv';
import { logged, stopAt } from './testing/stops';

const plateCell = (plate) =>
  Papa.parse(logCsv([stopAt('2027-01-06 10:00', undefined, { plate })], [], '').content, { delimiter: ';' }).data[1][3];

test('a row for each transaction, as Turkish Excel reads it', () => {
  const stops = [
    stopAt('2027-01-06 00:05', [logged('23/4', '1246.50'), logged('4925/26-a', null)], { plate: '34 ABC 123' }),
    stopAt('2027-01-05 23:55'),
  ];
  expect(logCsv(stops, [{ id: stops[1].shiftId, teamCode: 'a;"b"' }], '2027-01').content.split('\r\n')).toEqual([
    '\uFEFFTarih;Saat;Ekip;Plaka;Madde;Kaçıncı ihlal;Muhatap;Tutar (TL);İhlal tarihi',
    '05.01.2027;23:55;"a;""b""";;KTK 47/1-b;1;Sürücü;1000,00;05.01.2027',
    '06.01.2027;00:05;;34 ABC 123;KTK 23/4;1;Sürücü;1246,50;06.01.2027',
    '06.01.2027;00:05;;34 ABC 123;4925/26-a;1;Sürücü;;06.01.2027',
    '',
  ]);
});

test.each([
  '=1+1',
  '+90',
  '-A1',
  '@SUM(A1)',
  '\t=A1',
  '0612',
  '12-3',
  '1E5',
  '06 ARA 12',
  '06 NIS 25',
  '5412',
  'DOĞRU',
  '5 TL',
  "'06",
])('%j is kept from becoming a formula, a number or a date', (text) => expect(plateCell(text)).toBe(`Plaka ${text}`));

test.each(['34 ABC 123', '06 ARB 12', 'B-MW 1234'])('%j is left alone', (text) => expect(plateCell(text)).toBe(text));

test('any typed text stays in its cell and starts no formula', () => {
  fc.assert(
    fc.property(fc.string({ unit: fc.constantFrom(...'=+-@;"\' \t\na1') }), (text) => {
      expect([text, `Plaka ${text}`]).toContain(plateCell(text));
      expect(plateCell(text)).not.toMatch(/^\s*[=+\-@]/);
    }),
  );
});
