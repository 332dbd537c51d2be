import { createDragTracker } from './dragging';

const eastbound = { id: 1, kind: 'car', x: 0, y: 0, angle: 90 } as const;
const impact = { id: 2, kind: 'impact', x: 28, y: 0, angle: 0 } as const;

const tracker = createDragTracker();
afterEach(() => void tracker.drop());

test('a stamp is taken within reach of its turned outline', () => {
  expect(tracker.take([eastbound], undefined, { x: 47, y: 0 })).toBe(eastbound);
  expect(tracker.take([eastbound], undefined, { x: 49, y: 0 })).toBeUndefined();
  expect(tracker.take([eastbound], undefined, { x: 0, y: 33 })).toBe(eastbound);
  expect(tracker.take([eastbound], undefined, { x: 0, y: 35 })).toBeUndefined();
});

test('of two stamps under the finger, the selected one is taken, else the top one', () => {
  expect(tracker.take([eastbound, impact], undefined, { x: 24, y: 0 })).toBe(impact);
  expect(tracker.take([eastbound, impact], eastbound, { x: 24, y: 0 })).toBe(eastbound);
});

test('a drag keeps the point that was taken under the finger, inside the scene', () => {
  tracker.take([eastbound], undefined, { x: 10, y: 5 });
  expect(tracker.drag({ x: 60, y: -500 })?.pose).toEqual({ x: 50, y: -200, angle: 90 });
});

test('the handle of the selected stamp turns it to face the finger', () => {
  tracker.take([eastbound], eastbound, { x: 56, y: 0 });
  expect(tracker.drag({ x: 1, y: 90 })?.pose).toEqual({ x: 0, y: 0, angle: 180 });
});

test('a shaky tap moves nothing', () => {
  tracker.take([eastbound], undefined, { x: 0, y: 0 });
  tracker.drag({ x: 3.9, y: 0 });
  expect(tracker.drop()).toBeUndefined();
  tracker.take([eastbound], undefined, { x: 0, y: 0 });
  tracker.drag({ x: 4, y: 0 });
  tracker.drag({ x: 1, y: 0 });
  expect(tracker.drop()).toEqual({ id: 1, pose: { x: 1, y: 0, angle: 90 } });
});
