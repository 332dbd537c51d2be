import { stacked } from './stacking';

const stamps = ['pedestrian', 'impact', 'car', 'bus', 'skid'].map((kind, id) => ({ id, kind, x: 0, y: 0, angle: 0 }));

test.each([
  [undefined, 'skid car bus impact pedestrian'],
  ['car', 'skid bus car impact pedestrian'],
  ['skid', 'car bus skid impact pedestrian'],
  ['impact', 'skid car bus impact pedestrian'],
])('with %s selected, stamps lie in the order %s, whenever they were drawn', (kind, order) => {
  const selected = stamps.find((stamp) => stamp.kind === kind);
  expect(stacked(stamps, selected).map((stamp) => stamp.kind)).toEqual(order.split(' '));
});
