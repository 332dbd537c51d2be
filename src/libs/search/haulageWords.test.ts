import { searchOffences } from './offences';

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
  ['TMFB', 'TMY-7/1'],
  ['tmy 23/1-a', 'TMY-23/1-a'],
])('“%s” finds %s first', (query, start) => expect(found(query)[0]?.slice(0, start.length)).toBe(start));

test.each([
  ['SRC5', 'TMY-23/1-a'],
  ['src 5 yok', 'TMY-22/1-h'],
  ['ADR', 'TMY-23/1-a'],
  ['turuncu plaka yok', 'TMY-22/1-ç'],
  ['yazılı talimat', 'TMY-22/1-g'],
  ['tankerde yangın tüpü yok', 'TMY-22/1-f'],
  ['yangın tüpü yok', '31/1-a'],
])('“%s” has %s in its first three', (query, key) => expect(found(query).slice(0, 3)).toContain(key));
