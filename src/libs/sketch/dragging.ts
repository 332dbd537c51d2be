import { EDGE, type Pose, type Stamp } from '@/types/sketch';
import { ahead, bearing, distance, gapTo, sizeOf, type Point } from './geometry';

/** How far beside a stamp a finger still takes it, so that the smallest is a full-size target. */
const REACH = 20;
/** A finger that moves less has only tapped. */
const TAP_SLOP = 4;
const TURN_STEP = 5;

/** A stamp that a finger holds, by its body or by the handle that turns it. */
interface Grip {
  stamp: Stamp;
  from: Point;
  turning: boolean;
}

/** How far in front of a selected stamp's centre its handle is. */
export function handleDistance(stamp: Stamp): number {
  return sizeOf(stamp)[1] / 2 + 28;
}

/** The selected stamp is drawn over the rest, so it is taken first; then the nearest, and of equals the topmost. */
function gripAt(stamps: readonly Stamp[], selected: Stamp | undefined, from: Point): Grip | undefined {
  if (selected) {
    const turning = distance(ahead(selected, handleDistance(selected)), from) <= REACH;
    if (turning || gapTo(selected, from) === 0) return { stamp: selected, from, turning };
  }
  let nearest: Stamp | undefined;
  let least = REACH;
  for (const stamp of stamps) {
    const gap = gapTo(stamp, from);
    if (gap <= least) [nearest, least] = [stamp, gap];
  }
  return nearest && { stamp: nearest, from, turning: false };
}

function draggedPose({ stamp, from, turning }: Grip, to: Point): Pose {
  if (turning) return { x: stamp.x, y: stamp.y, angle: Math.round(bearing(stamp, to) / TURN_STEP) * TURN_STEP };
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
