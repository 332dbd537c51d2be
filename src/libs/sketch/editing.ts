import { EDGE, ROAD_USERS, type Pose, type Road, type Scene, type Stamp, type StampKind } from '@/types/sketch';

const LETTERS = [...'ABCDEFGHJKLMNPRSTUVYZ'];

type Spot = readonly [x: number, y: number, angle: number];

const lanes = (x: number): Spot[] => [
  [x, 130, 0],
  [-x, -130, 180],
  [x, 0, 0],
  [-x, 0, 180],
];
const ARMS: Spot[] = [
  [24, 145, 0],
  [145, -24, 270],
  [-145, 24, 90],
  [-24, -145, 180],
];

/** Where new vehicles appear: in a lane, facing the way that it runs. */
const LANE_SPOTS: Record<Road, Spot[]> = {
  crossroads: ARMS,
  't-junction': ARMS.slice(0, 3),
  roundabout: ARMS,
  straight: lanes(24),
  parking: lanes(24),
  'four-lane': [...lanes(24), ...lanes(72)],
  divided: [...lanes(36), ...lanes(84)],
  rural: lanes(24),
  narrow: lanes(0),
};

/** A text is wide, and in the middle it would cover the accident. */
const TEXT_SPOTS: Spot[] = [
  [0, -140, 0],
  [0, 180, 0],
];

/** The centre, then a spiral out from it, so that no new stamp hides under the last. */
const OPEN_SPOTS = Array.from({ length: 40 }, (_, n): Spot => [
  28 * Math.sqrt(n) * Math.cos(2.4 * n),
  28 * Math.sqrt(n) * Math.sin(2.4 * n),
  0,
]);

export function isRoadUser(kind: StampKind): boolean {
  return ROAD_USERS.some((user) => user === kind);
}

/** A pose as it is stored: inside the scene, to a tenth of a unit and a whole degree. */
export function settle({ x, y, angle }: Pose): Pose {
  // Adding 0 turns -0, which JSON cannot hold, into 0.
  const inside = (value: number): number => Math.round(Math.max(-EDGE, Math.min(EDGE, value)) * 10) / 10 + 0;
  return { x: inside(x), y: inside(y), angle: ((Math.round(angle) % 360) + 360) % 360 };
}

/** A stamp for a free place of the scene. A road user gets the first letter not in use. */
export function newStamp({ road, stamps }: Scene, kind: StampKind, text?: string): Stamp {
  const drives = isRoadUser(kind) && kind !== 'pedestrian';
  const freeBy =
    (room: number) =>
    ([x, y]: Spot): boolean =>
      stamps.every((stamp) => Math.hypot(stamp.x - x, stamp.y - y) > room);
  const preferred = drives ? LANE_SPOTS[road].find(freeBy(80)) : kind === 'text' && TEXT_SPOTS.find(freeBy(24));
  const [x, y, angle] = preferred || (OPEN_SPOTS.find(freeBy(44)) ?? [0, 0, 0]);
  const label = isRoadUser(kind)
    ? LETTERS.find((letter) => !stamps.some((stamp) => stamp.label === letter && isRoadUser(stamp.kind)))
    : text;
  const id = Math.max(0, ...stamps.map((stamp) => stamp.id)) + 1;
  return { id, kind, ...settle({ x, y, angle }), ...(label && { label }) };
}

export function addStamp<T extends Scene>(scene: T, stamp: Stamp): T {
  return { ...scene, stamps: [...scene.stamps, stamp] };
}

/** The other stamps stay the same objects, so none of them is drawn again. No change gives the same scene. */
export function changeStamp<T extends Scene>(scene: T, id: number, change: Partial<Pose> & { label?: string }): T {
  const old = scene.stamps.find((stamp) => stamp.id === id);
  if (!old) return scene;
  const changed = { ...old, ...change, ...settle({ ...old, ...change }) };
  if (JSON.stringify(changed) === JSON.stringify(old)) return scene;
  return { ...scene, stamps: scene.stamps.map((stamp) => (stamp === old ? changed : stamp)) };
}

export function removeStamp<T extends Scene>(scene: T, id: number): T {
  return { ...scene, stamps: scene.stamps.filter((stamp) => stamp.id !== id) };
}
