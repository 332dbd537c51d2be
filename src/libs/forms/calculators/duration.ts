import type { ActivityKind } from '@/types/calculators';
import { fold } from '@/utils/text';

export const MAX_MINUTES: Record<ActivityKind, number> = {
  drive: 24 * 60,
  work: 24 * 60,
  break: 24 * 60,
  rest: 14 * 24 * 60,
};

/** A whole number without a unit is hours up to this and minutes beyond: 45 is a short break but a long rest. */
const BARE_HOURS: Record<ActivityKind, number> = { drive: 14, work: 14, break: 4, rest: Infinity };

const MAX_LENGTH = 32;
const HOURS = '(?:saat|sa|s|hours?|hrs?|h)\\.?';
const MINUTES = "(?:dakika|dak|dk|d|minutes?|mins?|m|')\\.?";
const CLOCK = new RegExp(`^(\\d*):(\\d\\d)(?:${HOURS})?$`);
const WITH_UNITS = new RegExp(`^(?:(\\d+)${HOURS})(?:(\\d+)(?:${MINUTES})?)?$|^(\\d+)${MINUTES}$`);
const DECIMAL = new RegExp(`^(\\d*)[.,](\\d{1,2})(?:${HOURS})?$`);

type DurationProblem = 'required' | 'notDuration' | 'zero' | 'negative' | 'tooLarge';

/** Minutes. There are two readings where the text is ambiguous, and the user must pick one. */
type DurationReading = { readings: number[]; problem?: undefined } | { problem: DurationProblem };

function readingsOf(text: string, kind: ActivityKind): number[] {
  const bare = /^(\d+)[.,:]?$/.exec(text)?.[1];
  if (bare) return [Number(bare) * (Number(bare) <= BARE_HOURS[kind] ? 60 : 1)];

  const parts = CLOCK.exec(text) ?? WITH_UNITS.exec(text);
  if (parts) {
    const [, hours = '0', minutes = '0', minutesAlone] = parts;
    if (minutesAlone) return [Number(minutesAlone)];
    return Number(minutes) < 60 ? [Number(hours) * 60 + Number(minutes)] : [];
  }

  const [, hours, fraction] = DECIMAL.exec(text) ?? [];
  if (!fraction) return [];
  // Turkish writes clock times with a dot, so `4.30` is as likely 4 h 30 min as 4.3 hours.
  const asDecimal = Math.round(Number(`0.${fraction}`) * 60);
  const asClock = fraction.length === 2 && Number(fraction) < 60 ? Number(fraction) : asDecimal;
  return [...new Set([asClock, asDecimal])].map((minutes) => Number(hours) * 60 + minutes);
}

/** Reads `4:30`, `4,5`, `45 dk`, `4 sa 30 dk`, `4h30` or `11`. */
export function parseDuration(input: string, kind: ActivityKind): DurationReading {
  // A space between digits would join them into another number.
  if (input.length > MAX_LENGTH || /\d\s+\d/.test(input)) return { problem: 'notDuration' };
  const text = fold(input).replace(/\s/g, '');
  if (!text) return { problem: 'required' };
  if (/^[-−–]/.test(text)) return { problem: 'negative' };
  const readings = readingsOf(text, kind);
  if (!readings.length) return { problem: 'notDuration' };
  if (readings.includes(0)) return { problem: 'zero' };
  return Math.max(...readings) > MAX_MINUTES[kind] ? { problem: 'tooLarge' } : { readings };
}
