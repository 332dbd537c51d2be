import fc from 'fast-check';
import { ROADS, sceneSchema, STAMP_KINDS, type Scene } from '@/types/sketch';
import { addStamp, changeStamp, newStamp, removeStamp } from './editing';
import { advance, MAX_UNDO, redo, startHistory, undo } from './history';

const draw = (kinds, scene: Scene = { road: 'crossroads', stamps: [] }) =>
  kinds.reduce((drawn, kind) => addStamp(drawn, newStamp(drawn, kind)), scene);

test('road users take the first free letter, and marks take none', () => {
  const scene = draw(['car', 'stop', 'pedestrian', 'lorry']);
  expect(scene.stamps.map(({ label }) => label)).toEqual(['A', undefined, 'B', 'C']);
  expect(newStamp(removeStamp(scene, 1), 'bus').label).toBe('A');
});

test.each(ROADS.filter((road) => road !== 'narrow'))('new vehicles keep to the right on %s', (road) => {
  for (const { x, y, angle } of draw(['car', 'car', 'car'], { road, stamps: [] }).stamps) {
    expect({ 0: x, 90: y, 180: -x, 270: -y }[angle]).toBeGreaterThan(0);
  }
});

test('a stamp stops at the edge, and a move that changes nothing is no step', () => {
  const scene = changeStamp(draw(['car']), 1, { x: 201, angle: -15 });
  expect(scene.stamps[0]).toMatchObject({ x: 200, angle: 345 });
  expect(changeStamp(scene, 1, { x: 208 })).toBe(scene);
});

test('any edits give scenes that can be stored, and undo and redo retrace them', () => {
  const number = fc.double({ min: -1000, max: 1000, noNaN: true });
  const id = fc.integer({ min: 1, max: 6 });
  const edit = fc.oneof(
    fc.constantFrom(...STAMP_KINDS).map((kind) => (scene) => draw([kind], scene)),
    fc.tuple(id, fc.record({ x: number, y: number, angle: number })).map(
      ([at, pose]) =>
        (scene) =>
          changeStamp(scene, at, pose),
    ),
    id.map((at) => (scene) => removeStamp(scene, at)),
  );
  fc.assert(
    fc.property(fc.array(edit, { maxLength: 30 }), (edits) => {
      const end = edits.reduce((history, next) => advance(history, next(history.present)), startHistory(draw([])));
      expect(sceneSchema.parse(JSON.parse(JSON.stringify(end.present)))).toEqual(end.present);
      const start = edits.reduce(undo, end);
      expect(start.present.stamps).toEqual([]);
      expect(edits.reduce(redo, start)).toEqual(end);
    }),
  );
});

test('history keeps its last steps, and a new edit drops what could be redone', () => {
  let history = startHistory(0);
  for (let step = 1; step <= MAX_UNDO + 1; step++) history = advance(history, step);
  expect(history.past[0]).toBe(1);
  expect(advance(undo(history), -1).future).toEqual([]);
});
