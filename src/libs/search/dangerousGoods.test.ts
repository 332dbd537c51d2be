import table from '@pack/dangerous-goods.json';
import { searchDangerousGoods } from './dangerousGoods';

const search = (query: string) => searchDangerousGoods(table, query);
const numbers = (query: string) => [...new Set(search(query).goods.map(({ un }) => un))];

test.each([
  '1203',
  ' UN1203 ',
  'un-1203',
  'UN No: 1203',
  '33 1203',
  '33/1203',
  '33-1203',
  '331203',
  '1203 33',
  '33\nUN 1203',
  '1203 benzin',
])('“%s” is petrol alone', (query) => {
  expect(numbers(query)).toEqual(['1203']);
  expect(search(query).mismatch).toBeFalsy();
});

test.each([
  ['BENZİN', '1203'],
  ['benzin', '1203'],
  ['mazot', '1202'],
  ['sulfurik asit', '1830'],
  ['klor', '1017'],
  ['tuz ruhu', '1789'],
  ['havai fişek', '0333'],
  ['UN 336', '0336'],
  ['4', '0004'],
  ['x423 1428', '1428'],
  ['X 423/1428', '1428'],
  ['1.5D', '0331'],
])('“%s” gives UN %s first', (query, un) => expect(numbers(query)[0]).toBe(un));

test('a hazard number lists its goods before the UN numbers that start like it', () => {
  const { goods, hazard } = search('336');
  expect([hazard, goods[0].hazard]).toEqual(['336', '336']);
  expect(numbers('336')).toContain('0336');
});

test('a plate picks its own rows of a UN number, and says when its numbers disagree', () => {
  expect(new Set(search('1170').goods.map(({ hazard }) => hazard))).toEqual(new Set(['33', '30']));
  expect(search('30 1170').goods.map(({ packingGroup }) => packingGroup)).toEqual(['III']);
  expect(search('80 1203')).toMatchObject({ mismatch: true, hazard: '80', goods: [{ un: '1203' }] });
});

test.each(['', '  ', '9999', '33 9999', 'zzzz', '(*', 'constructor', 'a'.repeat(5000)])(
  'query %# finds nothing',
  (query) => {
    expect(search(query).goods).toEqual([]);
    expect(search(query).mismatch).toBeFalsy();
  },
);

test('every row is found by its own plate', () => {
  expect(table.goods).toHaveLength(2939);
  expect(table.goods.filter((good) => !search(`${good.hazard} ${good.un}`).goods.includes(good))).toEqual([]);
});
