import { SERVICE } from '@/libs/law/notice/deadlines';
import type { Day } from '@/types/primitives';
import type { NoticeReading } from '@/types/scan';
import { addDays } from '@/utils/day';
import { daysOf, type FoundDate } from './dates';
import { offer, proposeOne } from './proposal';

const ELECTRONIC =
  /ketsis|\buets|\be-? ?teblig|elektronik\s(tebli|adres|(ortam\w*|yolla|olarak)\s(tebli|gonder))|tebligat\sadresinize|(okun?ma|gonder\w*) (tarih|zaman)|sayilacak|gonderil[^]{0,200}tarihinde\s(\w+\s)?teblig\sedilmis\ssayil/;
const { delay } = SERVICE.electronic;

/** Whether the text comes from the tax office's system or from UETS. */
export const isElectronic = (text: string): boolean => ELECTRONIC.test(text);

/** The day on which it counts as served where that is stated, or else the day of arrival. Reading it changes neither (TK 7/a). */
export function readElectronicService(
  dates: readonly FoundDate[],
  today: Day,
): Pick<NoticeReading, 'notified' | 'method'> | undefined {
  const [served, arrived, sent] = [daysOf(dates, 'served'), daysOf(dates, 'arrived'), daysOf(dates, 'sent')];
  if (served.length) {
    const starts = [...arrived, ...sent];
    const isPossible = (day: Day): boolean =>
      day <= addDays(today, delay) &&
      (!starts.length || starts.some((start) => start <= day && day <= addDays(start, delay)));
    const implied = starts.map((start) => addDays(start, delay));
    return {
      method: 'electronic_served',
      notified: served.every(isPossible) ? proposeOne(served) : offer([...served, ...implied].sort()),
    };
  }
  // It cannot arrive before it is sent, so counting from that day is never late. Only an arrival has a clock time.
  const unnamed = dates.filter(({ role }) => !role);
  const timed = unnamed.every(({ hasClock }) => hasClock) ? daysOf(unnamed, undefined) : [];
  const arrival = [arrived, sent, timed].find((days) => days.length)?.filter((day) => day <= today);
  if (arrival) return { method: 'electronic', notified: proposeOne(arrival) };
  return unnamed.length ? { method: 'electronic_served', notified: offer(daysOf(unnamed, undefined)) } : undefined;
}
