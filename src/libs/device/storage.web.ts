import { createStore, getMany, keys, promisifyRequest } from 'idb-keyval';
import type { KeyValueStorage } from '@/types/storage';
import { isStoragePersistent } from './persistence';

const NAME = 'traffic-fine-calculator';
const database = createStore(NAME, 'records');
const channel = new BroadcastChannel(NAME);

const FEW = 40;

/** For many keys, two requests for all that lies between them are much quicker than a request each. */
function readSpan(wanted: readonly string[]): Promise<(string | undefined)[]> {
  const sorted = [...wanted].sort();
  const span = IDBKeyRange.bound(sorted[0], sorted.at(-1));
  return database('readonly', async (store) => {
    const [names, values] = await Promise.all([
      promisifyRequest(store.getAllKeys(span)),
      promisifyRequest(store.getAll(span)),
    ]);
    const stored = new Map<IDBValidKey, string>(names.map((name, index) => [name, values[index]]));
    return wanted.map((key) => stored.get(key));
  });
}

export const storage: KeyValueStorage = {
  atomic: true,
  keys: () => keys<string>(database),
  read: async (wanted) =>
    (wanted.length > FEW ? await readSpan(wanted) : await getMany<string>([...wanted], database)).map(
      (value) => value ?? null,
    ),
  write: (changes) =>
    database('readwrite', (store) => {
      void isStoragePersistent();
      try {
        for (const [key, value] of changes) {
          if (value === null) store.delete(key);
          else store.put(value, key);
        }
      } catch (error) {
        store.transaction.abort();
        throw error;
      }
      return promisifyRequest(store.transaction);
    }),
  // Locks exist only on HTTPS and localhost.
  exclusive: async (job) => (navigator.locks ? navigator.locks.request(NAME, job) : job()),
  announce: (changed) => channel.postMessage(changed),
  onAnnounce: (listener) => channel.addEventListener('message', (event) => listener(event.data as string[])),
};
