import { z } from 'zod';
import { isRoadUser, settle } from '@/libs/sketch/editing';
import { ahead, distance, gapTo, sizeOf, type Point, type Shape } from '@/libs/sketch/geometry';
import { EDGE, ROAD_USERS, ROADS, STAMP_KINDS, type Pose, type Scenario } from '@/types/sketch';
import { ContentError } from '../files';
import { pathThrough, type Path } from './paths';

const FRAMES = 20;
const TICKS = 300;

const placeSchema = z.tuple([z.number(), z.number(), z.number()]).transform(([x, y, angle]): Pose => ({ x, y, angle }));
const actorSchema = z.strictObject({
  kind: z.enum(ROAD_USERS).default('car'),
  path: z.tuple([placeSchema], placeSchema),
  skids: z.boolean().default(false),
});

export const scriptSchema = z.strictObject({
  road: z.enum(ROADS),
  A: actorSchema,
  B: actorSchema,
  C: actorSchema.optional(),
  props: z.array(z.tuple([z.enum(STAMP_KINDS), z.number(), z.number(), z.number().optional()])).default([]),
});
type Script = z.infer<typeof scriptSchema>;

type Body = Shape & Pose;
type Actor = Shape & { path: Path; skids: boolean };

function actorOf(label: string, { kind, skids, path: [start, ...rest] }: Script['A']): Actor {
  return { kind, label, skids, path: pathThrough(start, rest) };
}

const bodyAt = ({ kind, label, path }: Actor, time: number): Body => ({ kind, label, ...path.at(time) });

function outline(body: Body): Point[] {
  const [width, length] = sizeOf(body);
  return Array.from({ length: 17 }, (_, step) => step / 16 - 0.5).flatMap((share) =>
    [-0.5, 0.5].flatMap((side) => [
      ahead(body, share * length, side * width),
      ahead(body, side * length, share * width),
    ]),
  );
}

/** The points of each outline that lie in the other body. */
function overlap(a: Body, b: Body): Point[] {
  if (distance(a, b) > sizeOf(a)[1] + sizeOf(b)[1]) return [];
  return [
    ...outline(a).filter((point) => gapTo(b, point) === 0),
    ...outline(b).filter((point) => gapTo(a, point) === 0),
  ];
}

/** Skid marks behind a vehicle that braked, and an arrow for the way that it came. */
function tracesOf(actor: Actor, time: number): Body[] {
  const body = bodyAt(actor, time);
  const half = sizeOf(body)[1] / 2;
  const skids: Body[] = actor.skids ? [{ kind: 'skid', ...ahead(body, -half - 22), angle: body.angle }] : [];
  const share = time - (half + (actor.skids ? 84 : 36)) / actor.path.length;
  if (share < 0) return skids;
  const pose = actor.path.at(share);
  const reverses = distance(ahead(pose, 1), body) > distance(pose, body);
  const fits = Math.max(Math.abs(pose.x), Math.abs(pose.y)) < EDGE - 20;
  return fits ? [...skids, { kind: 'arrow', ...pose, angle: pose.angle + (reverses ? 180 : 0) }] : skids;
}

/** Runs the script until A and B first touch, and marks that point as the impact. */
export function stage(name: string, script: Script): Scenario {
  const [a, b] = [actorOf('A', script.A), actorOf('B', script.B)];
  const others = script.C ? [actorOf('C', script.C)] : [];
  const actors = [a, b, ...others];
  const props = script.props.map(([kind, x, y, angle = 0]): Body => ({ kind, x, y, angle }));
  const fault = (text: string): Error => new ContentError(`content/accident/scenes.yaml: in ${name}, ${text}`);

  const times = Array.from({ length: TICKS + 1 }, (_, tick) => tick / TICKS);
  const touching = (time: number): Point[] => overlap(bodyAt(a, time), bodyAt(b, time));
  const end = times.find((time) => touching(time).length > 0);
  if (end === undefined) throw fault('A and B never meet');
  if (end < 0.5) throw fault('A and B meet in the first half of their paths');

  const frames = Array.from({ length: FRAMES + 1 }, (_, frame) => (end * frame) / FRAMES);
  for (const time of frames) {
    const bystanders = [...props.filter(({ kind }) => isRoadUser(kind)), ...others.map((other) => bodyAt(other, time))];
    const hit = bystanders.find((body) => [a, b].some((actor) => overlap(bodyAt(actor, time), body).length));
    if (hit) throw fault(`A or B runs through the ${hit.kind} at ${Math.round(hit.x)}, ${Math.round(hit.y)}`);
  }

  const contact = touching(end);
  const mean = (axis: 'x' | 'y'): number => contact.reduce((sum, point) => sum + point[axis], 0) / contact.length;
  const impact: Body = { kind: 'impact', x: mean('x'), y: mean('y'), angle: 0 };
  const bodies = actors.map((actor) => bodyAt(actor, end));
  const traces = actors.flatMap((actor) => tracesOf(actor, end));
  const stamps = [...props, ...traces, ...bodies, impact].map((body, index) => ({
    ...body,
    ...settle(body),
    id: index + 1,
  }));

  const tenth = (value: number): number => Math.round(value * 10) / 10;
  const tracks = stamps.flatMap(({ id, label }) => {
    const path = actors.find((actor) => actor.label === label)?.path;
    if (!path?.length) return [];
    return [
      [id, frames.map(path.at).map(({ x, y, angle }) => ({ x: tenth(x), y: tenth(y), angle: Math.round(angle) }))],
    ];
  });
  return { scene: { road: script.road, stamps }, tracks: Object.fromEntries(tracks) };
}
