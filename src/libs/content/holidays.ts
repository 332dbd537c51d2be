import type { HolidayTable } from '@/types/calendar';
import data from '@pack/holidays.json';

export const holidays = data as HolidayTable;
