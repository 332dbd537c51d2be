import fc from 'fast-check';
import moment from 'moment';
import { addDays, addMonths } from './day';

test('adding months agrees with moment, whichever day first asked about the month', () => {
  fc.assert(
    fc.property(fc.nat(1500), fc.integer({ min: -30, max: 30 }), (offset, months) => {
      const day = addDays('2025-01-01', offset);
      expect(addMonths(day, months)).toBe(moment.utc(day).add(months, 'months').format('YYYY-MM-DD'));
    }),
    { numRuns: 2000, examples: [[30, 1]] },
  );
});
