import { acceptTap, shieldedPoint } from './tapGuard';

jest.useFakeTimers();
let start = 0;
const tap = (after = 0, aside = 0, repeats = false) =>
  acceptTap({ x: 100 + aside, y: 100, at: start + after }, repeats);
beforeEach(() => void (start += 10_000));

test.each([
  [349, 23, false],
  [350, 0, true],
  [1, 24, true],
])('a second tap %i ms later and %i dp aside counts: %s', (after, aside, counts) => {
  expect([tap(), tap(after, aside)]).toEqual([true, counts]);
});

test('a counter takes every tap, but not the second half of a double tap on something else', () => {
  expect([tap(0, 0, true), tap(50, 0, true), tap(100), tap(150, 0, true)]).toEqual([true, true, true, false]);
});

test('the spot is shielded for as long as it is guarded', () => {
  tap();
  jest.advanceTimersByTime(349);
  expect(shieldedPoint()).toMatchObject({ x: 100, y: 100 });
  jest.advanceTimersByTime(1);
  expect(shieldedPoint()).toBeUndefined();
});
