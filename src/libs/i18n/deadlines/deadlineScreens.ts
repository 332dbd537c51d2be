import { defineStrings } from '@/libs/i18n/strings';

export const deadlineScreenStrings = defineStrings(
  {
    edit: 'Edit deadline',
    confirm: 'Confirm the date',
    type: 'What is due?',
    label: 'Name',
    dueDate: 'Due date',
    estimate: 'This date is an estimate. Correct it if your document says otherwise, then save.',
    whereToLook: {
      inspection: 'It is on the last inspection report; for a new vehicle, on the registration.',
      trafficInsurance: 'The policy’s end date. Cover ends at the hour it names, or else at noon.',
      comprehensiveInsurance: 'The policy’s end date.',
    } as Partial<Record<string, string>>,
    remind: 'Remind me',
    sections: { earlier: 'Missed earlier', done: 'Finished' },
    empty: 'No deadlines yet',
    emptyHelp: 'A vehicle brings its tax, inspection and insurance dates. A saved fine adds its two by itself.',
    permission: {
      blocked: 'The “Deadlines” notification category is off, so no reminder will ring. Switch it on in the settings.',
      denied: 'Notifications are off, so no reminder will ring. Your deadlines are still listed here.',
      undetermined: 'Allow notifications to be reminded while the app is closed.',
      'in-app': 'A browser can remind you only while this page is open.',
    },
    permissionAction: {
      blocked: 'Open settings',
      denied: 'Open settings',
      undetermined: 'Allow notifications',
      'in-app': 'Export all to calendar',
    },
  },
  {
    edit: 'Süreyi düzenle',
    confirm: 'Tarihi doğrula',
    type: 'Neyin süresi?',
    label: 'Ad',
    dueDate: 'Son gün',
    estimate: 'Bu tarih bir tahmin. Belgenizde başka bir tarih yazıyorsa düzeltin, sonra kaydedin.',
    whereToLook: {
      inspection: 'Son muayene raporunda, sıfır araçta ruhsatta yazar.',
      trafficInsurance: 'Poliçenin bitiş tarihi. Teminat poliçedeki saatte, saat yazmıyorsa öğlen 12.00’de biter.',
      comprehensiveInsurance: 'Poliçenin bitiş tarihi.',
    },
    remind: 'Hatırlat',
    sections: { earlier: 'Günü geçenler', done: 'Tamamlananlar' },
    empty: 'Henüz süre yok',
    emptyHelp:
      'Aracınızı ekleyince vergi, muayene ve sigorta tarihleri gelir. Kaydettiğiniz cezanın iki süresi kendiliğinden eklenir.',
    permission: {
      blocked: '“Süreler” bildirim kategorisi kapalı olduğu için hatırlatma gelmez. Ayarlardan açabilirsiniz.',
      denied: 'Bildirimler kapalı olduğu için hatırlatma gelmez. Süreleriniz yine burada listelenir.',
      undetermined: 'Uygulama kapalıyken de hatırlatma almak için bildirimlere izin verin.',
      'in-app': 'Tarayıcı yalnızca bu sayfa açıkken hatırlatabilir.',
    },
    permissionAction: {
      blocked: 'Ayarları aç',
      denied: 'Ayarları aç',
      undetermined: 'Bildirimlere izin ver',
      'in-app': 'Tümünü takvime aktar',
    },
  },
);
