import { searchOffences } from './offences';
import { penaltyList } from './penaltyList';

const found = (query: string) => searchOffences(query, '2027-01-09').map(({ key }) => key);

test.each([
  ['K1', '4925/26-a'],
  ['k2', '4925/26-a'],
  ['D2', '4925/26-a'],
  ['K1 belgesi yok', '4925/26-a'],
  ['SRC', '4925/26-l'],
  ['src4', '4925/26-l'],
  ['SRC 3', '4925/26-l'],
  ['psikoteknik yok', '4925/26-e:2'],
  ['kabotaj', '4925/26-ı:cabotage'],
  ['kantar', '65/4'],
  ['kantarda fazla çıktı', '65/1-b'],
  ['dingil 13 ton', '65/1-c'],
  ['UN 1203', '65/1-e'],
  ['26/a', '4925/26-a'],
  ['TMFB', 'TMY-7/1'],
  ['tmy 23/1-a', 'TMY-23/1-a'],
])('“%s” finds %s first', (query, start) => expect(found(query)[0]?.slice(0, start.length)).toBe(start));

test.each([
  ['öncü araç yok', '65/1-f'],
  ['SRC5', 'TMY-23/1-a'],
  ['src 5 yok', 'TMY-22/1-h'],
  ['ADR', 'TMY-23/1-a'],
  ['turuncu plaka yok', 'TMY-22/1-ç'],
  ['yazılı talimat', 'TMY-22/1-g'],
  ['tankerde yangın tüpü yok', 'TMY-22/1-f'],
  ['yangın tüpü yok', '31/1-a'],
])('“%s” has %s in its first three', (query, key) => expect(found(query).slice(0, 3)).toContain(key));

test.each([
  ['K1', [['Haulage', undefined]]],
  ['kamyon evrakları', [['Haulage', undefined]]],
  [
    'ADR',
    [
      ['Haulage', { dangerous: 'packaged' }],
      ['DangerousGoods', undefined],
    ],
  ],
  ['tankerde UN 1203', [['DangerousGoods', { q: 'UN 1203' }]]],
  ['1203', [['DangerousGoods', { q: '1203' }]]],
  ['33/1203', [['DangerousGoods', { q: '33/1203' }]]],
  ['2918', []],
  ['47 2027', []],
  ['kırmızı ışık', []],
])('“%s” offers the tools %j', (query, tools) => expect(penaltyList(query, {}, '2027-01-09').shortcuts).toEqual(tools));
