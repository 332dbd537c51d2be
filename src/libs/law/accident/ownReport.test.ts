import fc from 'fast-check';
import { REPORT_BARS } from '@/types/claim';
import { officersWrite, reportRoute } from './ownReport';

const BARS = [...REPORT_BARS];

test('drivers write their own report only where nothing applies', () => {
  expect(reportRoute([])).toBe('own');
  expect([officersWrite([]), officersWrite(null)]).toEqual([false, false]);
  fc.assert(fc.property(fc.subarray(BARS, { minLength: 1 }), officersWrite));
});

test('an injury comes before everything else', () => {
  fc.assert(fc.property(fc.subarray(BARS), (some) => reportRoute([...some, 'injury']) === 'emergency'));
});

test('the other bars are those of KTK 81 and KTY 152, without the repealed ones on age and mental illness', () => {
  expect(BARS.filter((bar) => reportRoute([bar]) === 'officers')).toEqual([
    'disagreement',
    'oneVehicle',
    'licence',
    'insurance',
    'alcohol',
    'publicVehicle',
    'otherProperty',
  ]);
});
