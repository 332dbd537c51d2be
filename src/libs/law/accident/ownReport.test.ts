import fc from 'fast-check';
import { CIRCUMSTANCES, reportRoute } from './ownReport';

test('drivers write their own report only where nothing applies', () => {
  expect(reportRoute([])).toBe('own');
  fc.assert(fc.property(fc.subarray(CIRCUMSTANCES, { minLength: 1 }), (some) => reportRoute(some) !== 'own'));
});

test('an injury comes before everything else', () => {
  fc.assert(fc.property(fc.subarray(CIRCUMSTANCES), (some) => reportRoute([...some, 'injury']) === 'emergency'));
});

test.each(['disagreement', 'oneVehicle', 'licence', 'insurance', 'alcohol', 'publicVehicle', 'otherProperty'] as const)(
  'the law leaves the report to officers on %s',
  (bar) => {
    expect(reportRoute([bar])).toBe('officers');
    expect(reportRoute(['underAge', bar])).toBe('officers');
  },
);

test("the insurers' own conditions are advice, not law", () => {
  expect(reportRoute(['underAge', 'mentalIllness'])).toBe('officersAdvised');
});
