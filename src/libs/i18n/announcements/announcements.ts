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
  },
  {
    title: 'Mevzuat radarı',
    intro: 'Trafik mevzuatındaki değişiklikler, yeniden eskiye. Liste eksik olabilir; esas olan Resmî Gazete’dir.',
    new: 'Yeni',
    source: (name) => `Kaynak: ${name}`,
    empty: 'Henüz duyuru yok',
    emptyOnline: 'Değişiklikler yayımlandıkça burada görünür.',
    emptyOffline: 'Liste bir kez yüklendikten sonra internetsiz de okunur.',
  },
);
