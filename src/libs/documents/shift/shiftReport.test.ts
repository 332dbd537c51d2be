import fc from 'fast-check';
import { bundledTemplates } from '@/libs/content/reportTemplates';
import { shiftReport } from './shiftReport';
import { daysOf, readSpan, spanOf, within } from './shiftSpan';
import { readTemplate } from './templateInput';
import { logged, stopAt } from './testing/stops';

const TODAY = '2027-01-06';
const stops = [
  stopAt('2027-01-05 21:00', [logged('108', '0.10'), logged('51/2-a-3', '0.20')], {
    plate: '34 ABC 123',
    teamCode: 'A1',
  }),
  stopAt('2027-01-06 02:00', [logged('51/2-a-3', '1000.00', { party: 'plate' })]),
];
const shift = {
  span: spanOf('2027-01-05', '20:00', '08:00'),
  stops,
  tallies: [{ counts: { vehicles: 3 } }, { counts: { vehicles: 4, towed: 1 } }],
  settings: { teamCode: '5412', unit: 'Bölge Trafik' },
  today: TODAY,
};

describe('the span', () => {
  const read = (from, to) => readSpan({ day: '5.1.2027', extent: 'hours', from, to }, TODAY);

  test('crosses midnight where it ends no later than it starts', () => {
    expect(daysOf(read('20', '0800').value)).toEqual(['2027-01-05', '2027-01-06']);
    expect(daysOf(read('08:00', '08:00').value)).toEqual(['2027-01-05', '2027-01-06']);
    expect(daysOf(read('08:00', '08:01').value)).toEqual(['2027-01-05']);
    expect(daysOf(read('16.00', '24:00').value)).toEqual(['2027-01-05']);
    expect(read('8', '25').problems.to.kind).toBe('notTime');
  });

  test('two shifts that meet count each minute once', () => {
    const clock = fc.date({ noInvalidDate: true }).map((date) => date.toISOString().slice(-13, -8));
    fc.assert(
      fc.property(fc.oneof(clock, fc.constantFrom('08:00', '20:00', '00:00')), (time) => {
        const one = [stopAt(`${TODAY} ${time}`)];
        const spans = [spanOf('2027-01-05', '20:00', '08:00'), spanOf(TODAY, '08:00', '20:00'), spanOf(TODAY, '20:00')];
        expect(spans.flatMap((span) => within(one, span))).toEqual(one);
      }),
    );
  });
});

test('the police report, in full', () => {
  expect(shiftReport(bundledTemplates('tr')[0].body, shift)).toBe(`Bölge Trafik
TRAFİK EKİBİ GÖREV RAPORU

Ekip kodu: 5412
Tarih: 05.01.2027 - 06.01.2027
Görev saati: 20:00 - 08:00

Kontrol edilen araç: 7
Sorgulanan şahıs: 0
Men edilen araç: 0
Çekilen araç: 1
Geri alınan belge: 0
Trafik kazası: 0

Uygulanan maddeler
51/2-a-3: 2 adet
108: 1 adet

Muhatap: Sürücü 2, Plaka 1
Toplam işlem: 3 adet
Toplam tutar: 1.000,30 TL

Arz ederim.`);
});

test.each(bundledTemplates('en'))('$name gives the totals and no plate', ({ body }) => {
  const text = shiftReport(body, shift);
  expect(text).toMatch(/: 3 adet\n.*1\.000,30 TL\n\nArz ederim\.$/);
  expect(text).not.toMatch(/ABC|[{}]/);
});

test('an unknown amount is named, not taken for zero', () => {
  const unpriced = [...stops, stopAt('2027-01-06 03:00', [logged('4925/26-a', null)])];
  expect(shiftReport('{toplam_tutar}', { ...shift, stops: unpriced })).toContain(
    '1.000,30 TL (tutarı girilmeyen 1 işlem hariç)',
  );
});

test('an earlier shift keeps the team code of its day', () => {
  expect(shiftReport('{ekip}', { ...shift, today: '2027-01-07' })).toBe('A1\n\nArz ederim.');
});

test('a template may be typed loosely, and typed values stay text', () => {
  const loose = { ...shift, stops: [], settings: { teamCode: '', unit: '{kaza} $&' } };
  expect(shiftReport('{{BİRİM}}\r\nEkip: {ekip}\n{ Araç } / {Hız Adet}\nARZ EDERİM', loose)).toBe(
    '{kaza} $&\n7 / 0\n\nArz ederim.',
  );
});

test.each(['{plaka}', '{ekip', 'ekip}', '{constructor}', '{}'])('a template with %s is refused', (body) => {
  expect(readTemplate({ name: 'x', body }).problems.body.kind).toBe('unknownChoice');
});
