import fc from 'fast-check';
import { calculators } from '@/libs/content/calculators';
import { readBrake } from '@/libs/forms/calculators/brakeFields';
import { assessBrake } from './brake';

const FORM = { distance: '20', surface: 'dry-asphalt', friction: '', grade: 'level', slope: '' };

const read = (fields) => readBrake(calculators.brake, { ...FORM, ...fields });
const assess = (fields) => assessBrake(read(fields).value);

test('20 m gives 55.2 km/h at 0.60 and 63.7 at 0.80', () => {
  expect(assess({ friction: '0,60' })).toMatchObject({ speed: expect.closeTo(55.2, 1) });
  expect(assess({ friction: '.8' }).speed).toBeCloseTo(63.7, 1);
});

test('a surface gives the speed at its lowest friction, and says when its figures have no source', () => {
  expect(assess({})).toMatchObject({ speed: expect.closeTo(52.9, 1), notes: [] });
  expect(assess({}).steps).toContainEqual({ kind: 'bestGrip', speed: expect.closeTo(63.7, 1) });
  expect(assess({ surface: 'wet-asphalt' }).notes).toEqual([{ kind: 'unverified' }]);
});

test('a climb adds to the friction and a descent takes from it', () => {
  const level = assess({ friction: '0,6' }).speed;
  expect(assess({ friction: '0,5', grade: 'uphill', slope: '10' }).speed).toBe(level);
  expect(assess({ friction: '0,7', grade: 'downhill', slope: '10' }).speed).toBe(level);
  expect(assess({ friction: '0,6', grade: 'level', slope: '10' }).speed).toBe(level);
});

test('a descent as steep as the friction gives no speed', () => {
  expect(assess({ friction: '0,1', grade: 'downhill', slope: '9,9' }).speed).toBeGreaterThan(0);
  expect(assess({ friction: '0,1', grade: 'downhill', slope: '10' })).toBeNull();
  expect(assess({ surface: 'ice', grade: 'downhill', slope: '10' })).toMatchObject({
    speed: 0,
    notes: [{ kind: 'slidesOn' }],
  });
  expect(assess({ surface: 'ice', grade: 'downhill', slope: '25' })).toBeNull();
});

test.each([
  ['distance', '0', 'zero'],
  ['distance', '-3', 'negative'],
  ['distance', '501', 'tooLarge'],
  ['friction', '0', 'zero'],
  ['friction', '7', 'tooLarge'],
  ['slope', '41', 'tooLarge'],
])('a %s of %s is refused', (name, text, kind) => {
  expect(read({ grade: 'uphill', slope: '5', [name]: text }).problems).toMatchObject({ [name]: { kind } });
});

test('braking from the speed found takes the distance given', () => {
  fc.assert(
    fc.property(fc.integer({ min: 1, max: 500 }), fc.integer({ min: 5, max: 150 }), (metres, hundredths) => {
      const { speed } = assess({ distance: String(metres), friction: String(hundredths / 100) });
      expect((speed / 3.6) ** 2 / (2 * 9.8 * (hundredths / 100)) / metres).toBeCloseTo(1, 3);
    }),
  );
});
