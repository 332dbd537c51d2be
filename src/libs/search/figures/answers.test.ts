import fc from 'fast-check';
import { calculators } from '@/libs/content/calculators';
import { tariff } from '@/libs/content/tariff';
import { assessOverload } from '@/libs/law/calculators/overload';
import { assessSpeed } from '@/libs/law/calculators/speed';
import { searchOffences } from '../offences';
import { figureAnswers } from './answers';

const TODAY = '2027-01-09';
const keys = (query, day = TODAY) => searchOffences(query, day).map(({ key }) => key);
const answer = (query, day = TODAY) => figureAnswers(query, day)[0];

test.each([
  ['50 sınırında 90', ['51/2-a-6', '51/2-b-5']],
  ['50 sınırında 90 hız aşımı', ['51/2-a-6', '51/2-b-5']],
  ['50 sınırını 40 km aştı', ['51/2-a-6', '51/2-b-5']],
  ['ŞEHİR İÇİ 82 YERİNE 110', ['51/2-a-5']],
  ['50 ile 58', ['51/2-a-1']],
  ['120’lik yolda 172', ['51/2-b-7']],
  ['hız 131 sınır 90', ['51/2-b-6']],
  ['110/150', ['51/2-b-5']],
  ['otobanda 165', ['51/2-b-6']],
  ['kamyon otoyolda 112', ['51/2-b-3']],
  ['dorseli kamyon otoyolda 112', ['51/2-b-5']],
  ['şehir içi 40 km hız aşımı', ['51/2-a-6']],
  ['90 hız sınırını %50 aştı', ['51/2-b-6']],
  ['140 in a 90 zone', ['51/2-b-6']],
  ['40 ton 47,3 ton', ['65/1-b(b)']],
  ['azami 40.000 tartılan 46 500 kg', ['65/1-b(b)']],
  ['tonaj 40 yerine 48', ['65/1-b(b)']],
  ['3500 kg kamyonette 1 ton fazla yük', ['65/1-b(a)']],
  ['40 ton 52 ton fazla yük', ['65/1-b(d)']],
  ['üç dingilli kamyon 33 ton', ['65/1-b(d)']],
  ['tırda 8 ton fazla', ['65/1-b(b)']],
  ['yüzde 18 fazla yük', ['65/1-b(c)']],
  ['0,75 promil', ['48/5']],
  ['1,45', ['48/5']],
  ['günde 11 saat sürüş', ['49/3-b-2']],
  ['5 saat 30 dk molasız', ['49/3-a-1']],
  ['5 saat 31 dk molasız', ['49/3-a-2']],
  ['günlük sürüşü üç saat aşmış', ['49/3-b-3']],
  ['iki haftada 100 saat', ['49/3-c-2']],
])('“%s” is %j, and no other band', (query, bands) => {
  expect(keys(query).slice(0, bands.length)).toEqual(bands);
  expect(keys(query).filter((key) => answer(query).among.includes(key))).toEqual(bands);
});

test.each([
  ['50 sınırında 55', ['free']],
  ['50 sınırında 56', ['freeOutside']],
  ['90 sınırında 80', ['free']],
  ['hız 80 sınır 90', ['free']],
  ['40 ton 42 ton', ['free', 'withTolerance']],
  ['0,20 promil', ['free']],
  ['0,35 promil', ['freeInCar', 'probation']],
  ['hususi otomobil 0,50 promil', ['free', 'probation']],
  ['kamyon 0,21 promil', ['probation']],
])('“%s” is remarked on as %j', (query, remarks) => expect(answer(query).remarks).toEqual(remarks));

test('a promille is read as people say it', () => {
  const said = ['120 promil', '1.20 promil', '120 mg/dl', 'alkol 1,2 çıktı'];
  expect(said.map((query) => answer(query).reading.promille)).toEqual([1.2, 1.2, 1.2, 1.2]);
});

test('the band is that of the day', () => {
  expect(answer('50 sınırında 70', '2026-02-26').bands).toEqual(['51/2-b']);
  expect(answer('%40 hız aşımı', '2026-02-26').bands).toEqual(['51/2-b']);
  expect(answer('%40 hız aşımı', '2026-02-27')).toBeUndefined();
  expect(answer('50 sınırında 70', '2024-12-31')).toBeUndefined();
});

test('the figures’ own words bring no other offence', () => {
  expect(keys('50 sınırında 90')).toEqual(['51/2-a-6', '51/2-b-5']);
});

test('figures of two kinds give both', () => {
  expect(keys('0,80 promil otobanda 165 km').slice(0, 2)).toEqual(['48/5', '51/2-b-6']);
});

test.each([
  '51/2-a-3',
  '30/1-a 65/1-c',
  '100 ceza puanı',
  '50 cc 16 yaş',
  'şehir içi hız sınırı 50',
  'hız cezası 2027',
  'radar 6.000 TL 20 puan',
  'dingil 13 ton',
  '40 tonluk tır',
  'kamyonet UN 3082',
  'turuncu plaka 30 33',
  '9 saatten fazla sürmek',
  'günlük dinlenme 10 saat',
])('“%s” measures nothing', (query) => expect(figureAnswers(query, TODAY)).toEqual([]));

test('a query and the calculator agree', () => {
  const limits = fc.constantFrom(30, 50, 70, 82, 90, 120);
  const property = fc.property(limits, fc.nat(120), fc.nat(20_000), (limit, faster, heavier) => {
    const speed = { limit, measured: limit + faster, area: 'outside', date: TODAY };
    expect(answer(`şehir dışı sınır ${limit} hız ${speed.measured}`).bands[0]).toBe(
      assessSpeed(calculators.speed, tariff, speed, TODAY).quote?.offence.key,
    );
    const load = { permitted: 32_000, measured: 32_000 + heavier, consignor: 'other', date: TODAY };
    expect(answer(`32 ton ${load.measured} kg`).bands[0]).toBe(
      assessOverload(calculators.overload, tariff, load).quote?.offence.key,
    );
  });
  fc.assert(property, { seed: 2918 });
});

test('any run of figures and units is read without a fault', () => {
  const words = fc.constantFrom(
    ...'ton kg km promil saat % sınır fazla hız tır molasız otoyol 0 0,5 1.2.3 / -'.split(' '),
  );
  const property = fc.property(fc.array(fc.oneof(words, fc.nat(200), fc.nat())), (parts) => {
    expect(JSON.stringify(figureAnswers(parts.join(' '), TODAY).map(({ reading }) => reading))).not.toContain('null');
  });
  fc.assert(property, { seed: 2918, numRuns: 500 });
});
