import { defineStrings } from '@/libs/i18n/strings';

export const feedStrings = defineStrings(
  {
    offline: 'Offline',
    unreachable: 'The server cannot be reached',
    serverFault: 'The server has a problem',
    savedAt: (when: string) => `This is the list saved on ${when}.`,
    nothingSaved: 'The list could not be loaded, and none is saved yet.',
    noServer: 'This version of the app has no server, so this list cannot be loaded.',
    trying: 'Trying…',
    failedAgain: 'It failed again.',
  },
  {
    offline: 'Çevrimdışı',
    unreachable: 'Sunucuya ulaşılamıyor',
    serverFault: 'Sunucuda bir sorun var',
    savedAt: (when) => `Kayıtlı liste gösteriliyor (${when}).`,
    nothingSaved: 'Liste yüklenemedi; kayıtlı bir liste de yok.',
    noServer: 'Uygulamanın bu sürümü bir sunucuya bağlı değil; bu liste yüklenemez.',
    trying: 'Deneniyor…',
    failedAgain: 'Yine olmadı.',
  },
);
