import { once } from '@/utils/lazy';

/** Asks the browser not to evict the records when space runs low. It may say no, and without HTTPS cannot be asked. */
export const isStoragePersistent = once(async () => (await navigator.storage?.persist?.().catch(() => false)) ?? false);
