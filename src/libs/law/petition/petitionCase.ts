import type { Assessment } from '@/libs/law/notice/assessment';
import { ADMINISTRATIVE_DAYS } from '@/libs/law/notice/court';
import { APPEAL_DAYS, nextWorkingDay } from '@/libs/law/notice/deadlines';
import type { HolidayTable, LastDay } from '@/types/calendar';
import type { Ground } from '@/types/ground';
import type { Day } from '@/types/primitives';
import { addDays } from '@/utils/day';
import type { OfferedGround } from './grounds';
import type { LaterLaw } from './milderLaw';

/** Days to file once force majeure has ended (KK 27/2). */
const FORCE_MAJEURE_DAYS = 7;

const GROUND_DAYS = ['learned', 'obstacleEnded'] as const;

export type GroundDay = (typeof GROUND_DAYS)[number];

/** The period in which this petition is filed. */
export interface FilingPeriod {
  countedFrom: 'service' | GroundDay;
  lastDay: LastDay;
  /** The day to go by: for a suit, the 15th day until that has passed. */
  advised: LastDay;
  inTime: boolean;
}

/** A petition's facts, read and checked. */
export interface PetitionCase extends Record<GroundDay, Day | null> {
  assessment: Assessment;
  /** The day that it bears. */
  day: Day;
  /** `false` while the service date is still to be typed, which is not the same as "never served". */
  serviceKnown: boolean;
  laterLaw: LaterLaw | null;
  offered: OfferedGround[];
  /** The chosen grounds that fit the article, the best supported first. */
  grounds: Ground[];
  /** The evidence that suits the case; `attachments` is the part that the driver ticked. */
  evidence: string[];
  attachments: string[];
  /** `null` until the fine is served. */
  period: FilingPeriod | null;
  paid: 'all' | 'part' | null;
  freeText: string;
  /** The town in the address; empty where it is not known. */
  courthouse: string;
}

/** The days that a ground's text needs from the driver. */
export function daysAskedBy({ text }: Ground): GroundDay[] {
  return GROUND_DAYS.filter((name) => text.includes(`{{${name}}}`));
}

/** The first period that is still open on `day`, else the one that closed last. */
export function filingPeriod(
  { dates, administrative }: Assessment,
  days: Record<GroundDay, Day | null>,
  day: Day,
  holidays: HolidayTable,
): FilingPeriod | null {
  const length = administrative ? ADMINISTRATIVE_DAYS : APPEAL_DAYS;
  const period = (
    countedFrom: FilingPeriod['countedFrom'],
    start: Day | null | undefined,
    count: number,
  ): FilingPeriod[] => {
    if (!start) return [];
    const after = (length: number): LastDay => nextWorkingDay(addDays(start, length), holidays);
    const [lastDay, safe] = [after(count), after(Math.min(count, APPEAL_DAYS))];
    return [{ countedFrom, lastDay, advised: day <= safe.day ? safe : lastDay, inTime: day <= lastDay.day }];
  };
  const periods = [
    ...period('service', dates?.served, length),
    // Defective service counts from the day on which it came to be known (TK 32).
    ...period('learned', days.learned, length),
    ...period('obstacleEnded', administrative ? null : days.obstacleEnded, FORCE_MAJEURE_DAYS),
  ];
  return periods.reduce<FilingPeriod | null>(
    (best, next) => (best && (best.inTime || best.lastDay.day >= next.lastDay.day) ? best : next),
    null,
  );
}
