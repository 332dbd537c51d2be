import { EDGE, type Pose, type Stamp } from '@/types/sketch';
import { ahead, bearing, distance, gapTo, sizeOf, type Point } from './geometry';
import { stacked } from './stacking';

/** How far beside a stamp a finger still takes it, so that the smallest is a full-size target. */
const REACH = 20;
/** A finger that moves less has only tapped. */
const TAP_SLOP = 4;
const TURN_STEP = 5;
export const HANDLE_RADIUS = 11;
/** Between a stamp's outline and the centre of its handle. */
const STALK = 28;

/** The knob that turns the selected stamp. */
export interface Handle extends Point {
  /** Degrees clockwise from the stamp's front. */
  side: number;
  /** From the stamp's centre to its outline, and to the knob. */
  from: number;
  to: number;
}

/** A stamp that a finger holds, by its body or by its handle. */
interface Grip {
  stamp: Stamp;
  from: Point;
  handle?: Handle;
}

/** In front of the stamp, or else on the first side where it covers no other stamp and stays in the picture. */
export function handleOf(stamps: readonly Stamp[], stamp: Stamp): Handle {
  const [width, length] = sizeOf(stamp);
  const others = stamps.filter((other) => other !== stamp);
  const roomAt = (point: Point): number => {
    const toEdge = EDGE - Math.max(Math.abs(point.x), Math.abs(point.y));
    return Math.min(REACH, toEdge, ...others.map((other) => gapTo(other, point)));
  };
  return [0, 90, 270, 180]
    .map((side): Handle => {
      const from = (side % 180 ? width : length) / 2;
      return { side, from, to: from + STALK, ...ahead({ ...stamp, angle: stamp.angle + side }, from + STALK) };
    })
    .reduce((best, handle) => (roomAt(handle) > roomAt(best) ? handle : best));
}

/** Takes what is nearest to the finger, and of equals what is drawn on top. */
function gripAt(stamps: readonly Stamp[], selected: Stamp | undefined, from: Point): Grip | undefined {
  let nearest: Stamp | undefined;
  let least = REACH;
  for (const stamp of stacked(stamps, selected)) {
    const gap = gapTo(stamp, from);
    if (gap <= least) [nearest, least] = [stamp, gap];
  }
  if (selected) {
    const handle = handleOf(stamps, selected);
    if (distance(handle, from) - HANDLE_RADIUS <= least) return { stamp: selected, from, handle };
  }
  return nearest && { stamp: nearest, from };
}

function draggedPose({ stamp, from, handle }: Grip, to: Point): Pose {
  if (handle) {
    const angle = Math.round((bearing(stamp, to) - handle.side) / TURN_STEP) * TURN_STEP;
    return { x: stamp.x, y: stamp.y, angle };
  }
  const along = (axis: 'x' | 'y'): number => Math.max(-EDGE, Math.min(EDGE, stamp[axis] + to[axis] - from[axis]));
  return { x: along('x'), y: along('y'), angle: stamp.angle };
}

export interface Move {
  id: number;
  pose: Pose;
}

interface DragTracker {
  /** Gives the stamp under the finger. */
  take: (stamps: readonly Stamp[], selected: Stamp | undefined, at: Point) => Stamp | undefined;
  drag: (to: Point) => Move | undefined;
  /** Gives nothing after a tap. */
  drop: () => Move | undefined;
}

/** Follows one finger, from when it lands until it lifts. */
export function createDragTracker(): DragTracker {
  let grip: Grip | undefined;
  let move: Move | undefined;
  return {
    take(stamps, selected, at) {
      grip = gripAt(stamps, selected, at);
      return grip?.stamp;
    },
    drag(to) {
      if (grip && (move || distance(grip.from, to) >= TAP_SLOP))
        move = { id: grip.stamp.id, pose: draggedPose(grip, to) };
      return move;
    },
    drop() {
      const last = move;
      grip = move = undefined;
      return last;
    },
  };
}
