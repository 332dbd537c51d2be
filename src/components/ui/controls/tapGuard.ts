import type { GestureResponderEvent } from 'react-native';
import { createListeners } from '@/utils/listeners';

/** A tap this soon after another, and this near to it, is the second half of a double tap. */
export const DOUBLE_TAP = { ms: 350, reach: 24 };

export interface TapPoint {
  x: number;
  y: number;
  /** When the finger lifted, by the event's own clock: a busy app handles it much later. */
  at: number;
}

let guarded: TapPoint | undefined;
let shielded: TapPoint | undefined;
let timer: ReturnType<typeof setTimeout> | undefined;
const listeners = createListeners();

function shield(point: TapPoint | undefined): void {
  shielded = point;
  listeners.notify();
}

/** Whether a tap counts, whatever has come under the finger since the last. One that `repeats` guards no later tap. */
export function acceptTap(tap: TapPoint, repeats = false): boolean {
  const { ms, reach } = DOUBLE_TAP;
  const last = guarded;
  const near = (axis: keyof TapPoint, limit: number): boolean => !!last && Math.abs(tap[axis] - last[axis]) < limit;
  if (near('at', ms) && near('x', reach) && near('y', reach)) return false;
  guarded = repeats ? undefined : tap;
  clearTimeout(timer);
  timer = setTimeout(() => shield(undefined), ms);
  shield(guarded);
  return true;
}

/** `acceptTap` for a press event. A key or a screen reader presses at no point, and always counts. */
export function acceptPress(event: GestureResponderEvent | undefined, repeats?: boolean): boolean {
  const { pageX: x, pageY: y, timestamp: at = event?.timeStamp ?? 0 } = event?.nativeEvent ?? {};
  return !x || !y || acceptTap({ x, y, at }, repeats);
}

export const subscribeToShield = listeners.subscribe;

export function shieldedPoint(): TapPoint | undefined {
  return shielded;
}
