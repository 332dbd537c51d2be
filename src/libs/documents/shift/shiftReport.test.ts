import { bundledTemplates } from '@/libs/content/reportTemplates';
import { periodOfDay, periodOfShift } from './period';
import { shiftReport } from './shiftReport';
import { freeName, readTemplate } from './templateInput';
import { logged, stopAt } from './testing/stops';

const stops = [
  stopAt('2027-01-05 21:00', [logged('108', '0.10'), logged('51/2-a-3', '0.20')], {
    plate: '34 ABC 123',
  }),
  stopAt('2027-01-06 02:00', [logged('51/2-a-3', '1000.00', { party: 'plate' })]),
];
const record = {
  id: 'night',
  start: '2027-01-05T17:00:00.000Z',
  end: '2027-01-06T05:00:00.000Z',
  teamCode: '5412',
  unit: 'Bölge Trafik',
  days: { '2027-01-05': { vehicles: 2 }, '2027-01-06': { vehicles: 3, towed: 1, injured: 2 } },
};
const shift = periodOfShift(
  record,
  stops.map((stop) => ({ ...stop, shiftId: 'night' })),
  0,
);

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
Ölü: 0
Yaralı: 2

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

test('a calendar day has its own part of a night’s counts, and that shift’s team code', () => {
  const day = periodOfDay('2027-01-05', shift.stops.slice(0, 1), [record], { teamCode: 'new', unit: '' });
  expect(shiftReport('{ekip} {tarih} {saat} {arac}', day)).toBe('5412 05.01.2027 00:00 - 24:00 3');
});

test.each(['Bilgilerinize arz ederim.', 'Arz ederim.\n\nEkip amiri'])('a template that ends with %j prints so', (end) =>
  expect(shiftReport(`{ekip}\n${end}`, shift)).toBe(`5412\n${end}`),
);

test('a second copy of a template gets a name of its own', () => {
  expect(freeName('Polis (benim)', [{ name: 'POLİS (benim)' }, { name: 'Polis (benim) 2' }])).toBe('Polis (benim) 3');
});

test('a template may be typed loosely, and typed values stay text', () => {
  const loose = { ...shift, stops: [], teamCode: '', unit: '{kaza} $&' };
  expect(shiftReport('{{BİRİM}}\r\nEkip: {ekip}\n{ Araç } / {Hız Adet}\nARZ EDERİM', loose)).toBe(
    '{kaza} $&\n7 / 0\nARZ EDERİM',
  );
});

test.each(['{plaka}', '{ekip', 'ekip}', '{constructor}', '{}'])('a template with %s is refused', (body) => {
  expect(readTemplate({ name: 'x', body }).problems.body.kind).toBe('unknownChoice');
});
