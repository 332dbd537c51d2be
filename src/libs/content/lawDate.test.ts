import { addDays } from '@/utils/day';
import { isLawStale, lawCheckedTo } from './lawDate';

test.each([
  [-1, false],
  [90, false],
  [91, true],
])('%i days after the check, stale is %s', (days, stale) => {
  expect(isLawStale(addDays(lawCheckedTo, days))).toBe(stale);
});
