import assert from 'node:assert/strict';
import { existsSync, readFileSync } from 'node:fs';
import path from 'node:path';
import { test } from 'node:test';
import Papa from 'papaparse';
import { settle } from '@/libs/sketch/editing';
import { distance, gapTo } from '@/libs/sketch/geometry';
import { splitSchema } from '@/types/accident';
import { sceneSchema } from '@/types/sketch';
import { ROOT } from '../files';
import { scriptSchema, stage } from './scenario';
import { accidentFaults, readAccidents } from './tree';

const pack = readAccidents();
const everything = { has: () => true } as never;
const faultsWith = (change) => accidentFaults({ ...pack, ...change }, { offences: everything, links: everything });

test('every outcome has an animation of its own that ends in a scene fit to be a sketch', () => {
  const scenarios = Object.keys(pack.outcomes).map((id) => pack.scenarios[id]);
  assert.equal(new Set(scenarios.map((scenario) => JSON.stringify(scenario))).size, scenarios.length);
  for (const { scene, tracks } of scenarios) {
    sceneSchema.parse(scene);
    assert.ok(Object.keys(tracks).length > 0);
    for (const [id, track] of Object.entries(tracks)) {
      const { x, y, angle } = scene.stamps.find((stamp) => stamp.id === Number(id));
      assert.deepEqual(settle(track.at(-1)), { x, y, angle });
      assert.ok(distance(track[0], { x, y }) > 30);
      assert.ok(track.every((pose, frame) => !frame || Math.abs(pose.angle - track[frame - 1].angle) < 25));
    }
  }
});

test('in every scene the impact touches both parties', () => {
  for (const [id, { scene }] of Object.entries(pack.scenarios)) {
    const impact = scene.stamps.find(({ kind }) => kind === 'impact');
    for (const party of ['A', 'B']) {
      assert.ok(
        gapTo(
          scene.stamps.find(({ label }) => label === party),
          impact,
        ) < 1.5,
        `${party} in ${id}`,
      );
    }
  }
});

test('a scene is refused where the parties miss each other or run through a parked car', () => {
  const script = (x, props = []) =>
    scriptSchema.parse({
      road: 'straight',
      A: {
        path: [
          [24, 200, 0],
          [24, 50, 0],
        ],
      },
      B: { path: [[x, 0, 0]] },
      props,
    });
  assert.doesNotThrow(() => stage('test', script(51)));
  assert.throws(() => stage('test', script(53)), /in test, A and B never meet/);
  assert.throws(() => stage('test', script(24, [['car', 24, 130]])), /runs through the car at 24, 130/);
});

test('a broken tree is refused with the place named', () => {
  assert.deepEqual(faultsWith({}), []);
  const leading = (next) => {
    const { text, answers } = pack.questions.narrow;
    return faultsWith({
      questions: { ...pack.questions, narrow: { text, answers: [{ ...answers[0], next }, answers[1]] } },
    }).join('\n');
  };
  assert.match(leading('nowhere'), /narrow leads to nowhere.*\n.*no answer leads to narrow-hill/);
  assert.match(leading('start'), /go round in a circle: start, oncoming, narrow, start/);
  assert.match(faultsWith({ scenarios: {} })[0], /red-light has no scene/);
});

test('an unknown offence, article or decision is refused', () => {
  const faults = accidentFaults(pack, { offences: new Set(), links: new Set() }).join('\n');
  for (const name of ['offence 47/1-b', 'article 2918/47', 'decision yargitay-cgk-2019-518']) {
    assert.ok(faults.includes(`red-light names the ${name}, which does not exist`), name);
  }
});

test('an outcome is about a pedestrian exactly where its scene shows one as a party', () => {
  for (const [id, { circumstances }] of Object.entries(pack.outcomes)) {
    const { kind } = pack.scenarios[id].scene.stamps.find(({ label }) => label === 'B');
    assert.equal(circumstances.includes('pedestrian'), kind === 'pedestrian', id);
  }
});

test('a split is refused without an outcome, or with shares other than 0, 50 and 100 that make a whole', () => {
  const split = pack.splits['rear-end'];
  assert.match(faultsWith({ splits: { gone: split } })[0], /names the outcome gone/);
  const accepts = (A, B) => splitSchema.safeParse({ ...split, shares: { A, B } }).success;
  assert.deepEqual([accepts(50, 50), accepts(75, 25), accepts(100, 50)], [true, false, false]);
});

test('a whole share falls on the only party in breach, and no split is about a pedestrian', () => {
  for (const [id, { shares }] of Object.entries(pack.splits)) {
    const { A, B, circumstances } = pack.outcomes[id];
    if (Object.values(shares).includes(100)) assert.deepEqual(shares, { A: A ? 100 : 0, B: B ? 100 : 0 }, id);
    assert.ok(!circumstances.includes('pedestrian'), id);
  }
});

const SCENARIOS = path.join(ROOT, '..', 'shared', 'rules', 'fault-scenarios.csv');
const skip = !existsSync(SCENARIOS) && 'the source table is not beside the project';

test("every split has its scenario's shares and evidence", { skip }, () => {
  const rows = Papa.parse(readFileSync(SCENARIOS, 'utf8'), { header: true }).data;
  for (const [id, { scenario, shares, secondHand }] of Object.entries(pack.splits)) {
    const row = rows.find((each) => each.scenario === scenario);
    const firstCollision = row.fault_percent.split(' / ')[0].match(/\d+/g).map(Number);
    assert.deepEqual(Object.values(shares).filter(Boolean), firstCollision.filter(Boolean), id);
    assert.equal(secondHand, row.evidence === 'second-hand', id);
  }
});
