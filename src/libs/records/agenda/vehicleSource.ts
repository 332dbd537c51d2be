import { renewalTables } from '@/libs/content/renewals';
import { newId } from '@/libs/device/newId';
import { deadlineStrings } from '@/libs/i18n/deadline/deadlines';
import { vehicleRows, type RenewalRow } from '@/libs/law/renewal/vehicleDates';
import type { AgendaSource } from '@/types/agenda';
import type { Day } from '@/types/primitives';
import { setDone } from '../deadlines';
import { putRecord, recordsOf, store } from '../store';

const rows = (today: Day): RenewalRow[] =>
  vehicleRows(recordsOf(store.shards('vehicles')), recordsOf(store.shards('deadlines')), renewalTables, today);

/** The coming date of this kind that the row's vehicle now brings. */
export function nextOfVehicle({ vehicleId, kind }: RenewalRow, today: Day): Day | undefined {
  return rows(today).find((row) => row.vehicleId === vehicleId && row.kind === kind && row.dueDate >= today)?.dueDate;
}

/** The dates that a vehicle brings by itself. A tick stores the date as a finished deadline, and the next one follows. */
export const vehicleSource: AgendaSource<RenewalRow> = {
  rows,
  words: ({ kind }, language) => ({ title: deadlineStrings[language].kinds[kind] }),
  link: ({ recordId }) => `/vehicles/${recordId}`,
  async tick(row, done, today) {
    const { kind: type, vehicleId, dueDate, remindDaysBefore } = row;
    const ticked = recordsOf(store.shards('deadlines')).find(
      (stored) =>
        stored.proposed && stored.vehicleId === vehicleId && stored.type === type && stored.dueDate === dueDate,
    );
    if (ticked) await setDone(ticked.id, done, today);
    else if (done) {
      const date = { type, label: '', vehicleId, dueDate, remindDaysBefore };
      await putRecord('deadlines', { ...date, id: newId(), proposed: true, done, doneOn: today });
    }
    return { next: nextOfVehicle(row, today) };
  },
};
