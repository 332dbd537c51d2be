import { renewalTables } from '@/libs/content/renewals';
import { deadlineStrings } from '@/libs/i18n/deadline/deadlines';
import { tickStrings } from '@/libs/i18n/deadline/ticks';
import { nextDates, type NextDate } from '@/libs/law/renewal/recurrence';
import { enteredRows, type RenewalRow } from '@/libs/law/renewal/vehicleDates';
import type { AgendaSource, Question } from '@/types/agenda';
import type { Language } from '@/types/primitives';
import { formatDay } from '@/utils/day';
import { addSuccessor, deadlineById, setDone, successorOf } from '../deadlines';
import { recordsOf, store } from '../store';
import { vehicleById } from '../vehicles';
import { nextOfVehicle } from './vehicleSource';

function askForNext(id: string, offers: NextDate[], language: Language): Question {
  const t = tickStrings[language];
  return {
    ...t.next,
    answers: offers.map(({ day, reason }) => ({
      title: formatDay(day),
      subtitle: t.reasons[reason],
      choose: () => addSuccessor(id, day),
    })),
  };
}

/** The stored deadlines. One of a saved vehicle rolls on by itself; for any other the user picks the next date, once. */
export const enteredSource: AgendaSource<RenewalRow> = {
  rows: () => enteredRows(recordsOf(store.shards('deadlines')), recordsOf(store.shards('vehicles'))),
  words: ({ kind, label }, language) => ({ title: deadlineStrings[language].kinds[kind], about: label }),
  link: ({ kind, recordId, vehicleId }) =>
    kind === 'saleNotice' && vehicleById(vehicleId) ? `/vehicles/${vehicleId}` : `/deadlines/new?id=${recordId}`,
  async tick(row, done, today) {
    const id = row.recordId;
    await setDone(id, done, today);
    const finished = deadlineById(id);
    if (!finished?.done) return {};
    if (vehicleById(finished.vehicleId)) return { next: nextOfVehicle(row, today) };
    const successor = successorOf(id);
    if (successor) return { next: successor.done ? undefined : successor.dueDate };
    const offers = nextDates(finished, renewalTables, today);
    return offers.length ? { question: (language) => askForNext(id, offers, language) } : {};
  },
};
