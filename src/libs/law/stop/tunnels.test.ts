import { describeTunnels } from '@/libs/i18n/dangerous-goods/dangerousGoods';
import { tunnelRule } from './tunnels';

test.each([
  ['-', 'No restriction.'],
  ['B', 'Barred from category B, C, D, E.'],
  ['E', 'Barred from category E.'],
  ['B/D', 'Barred from category D, E; in a tank, also from B, C.'],
  ['C/E', 'Barred from category E; in a tank, also from C, D.'],
  ['D/E', 'Barred from category E; in a tank or in bulk, also from D.'],
  ['B1000C', 'Barred from category C, D, E; above 1,000 kg of explosive, also from B.'],
  ['C5000D', 'Barred from category D, E; above 5,000 kg of explosive, also from C.'],
])('tunnel code %s', (code, meaning) => expect(describeTunnels(tunnelRule(code), 'en')).toBe(meaning));
