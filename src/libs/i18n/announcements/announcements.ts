import { defineStrings } from '@/libs/i18n/strings';

export const announcementStrings = defineStrings(
  {
    title: 'Legislation radar',
    intro: 'Changes in traffic law, newest first. The list can miss some; the Resmî Gazete is what counts.',
    new: 'New',
    source: (name: string) => `Source: ${name}`,
    empty: 'No announcements yet',
    emptyOnline: 'Changes appear here as they are published.',
    emptyOffline: 'Once the list has loaded, it stays readable without internet.',
    offline: 'Offline',
    savedAt: (when: string) => `The server cannot be reached. This is the list saved on ${when}.`,
    nothingSaved: 'The server cannot be reached, and no list is saved yet.',
    noServer: 'This version of the app has no server, so this list cannot be loaded.',
  },
  {
    title: 'Mevzuat radarı',
    intro: 'Trafik mevzuatındaki değişiklikler, yeniden eskiye. Liste eksik olabilir; esas olan Resmî Gazete’dir.',
    new: 'Yeni',
    source: (name) => `Kaynak: ${name}`,
    empty: 'Henüz duyuru yok',
    emptyOnline: 'Değişiklikler yayımlandıkça burada görünür.',
    emptyOffline: 'Liste bir kez yüklendikten sonra internetsiz de okunur.',
    offline: 'Çevrimdışı',
    savedAt: (when) => `Sunucuya ulaşılamıyor. Kayıtlı liste gösteriliyor (${when}).`,
    nothingSaved: 'Sunucuya ulaşılamıyor ve kayıtlı bir liste yok.',
    noServer: 'Uygulamanın bu sürümü bir sunucuya bağlı değil; bu liste yüklenemez.',
  },
);
