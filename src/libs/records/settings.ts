import { deviceLanguage } from '@/libs/device/locale';
import type { Language } from '@/types/primitives';
import { DEFAULT_SETTINGS, type Settings } from '@/types/settings';
import { store } from './store';

export function currentSettings(): Settings {
  return store.shards('settings').get(DEFAULT_SETTINGS.id)?.[0] ?? DEFAULT_SETTINGS;
}

export function updateSettings(changes: Partial<Settings>): Promise<void> {
  return store.commit(async (transaction) => {
    const [stored = DEFAULT_SETTINGS] = await transaction.read('settings', DEFAULT_SETTINGS.id);
    await transaction.put('settings', { ...stored, ...changes });
  });
}

export function currentLanguage(): Language {
  return currentSettings().language ?? deviceLanguage();
}
