import type { HolidayTable } from '@/types/calendar';
import type { Deadline } from '@/types/deadline';
import type { Day } from '@/types/primitives';
import { addMonths, yearOf } from '@/utils/day';
import { nextWorkingDay } from './deadlines';

export interface NextDate {
  day: Day;
  reason: 'privateVehicle' | 'otherVehicle' | 'tractor' | 'policy' | 'instalment' | 'ordinaryClass' | 'heavyClass';
}

/** The dates on which a deadline that was finished today may fall due again. */
export function nextDates({ type, dueDate }: Deadline, holidays: HolidayTable, today: Day): NextDate[] {
  // An inspection or a licence runs from the day it was done; of that day and the due date, the earlier is the safe one.
  const start = today < dueDate ? today : dueDate;
  const after = (years: number, reason: NextDate['reason'], from = start): NextDate => ({
    day: addMonths(from, years * 12),
    reason,
  });
  switch (type) {
    case 'inspection':
      return [after(2, 'privateVehicle'), after(1, 'otherVehicle'), after(3, 'tractor')];
    case 'trafficInsurance':
    case 'comprehensiveInsurance':
      return [after(1, 'policy', dueDate)];
    case 'licenceRenewal':
      // KTY 87.
      return [after(10, 'ordinaryClass'), after(5, 'heavyClass')];
    case 'vehicleTax': {
      // Paid in halves, in January and July (Law 197 art. 9).
      const monthEnd = dueDate.slice(5) < '07' ? `${yearOf(dueDate)}-07-31` : `${yearOf(dueDate) + 1}-01-31`;
      return [{ day: nextWorkingDay(monthEnd, holidays).day, reason: 'instalment' }];
    }
    case 'fine':
      return [];
  }
}
