import { defineStrings } from '@/libs/i18n/strings';

export const updateStrings = defineStrings(
  {
    staleLaw: (day: string) => `The law may have changed since our last check on ${day}.`,
    ready: 'New version ready',
    reload: 'Reload',
  },
  {
    staleLaw: (day) => `Mevzuat, son kontrolden (${day}) bu yana değişmiş olabilir.`,
    ready: 'Yeni sürüm hazır',
    reload: 'Yenile',
  },
);
