import fc from 'fast-check';
import Papa from 'papaparse';
import { keepTyped, lateServices, reviewRows, scanInput } from '@/libs/forms/scanInput';
import { MAX_ROWS } from '@/types/scan';
import { fine } from '@test/records';
import { brief, CONTEXT, find, OWN_CAR, readings, sampleText } from './testing/read';

const TABLE = sampleText('fine-table').trim();
const [HEADINGS, ...ROWS] = TABLE.split('\n')
  .slice(2)
  .map((line) => line.split('\t'));
const THREE = [
  '2026-12-22 51/2-a-3 6000.00 Kadıköy',
  '2026-12-10 47/1-b 5000.00 Üsküdar',
  '2026-12-15 61/1-a 1246.00 Gebze',
];
const joined = (rows, mark = '\t') => rows.map((row) => row.join(mark)).join('\n');
const withColumn = (heading, ...cells) =>
  joined([[...HEADINGS, heading], ...ROWS.map((row, at) => [...row, cells[at]])]);
const cards = (between) => ROWS.flatMap((row) => row.map((cell, at) => HEADINGS[at] + between + cell)).join('\n');
const review = (text, fines = []) =>
  reviewRows(
    readings(text).map((reading) => ({ reading, input: scanInput(reading, 'tr'), confirmed: false })),
    { ...CONTEXT, fines },
  );

describe('a table', () => {
  test('gives fines that are not served yet, tied to the user’s own vehicle and holding no plate', () => {
    expect(brief(TABLE)).toEqual(THREE);
    expect(review(TABLE).map(({ details }) => details)).toMatchObject(
      [OWN_CAR.id, OWN_CAR.id, null].map((vehicleId) => ({ vehicleId, notice: null, issuedTo: 'plate' })),
    );
    expect(JSON.stringify(readings(TABLE))).not.toMatch(/abc|xy/i);
    expect(find(TABLE).unread).toEqual([]);
  });

  test('reads the same in any order of columns, with any delimiter, quoted or not', () =>
    fc.assert(
      fc.property(
        fc.shuffledSubarray([0, 1, 2, 3, 4], { minLength: 5 }),
        fc.constantFrom('\t', ';', ',', '|'),
        fc.boolean(),
        fc.boolean(),
        (order, delimiter, quotes, headed) => {
          const rows = (headed ? [HEADINGS, ...ROWS] : ROWS).map((row) => order.map((at) => row[at]));
          expect(brief(Papa.unparse(rows, { delimiter, quotes }))).toEqual(THREE);
        },
      ),
    ));

  test.each([
    ['single spaces', TABLE.replaceAll('\t', ' ')],
    ['runs of spaces', TABLE.replaceAll('\t', '    ')],
    ['unquoted commas', TABLE.replaceAll('\t', ',')],
    [
      'Markdown',
      joined(
        [HEADINGS, HEADINGS.map(() => '---'), ...ROWS].map((row) => ['', ...row, '']),
        ' | ',
      ),
    ],
    ['a cell on each line', TABLE.replaceAll('\t', '\n')],
    ['plain numbers', TABLE.replace(/(\d)\.(\d{3}),00 TL/g, '$1$2')],
    ['ISO dates', TABLE.replace(/(\d\d)\.12\.2026 /g, '2026-12-$1T')],
    ['the month first', TABLE.replace(/(\d\d)\.12\.2026/g, '12/$1/2026')],
    ['short years', TABLE.replaceAll('.2026', '.26')],
    ['month names', TABLE.replaceAll('.12.', ' Ara ')],
    [
      'a total and repeated headings',
      `${joined([HEADINGS, ROWS[0], HEADINGS, ROWS[1], [], ROWS[2]])}\nToplam\t\t\t12.246,00 TL`,
    ],
    ['a discounted column', withColumn('İndirimli Tutar', '4.500,00', '3.750,00', '934,50')],
    ['a last day to pay', withColumn('Son Ödeme Tarihi', '05.01.2027', '04.01.2027', '')],
    ['the issuing unit', withColumn('Düzenleyen Birim', ...ROWS.map(() => 'Ankara Çankaya Trafik'))],
    ['two place columns', TABLE.replaceAll(' / ', '\t')],
    ['other headings', joined([['ARAÇ', 'TARİH/SAAT', 'KTK Md.', 'Ceza (TL)', 'Ceza Yeri'], ...ROWS])],
    ['cards', cards(': ')],
    ['cards with labels above', cards('\n')],
    [
      'messages',
      ROWS.map(
        ([plate, day, code, sum, place]) =>
          `${plate} plakalı araca ${day} tarihinde ${code} maddesinden ${sum} ceza yazıldı. Ceza yeri ${place}`,
      ).join('\n'),
    ],
  ])('reads the same with %s', (_, text) => {
    expect(brief(text)).toEqual(THREE);
    expect(review(text).map(({ details }) => details?.vehicleId)).toEqual([OWN_CAR.id, OWN_CAR.id, null]);
  });

  test('in a picture, wrapped cells rejoin their row', () => {
    const wrapped = ROWS.flatMap(([plate, day, code, sum, place]) => [
      [day.slice(0, 10), place.replace(/ [^/]+$/, '')],
      [plate, code, sum],
      [day.slice(11), place.replace(/.* /, '')],
    ]);
    expect(brief(joined([HEADINGS, ...wrapped]), false)).toEqual(THREE);
  });

  test('takes the service day and the payment from their columns', () => {
    const served = review(withColumn('Tebliğ Tarihi', '28.12.2026', '-', '45.12.2026'));
    expect(served.map(({ details, asks }) => [details?.notice?.day, asks])).toEqual([
      ['2026-12-28', []],
      [undefined, []],
      [undefined, ['notified']],
    ]);
    const paid = readings(withColumn('Ödeme Durumu', 'Ödendi', 'Ödenmedi', 'İndirimli ödendi'));
    expect(paid.map(({ payment }) => payment)).toEqual(['paid', 'unpaid', 'paidDiscounted']);
  });

  test('keeps a stated amount, and asks about a discounted or unreadable one', () => {
    const text = TABLE.replace('6.000,00', '7.777,00').replace('5.000,00', '3.750,00').replace('1.246,00', '1.2?6');
    expect(review(text).map(({ details, asks }) => details?.amount ?? asks)).toEqual([
      '7777.00',
      ['amount'],
      ['amount'],
    ]);
  });

  test('drops no line', () => {
    const text = `${TABLE.replace('10.12.2026', '40.12.2026')}\nbu satır bozuk`;
    expect(review(text).map(({ asks }) => asks)).toEqual([[], ['offence'], []]);
    expect(find(text).unread).toEqual(['bu satır bozuk']);
    expect(find(joined([HEADINGS, ROWS[0], ['bu satır bozuk']])).unread).toEqual(['bu satır bozuk']);
  });

  test('is read up to its limit, and refused past it', () => {
    const table = (length) => joined([HEADINGS, ...Array.from({ length }, (_, at) => ROWS[at % 3])]);
    expect(readings(table(MAX_ROWS))).toHaveLength(MAX_ROWS);
    expect(find(table(MAX_ROWS + 1))).toBe('tooManyRows');
  });

  test('a saved fine marks one row, and not that of another vehicle', () => {
    const saved = fine({ offenceDate: '2026-12-10', amount: null });
    const twice = joined([HEADINGS, ROWS[1], ROWS[1], ROWS[0]]);
    expect(review(twice, [saved]).map(({ twin }) => twin)).toEqual([saved, undefined, undefined]);
    expect(review(twice, [{ ...saved, vehicleId: saved.id }]).some(({ twin }) => twin)).toBe(false);
  });
});

describe('a notice with two offences', () => {
  test('gives two fines', () =>
    expect(brief(sampleText('two-offences'))).toEqual(['2026-03-24 73/c 5000.00 -', '2026-03-24 36/3-b 200000.00 -']));

  const notice = (offences) => `İhlal Tarihi: 21.12.2026\nİhlal Yeri: Çankaya / Ankara\n${offences}`;
  test.each([
    'Madde: 47/1-b\nTutar: 5.000 TL\nMadde: 78/1-b\nTutar: 2.500 TL\nToplam: 7.500 TL',
    'Madde\tTutar\tİndirimli Tutar\n47/1-b\t5.000\t3.750\n78/1-b\t2.500\t1.875\nToplam\t7.500\t5.625',
    'Madde: 47/1-b, 78/1-b\nTutar: 5.000 TL, 2.500 TL',
    'Maddeler: 47/1-b ve 78/1-b\nToplam Tutar: 7.500 TL',
    '47/1-b maddesinden 5.000 TL ve 78/1-b maddesinden 2.500 TL olmak üzere toplam 7.500 TL',
    '5.000 TL (madde 47/1-b), 2.500 TL (madde 78/1-b)',
  ])('is split in %j', (offences) =>
    expect(brief(notice(offences))).toEqual(['2026-12-21 47/1-b 5000.00 Çankaya', '2026-12-21 78/1-b 2500.00 Çankaya']),
  );

  test('a total that the tariff does not explain goes to neither', () =>
    expect(review(notice('Madde: 47/1-b, 78/1-b\nTutar: 10.000 TL')).map(({ asks }) => asks)).toEqual([
      ['amount'],
      ['amount'],
    ]));

  test('a cited article or a second copy is no second fine', () => {
    const one = notice('Madde: 47/1-b\nTutar: 5.000 TL\nKanunun 47. maddesi ve 116. maddesi uyarınca düzenlendi.\n');
    expect(brief(one + one)).toEqual(['2026-12-21 47/1-b 5000.00 Çankaya']);
  });
});

test('a second reading keeps what was typed, and nothing that only the first one read', () => {
  const [mail, notice] = ['tax-office-mail', 'home-address'].map((name) =>
    scanInput(readings(sampleText(name))[0], 'tr'),
  );
  const typed = { notified: '02.01.2027', method: 'post', note: 'zarf' };
  expect(keepTyped(mail, notice, { ...notice, ...typed })).toEqual({ ...mail, ...typed });
  expect(keepTyped(mail, notice, { ...notice, method: 'post' })).toEqual(mail);
  expect(keepTyped(notice, mail, mail)).toEqual(notice);
});

test('a list of days and sums alone gives a fine a line', () =>
  expect(brief('22 Aralık 2026 hız 6000 TL Kadıköy\n10 Aralık 2026 kırmızı ışık 5000 TL Üsküdar')).toEqual([
    '2026-12-22 - 6000.00 Kadıköy',
    '2026-12-10 - 5000.00 Üsküdar',
  ]));

describe('a fine that was saved before it was served', () => {
  const unserved = (overrides = {}) => fine({ offenceDate: '2026-12-10', notice: null, ...overrides });
  const served = 'Tarih;Madde;Tutar;Tebliğ Tarihi\n10.12.2026;47/1-b;5000;04.01.2027';
  const offered = (text, fines) => lateServices(review(text)[0].assessment, '', fines).map((service) => service.fine);

  test('takes the service day of its row, unless a fine like it has that day already', () => {
    const [waiting, done] = [unserved({ note: 'kept' }), fine({ offenceDate: '2026-12-10' })];
    expect(review(served, [waiting])[0].service.details).toEqual({ ...waiting, notice: done.notice });
    expect(review(served, [waiting, done])[0]).toMatchObject({ twin: done, service: undefined });
  });

  test('is offered for a notice that nothing sets apart from it', () => {
    const fines = [
      unserved(),
      unserved({ offenceKey: '73/c' }),
      unserved({ offenceDate: '2027-01-04' }),
      unserved({ offenceDate: '2027-01-05' }),
      unserved({ appeal: 'won' }),
      fine(),
    ];
    expect(offered(sampleText('tax-office-mail'), fines)).toEqual(fines.slice(0, 3));
    expect(offered(served, fines)).toEqual(fines.slice(0, 1));
  });
});
