import fc from 'fast-check';
import { districtById, districtName } from '@/libs/content/districts';
import { lawTables } from '@/libs/content/lawTables';
import { readingOrder } from '@/libs/device/readingOrder';
import { noticeInput, readNotice } from '@/libs/forms/noticeInput';
import { fieldsOf } from './fields';
import { readFields } from './readFields';
import { MAX_NOTICE_TEXT } from './readNoticeText';
import { brief, CONTEXT, find, readings, sampleText } from './testing/read';

const TODAY = '2027-01-06';
const [EMPTY] = readFields(fieldsOf([]), {}, CONTEXT);
function read(...lines) {
  const [first = EMPTY, ...others] = readings(lines.join('\n'));
  expect(others).toEqual([]);
  return first;
}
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

  test.each(['2918 sayılı Kanunun 73. maddesi', 'Madde: 73', 'KTK 73 üncü maddesinden'])(
    '%j offers the article’s offences',
    (line) => expect(read(IN_2026, line).code).toEqual({ value: null, options: ['73/a', '73/b', '73/c'] }),
  );

  test('in a picture, a code is questioned where the amount is its neighbour’s', () => {
    const [{ code }] = readings(`${IN_2026}\nMadde: 51/2-a-8\nTutar: 6.000,00 TL`, false);
    expect(code).toEqual({ value: null, options: ['51/2-a-8', '51/2-a-3'] });
  });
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
  expect(brief(lines.join('\n'))).toEqual(['2026-12-12 73/c 5000.00 Çankaya']);
});

test('text at the limit is read, and longer text is refused', () => {
  expect(find('1'.repeat(MAX_NOTICE_TEXT))).toBe('nothing');
  expect(find('1'.repeat(MAX_NOTICE_TEXT + 1))).toBe('tooLong');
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
      for (const reading of readings(pieces.join(' '))) {
        const values = Object.fromEntries(
          ['offence', 'code', 'amount', 'district'].map((name) => [name, reading[name].value ?? '']),
        );
        expect(readNotice(noticeInput({ ...values, method: 'not_served' }), lawTables, TODAY).problems).toEqual({});
        expect(JSON.stringify(reading)).not.toMatch(/gizli/i);
      }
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

describe('the home address', () => {
  test('is passed over for the place of the offence', () =>
    expect(place(sampleText('home-address'))).toBe('Gebze, Kocaeli'));

  test.each([
    'İkametgah Adresi: Gül Sok.\nÖrnek Sitesi\nB Blok\nİl: İstanbul\nİlçe: Kadıköy\nİhlal Yeri: D-100 12. km',
    'SÜRÜCÜ BİLGİLERİ\nİl / İlçe: İstanbul / Kadıköy\nİHLAL BİLGİLERİ\nTarih: 12.12.2026',
    'Adı Soyadı: A B\nİl / İlçe: İstanbul / Kadıköy\nAdresi: Gül Sok.',
    'İl / İlçe: İstanbul / Kadıköy\nİhlal Yeri: Gebze gişeleri',
    'İhlal Yeri: D-100 Adres: Gül Sok. İlçe: Kadıköy',
    'Adresi Gül Sok.\nNo 5\nİl / İlçe İSTANBUL / Kadıköy',
    'İhlal Yeri: TEM 45. km\nÖrnek Mah. Gül Sok. 5 Kadıköy / İSTANBUL',
    'Doğum Yeri ve Tarihi: Kadıköy İstanbul 14.03.1988',
    'Tebligat Adresi\tİl\tİlçe\nGül Sok. 5\tİstanbul\tKadıköy',
  ])('never fills the district in %j', (text) => expect(place(text)).toBeNull());
});

test.each([
  ['58 bin 217 TL', '58217.00'],
  ['58bin 217 lira', '58217.00'],
  ['58 217 TL', '58217.00'],
  ['elli sekiz bin 217 TL', null],
])('%s is %s', (sum, value) =>
  expect(read(sampleText('amount-in-words').replace('58 bin 217 TL', sum)).amount).toEqual({ value, options: [] }),
);

test.each([
  'İhlal Yeri ve Tarihi: Çankaya / ANKARA 21.12.2026\nMadde / Tutar: 47/1-b / 5.000 TL',
  'İhlal Tarihi / Yeri: 21.12.2026 14:35 / Çankaya\nCeza Maddesi ve Tutarı\n47/1-b 5.000,00 TL',
  'Tebliğ / İhlal Tarihi: 28.12.2026 / 21.12.2026\nYer: Çankaya\nMadde: 47/1-b\nİndirimli Tutar / Ceza Tutarı: 3.750 / 5.000',
  'İhlal Tarihi / Düzenleme Tarihi: 21.12.2026 - 23.12.2026\nİl: Ankara İlçe: Çankaya\nMadde: 47/1-b\nTutar: 5 bin TL',
  'İhlal ve Düzenleme Tarihi: 21.12.2026\nİhlal Adresi: Gül Sok. Çankaya Ankara\nCeza Kodu: 47/1-b\nCeza: 5000',
  'Adı Soyadı\tA B\tPlaka\t06 A 12\nTebliğ Tarihi\t28.12.2026\tİhlal Tarihi\t21.12.2026\nİl\tAnkara\tİlçe\tÇankaya\nMadde\t47/1-b\tTutar\t5.000,00 TL',
  '1. SÜRÜCÜNÜN\nAdı Soyadı\tDoğum Tarihi\tİli\tİlçesi\nA B\t14.03.1988\tBolu\tMerkez\n2. İHLALİN\nTarihi\tSaati\tİli\tİlçesi\n21.12.2026\t09:10\tAnkara\tÇankaya\n3. CEZANIN\nKanun Maddesi\tTutarı\tİndirimli Tutarı\n47/1-b\t15.000,00\tt3.750,00\n4. TUTANAĞI DÜZENLEYEN\nSicil No\tTarih\n123456\t24.12.2026',
  'İhlal Yeri: Çankaya\nTarih\tSaat\tMadde\tTutar\n21.12.2026\t09:10\t47/1-b\t5.000\nAdı\tSoyadı\tSicil No\tDüzenleme Tarihi\nA\tB\t123456\t24.12.2026',
  'Aracınıza Ankara ili Çankaya ilçesinde 21.12.2026\ntarihinde 47/1-b maddesinden 5.000 TL ceza yazılmıştır. İtiraz için 5326 sayılı Kanunun\n17. maddesi ve 27. maddesine bakınız.',
  'İhlal Tarihi Tebliğ Tarihi\n21.12.2026 28.12.2026\nMadde Tutar\n47/1-b 5.000 TL\nİl İlçe\nAnkara Çankaya',
  '21.12.2026 47/1-b 5.000,00 TL Çankaya/Ankara',
])('every field is read from %j', (text) => expect(brief(text)).toEqual(['2026-12-21 47/1-b 5000.00 Çankaya']));
