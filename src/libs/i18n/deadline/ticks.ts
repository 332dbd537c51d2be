import { defineStrings } from '@/libs/i18n/strings';

/** What follows a tick. */
export const tickStrings = defineStrings(
  {
    rolledOn: (day: string) => `Done. Next: ${day}`,
    notNow: 'Not now',
    discount: {
      title: 'Mark the fine as paid?',
      text: 'The reminder is off. Until you mark it, the fine counts as owed.',
    },
    paidDiscounted: 'I paid with 25% off',
    paid: 'I paid without the discount',
    appeal: {
      title: 'Mark the fine as appealed?',
      text: 'The reminder is off. An appeal does not stop the time to pay.',
    },
    filed: 'I filed the appeal',
    next: { title: 'Add the next one?', text: 'Pick a date, then check it against your document.' },
    reasons: {
      car: 'Private car or motorcycle',
      commercial: 'Commercial vehicle',
      tractor: 'Tractor',
      policy: 'When the new policy ends',
      instalment: 'The next half of the tax',
      ordinaryClass: 'Most classes',
      heavyClass: 'C and D classes',
    },
  },
  {
    rolledOn: (day) => `Tamamlandı. Sıradaki: ${day}`,
    notNow: 'Şimdi değil',
    discount: {
      title: 'Cezayı ödediniz mi?',
      text: 'Hatırlatma kapandı. Ödendi olarak işaretlenene kadar ceza borç görünür.',
    },
    paidDiscounted: '%25 indirimle ödedim',
    paid: 'İndirimsiz ödedim',
    appeal: { title: 'İtiraz ettiniz mi?', text: 'Hatırlatma kapandı. İtiraz, ödeme süresini durdurmaz.' },
    filed: 'Dilekçeyi verdim',
    next: { title: 'Sıradaki eklensin mi?', text: 'Bir tarih seçin, sonra belgenizle karşılaştırın.' },
    reasons: {
      car: 'Hususi otomobil ya da motosiklet',
      commercial: 'Ticari araç',
      tractor: 'Traktör',
      policy: 'Yeni poliçenin bitişi',
      instalment: 'Verginin sıradaki taksiti',
      ordinaryClass: 'Çoğu sınıf',
      heavyClass: 'C ve D sınıfları',
    },
  },
);
