import { v5 } from 'uuid';
import type { Deadline } from '@/types/deadline';
import type { Day } from '@/types/primitives';
import { store } from './store';

/** A deadline has one successor, however often it is ticked. */
const nextIdOf = (id: string): string => v5('next', id);

export function deadlineById(id: string): Deadline | undefined {
  return store.shards('deadlines').get(id)?.[0];
}

export function successorOf(id: string): Deadline | undefined {
  return deadlineById(nextIdOf(id));
}

/** A date that a vehicle brought was stored only for its tick. Without that it goes, and the vehicle brings it again. */
export function setDone(id: string, done: boolean, today: Day): Promise<void> {
  return store.commit(async (transaction) => {
    const [deadline] = await transaction.read('deadlines', id);
    if (!deadline) return;
    const [vehicle] = deadline.vehicleId ? await transaction.read('vehicles', deadline.vehicleId) : [];
    if (!done && deadline.proposed && vehicle) await transaction.remove('deadlines', deadline);
    else await transaction.put('deadlines', { ...deadline, done, doneOn: done ? today : null });
  });
}

/** Adds the date that follows a finished deadline, with its type, name and reminders. */
export function addSuccessor(id: string, dueDate: Day): Promise<void> {
  return store.commit(async (transaction) => {
    const [finished] = await transaction.read('deadlines', id);
    const [existing] = await transaction.read('deadlines', nextIdOf(id));
    if (!finished || existing) return;
    const next = { id: nextIdOf(id), vehicleId: null, dueDate, proposed: true, done: false, doneOn: null };
    await transaction.put('deadlines', { ...finished, ...next });
  });
}
