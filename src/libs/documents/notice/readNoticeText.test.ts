import fc from 'fast-check';
import { districtById, districtName } from '@/libs/content/districts';
import { lawTables } from '@/libs/content/lawTables';
import { readingOrder } from '@/libs/device/readingOrder';
import { noticeInput, readNotice } from '@/libs/forms/noticeInput';
import { hasFindings, MAX_NOTICE_TEXT, readNoticeText } from './readNoticeText';

const TODAY = '2027-01-06';
const read = (...lines) => readNoticeText(lines.join('\n'), lawTables, TODAY);
const place = (...lines) => {
  const district = districtById(read(...lines).district.value);
  return district ? districtName(district) : null;
};
const IN_2026 = 'İhlal Tarihi: 12.12.2026';

describe('the offence date', () => {
  test.each([
    ['Doğum Tarihi: 14.03.1988\nİhlal Tarihi: 12.12.2026'],
    ['Tebliğ Tarihi: 20.12.2026 İhlal Tarihi: 12/12/2026'],
    ['Doğum Tarihi\tİhlal Tarihi\tTebliğ Tarihi\n14.03.1988\t12.12.2026\t20.12.2026'],
    ['CEZA TARİHİ\r\n12 Aralık 2026'],
    ['Tarih: 2026-12-12'],
    ['Aracınız 12.12.2026 tarihinde ihlal yaptı. Son ödeme tarihi 05.01.2027'],
  ])('is found in %j', (text) => expect(read(text).offence.value).toBe('2026-12-12'));

  test.each([
    ['Doğum Tarihi: 14.03.2020'],
    ['14.03.1988 10:00'],
    ['Tebliğ Tarihi: 20.12.2026 10:00'],
    ['Tutanağın Düzenlendiği Tarih: 20.12.2026'],
    ['İhlal Tarihi: 07.01.2027'],
    ['İhlal Tarihi: 31.02.2026'],
    ['İhlal Tarihi: 22.12.2026\nTebliğ Tarihi: 20.12.2026'],
    ['Ceza Tarihi: 01.12.2026\nCeza Tarihi: 02.12.2026'],
  ])('stays empty for %j', (text) => expect(read(text).offence.value).toBeNull());
});

describe('the code', () => {
  test.each(['47/1-b', '47/1-B', '47/1b', '47-1-b', '47 / 1 (b)', '47/1–b', '2918/47-1-b'])(
    'reads %s after its label',
    (code) => expect(read(IN_2026, `Kanun Maddesi: ${code}`).code.value).toBe('47/1-b'),
  );

  test('4Tİ1-b is 47/1-b only with a matching amount', () => {
    expect(read(IN_2026, 'Madde: 4Tİ1-b', 'Tutar: 5.000,00 TL').code.value).toBe('47/1-b');
    expect(read(IN_2026, '4Tİ1-b 5.000,00 TL').code.value).toBe('47/1-b');
    expect(read(IN_2026, 'Madde: 4Tİ1-b', 'Tutar: 777,00 TL').code).toEqual({ value: null, options: ['47/1-b'] });
  });

  test('the amount tells the band of a speeding code', () => {
    expect(read(IN_2026, 'Madde: 51/2-a', 'Tutar: 6.000 TL').code.value).toBe('51/2-a-3');
    expect(read('İhlal Tarihi: 12.12.2025', 'Madde: 51/2-a').code.value).toBe('51/2-a');
  });

  test.each([
    ['Adres: Örnek Sok. No: 47/1 B'],
    ['Plaka: 34 A 123'],
    ['5326 sayılı Kanunun 26/2 maddesi uyarınca tebliğ edildi'],
    ['2918 sayılı Kanunun 118. maddesi uyarınca puan verilir'],
  ])('is not taken from %j', (line) => expect(read(IN_2026, line, 'Tutar: 5.000 TL').code.value).toBeNull());

  test('two codes are offered, not chosen between', () =>
    expect(read(IN_2026, 'Madde: 47/1-b, 73/c').code).toEqual({ value: null, options: ['47/1-b', '73/c'] }));
});

describe('the amount', () => {
  const amount = (...lines) => read(IN_2026, 'Madde: 47/1-b', ...lines).amount;

  test.each(['5.000,00 TL', '₺5.000', '5000 TL', '5,000.00', '5 000,00 TL', '5000'])('reads %s', (sum) =>
    expect(amount(`Ceza Tutarı: ${sum}`).value).toBe('5000.00'),
  );

  test('the discounted amount is never the fine, even where it is another rung’s', () => {
    expect(amount('3.750,00 TL 5.000,00 TL').value).toBe('5000.00');
    expect(amount('15.000,00 TL 20.000,00 TL').value).toBe('20000.00');
    expect(amount('Tutar: 3.750,00 TL')).toMatchObject({
      value: null,
      options: ['5000.00'],
      doubt: { kind: 'discounted' },
    });
    expect(amount('İndirimli Tutar: 15.000,00 TL')).toMatchObject({ value: null, options: ['20000.00'] });
  });

  test('61.625,25 for ₺1.625,25 is questioned', () =>
    expect(read('İhlal Tarihi: 12.12.2025', 'Madde: 47/1-b', 'Tutar: 61.625,25').amount).toEqual({
      value: null,
      options: ['2167.00'],
      doubt: { kind: 'misread', read: '61625.25' },
    }));

  test('₺5.000 read as 15.000, another rung, needs the discounted amount to settle it', () => {
    expect(amount('Tutar:15.000,00')).toEqual({ value: null, options: ['15000.00', '5000.00'] });
    expect(amount('Tutar: 15.000,00', 'İndirimli Tutar: 11.250,00').value).toBe('15000.00');
    expect(amount('Tutar: 15.000,00 TL').value).toBe('15000.00');
  });

  test('a sum that the tariff lacks is only offered', () =>
    expect(amount('Tutar: 7.777 TL')).toMatchObject({
      value: null,
      options: ['7777.00'],
      doubt: { kind: 'unmatched' },
    }));
});

describe('the district', () => {
  test.each([
    ['Adres: Kadıköy / İstanbul\nİhlal Yeri: Çankaya / ANKARA', 'Çankaya, Ankara'],
    ['İhlal Yeri: Fatih Cad. Üsküdar İSTANBUL', 'Üsküdar, İstanbul'],
    ['İl: BOLU\nİlçe: MERKEZ', 'Merkez, Bolu'],
    ['İl\nAdıyaman\nİlçe\nGölbaşı', 'Gölbaşı, Adıyaman'],
    ['İlçe: Kadıköy', 'Kadıköy, İstanbul'],
    ['İlçe: Gölbaşı', null],
    ['Adres: Örnek Sok. 5\nİl / İlçe: İstanbul / Kadıköy', null],
    ['Düzenleyen Birim: Çankaya İlçe Emniyet Müdürlüğü Ankara', null],
    ['İhlal Yeri:\nAdres: Kadıköy / İstanbul', null],
  ])('%j gives %s', (text, expected) => expect(place(text)).toBe(expected));
});

test('an e-Devlet row under its headings is read whole', () => {
  const lines = [
    'Plaka\tCeza Maddesi\tCeza Tutarı\tCeza Tarihi\tİl\tİlçe',
    '06 ABC 123\t73/c\t5.000,00 TL\t12.12.2026 10:15\tANKARA\tÇANKAYA',
  ];
  expect(Object.values(read(...lines)).map(({ value }) => value)).toEqual(['2026-12-12', '73/c', '5000.00', '1231']);
});

test('text at the limit is read, and longer text is refused', () => {
  expect(hasFindings(read('1'.repeat(MAX_NOTICE_TEXT)))).toBe(false);
  expect(read('1'.repeat(MAX_NOTICE_TEXT + 1))).toBeUndefined();
});

test('whatever the text, what is proposed is valid in the form and holds none of the text', () => {
  const words =
    'İhlal Tarihi|Madde|Tutar|İlçe|İhlal Yeri|İndirimli|Çankaya|Ankara|47/1-b|4Tİ1-b|5.000,00|0,00|TL|₺|12.12.2026|00.00.0000|:|\n|\t|GİZLİ';
  const piece = fc.oneof(
    { weight: 4, arbitrary: fc.constantFrom(...words.split('|')) },
    fc.string({ unit: 'binary' }),
    fc.nat().map(String),
  );
  fc.assert(
    fc.property(fc.array(piece, { maxLength: 40, size: 'max' }), (pieces) => {
      const reading = read(pieces.join(' '));
      const values = Object.fromEntries(Object.entries(reading).map(([name, { value }]) => [name, value ?? '']));
      expect(readNotice(noticeInput({ ...values, method: 'not_served' }), lawTables, TODAY).problems).toEqual({});
      expect(JSON.stringify(reading)).not.toMatch(/gizli/i);
    }),
  );
});

test('lines that come column by column are put back in rows, at any tilt', () => {
  fc.assert(
    fc.property(fc.double({ min: -3.1, max: 3.1, noNaN: true }), (angle) => {
      const turn = ([x, y]) => ({
        x: x * Math.cos(angle) - y * Math.sin(angle),
        y: x * Math.sin(angle) + y * Math.cos(angle),
      });
      const line = (text, x, y) => ({
        text,
        cornerPoints: [
          [x, y],
          [x + 200, y],
          [x + 200, y + 20],
          [x, y + 20],
        ].map(turn),
      });
      const lines = [line('Tarih', 0, 0), line('Tutar', 0, 30), line('12.12.2026', 600, 3), line('5.000', 600, 28)];
      expect(readingOrder(lines)).toBe('Tarih\t12.12.2026\nTutar\t5.000');
    }),
  );
});

test('a table of two fines is offered, never mixed; one row of it is filled in', () => {
  const heading = 'Plaka\tTarih\tMadde\tTutar\tİl/İlçe';
  const first = '06AB12\t20.12.2026 10:00\t47/1-b\t5.000,00\tANKARA/ÇANKAYA';
  const second = '06AB12\t02.11.2026 11:00\t73/c\t5.000,00\tKOCAELİ/GEBZE';
  expect(read(heading, first, second)).toEqual({
    offence: { value: null, options: ['2026-12-20', '2026-11-02'] },
    code: { value: null, options: ['47/1-b', '73/c'] },
    amount: { value: null, options: ['5000.00'] },
    district: { value: null, options: ['1231', '1338'] },
  });
  expect(read(heading, second)).toMatchObject({ code: { value: '73/c' }, district: { value: '1338' } });
});
