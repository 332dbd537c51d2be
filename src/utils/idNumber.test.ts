import { isIdNumber } from './idNumber';

test('an ID number has 11 digits, the last two of which check it', () => {
  expect(['12345678950', '123 456 789 50'].every(isIdNumber)).toBe(true);
  expect(['123', '12345678951', '12345678940', '00000000000', '123456789500'].some(isIdNumber)).toBe(false);
});
