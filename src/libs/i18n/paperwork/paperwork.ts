import { defineStrings } from '@/libs/i18n/strings';

export const paperworkStrings = defineStrings(
  {
    title: 'Forms',
    sample: 'Unofficial samples, model-written. They do not replace your own service’s forms.',
    notes: 'Information notes to fill in',
    examples: 'Worked accident reports',
    notKept: 'The app does not keep what you type here. An empty field prints as a line to fill in by hand.',
    preview: 'Preview',
    pdf: 'PDF',
  },
  {
    title: 'Formlar',
    sample: 'Yapay zekâ modeliyle yazılmış, resmî olmayan örneklerdir. Kurumunuzun formlarının yerine geçmez.',
    notes: 'Doldurulacak bilgi notları',
    examples: 'Kaza tutanağı örnekleri',
    notKept: 'Buraya yazdıklarınız uygulamada saklanmaz. Boş kalan alan, elle doldurulacak satır olarak basılır.',
    preview: 'Önizleme',
    pdf: 'PDF',
  },
);
