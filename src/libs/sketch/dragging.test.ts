import pack from '@pack/accident.json';
import { createDragTracker, handleOf } from './dragging';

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

test('of two stamps under the finger, the one that is drawn on top is taken', () => {
  const later = { ...eastbound, id: 3, x: 10 };
  expect(tracker.take([eastbound, later], undefined, { x: 5, y: 0 })).toBe(later);
  expect(tracker.take([eastbound, later], eastbound, { x: 5, y: 0 })).toBe(eastbound);
  expect(tracker.take([impact, eastbound], eastbound, { x: 24, y: 0 })).toBe(impact);
});

test('in every scenario, with one party selected, a drag on the other moves it and turns nothing', () => {
  for (const [name, { scene }] of Object.entries(pack.scenarios)) {
    const parties = scene.stamps.filter(({ label }) => label === 'A' || label === 'B');
    for (const [selected, { id, x, y, angle }] of [parties, [...parties].reverse()]) {
      tracker.take(scene.stamps, selected, { x, y });
      tracker.drag({ x: 150, y: 150 });
      const pose = { x: expect.closeTo(150), y: expect.closeTo(150), angle };
      expect({ name, ...tracker.drop() }).toEqual({ name, id, pose });
    }
  }
});

test('the handle leaves the front for a stamp within reach of it, or for the edge', () => {
  const sideWith = (x) => handleOf([eastbound, { ...impact, x }], eastbound).side;
  expect([sideWith(87), sideWith(86)]).toEqual([0, 90]);
  const sideAt = (x, y) => handleOf([], { ...eastbound, x, y }).side;
  expect([sideAt(124, 0), sideAt(125, 0), sideAt(170, 170)]).toEqual([0, 90, 270]);
});

test('a handle at the side follows the finger without a jump', () => {
  tracker.take([eastbound, { ...eastbound, id: 3, x: 56 }], eastbound, { x: 0, y: 42 });
  expect(tracker.drag({ x: 0, y: 60 })?.pose.angle).toBe(90);
  expect(tracker.drag({ x: 60, y: 60 })?.pose.angle).toBe(45);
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
