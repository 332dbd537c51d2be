import Decimal from 'decimal.js';
import type { BrakeTables, Finding } from '@/types/calculators';

export const GRADES = ['level', 'uphill', 'downhill'] as const;

/** 2 × 9.81 m/s² × 3.6², which turns metres into km/h. */
const FACTOR = 254;

type Surface = BrakeTables['surfaces'][number];

export interface BrakeInput {
  distance: number;
  surface: Surface;
  friction: number | null;
  grade: (typeof GRADES)[number];
  /** Percent, without a sign. */
  slope: number;
}

export interface BrakeFacts {
  surface: { surface: Surface };
  ownFriction: { friction: number };
  slope: { grade: number };
  speed: { distance: number; drag: number; speed: number };
  bestGrip: { speed: number };
  unverified: object;
  slidesOn: { friction: number };
}

interface BrakeResult {
  /** km/h at the start of the marks, at least. */
  speed: number;
  steps: Finding<BrakeFacts>[];
  notes: Finding<BrakeFacts>[];
}

/** √(254 × d × (μ ± slope)); `null` where the descent outweighs the friction, so that locked wheels never stop. */
export function assessBrake({ distance, surface, friction, ...road }: BrakeInput): BrakeResult | null {
  const grade = Decimal.div(road.slope, road.grade === 'downhill' ? -100 : 100);
  const [lowest, highest] = friction === null ? [surface.low, surface.high] : [friction];
  const speedAt = (mu: number): BrakeFacts['speed'] => {
    const drag = Math.max(0, grade.plus(mu).toNumber());
    return { distance, drag, speed: Math.sqrt(FACTOR * distance * drag) };
  };
  const low = speedAt(lowest);
  const high = highest === undefined ? null : speedAt(highest);
  if ((high ?? low).drag === 0) return null;

  const steps: BrakeResult['steps'] = [
    friction === null ? { kind: 'surface', surface } : { kind: 'ownFriction', friction },
  ];
  if (!grade.isZero()) steps.push({ kind: 'slope', grade: grade.toNumber() });
  steps.push({ kind: 'speed', ...low });
  if (high) steps.push({ kind: 'bestGrip', speed: high.speed });

  const notes: BrakeResult['notes'] = [];
  if (low.drag === 0) notes.push({ kind: 'slidesOn', friction: lowest });
  if (friction === null && !surface.source) notes.push({ kind: 'unverified' });
  return { speed: low.speed, steps, notes };
}
