import { defineStrings } from '@/libs/i18n/strings';

export const paperworkStrings = defineStrings(
  {
    title: 'Forms',
    sample: 'Unofficial samples, model-written. They do not replace your own service’s forms.',
    notes: 'Information notes to fill in',
    examples: 'Worked accident reports',
    help: 'An empty field prints as a line to fill in by hand. Write names only in the fields that are not kept.',
    notKept: 'Not kept in the draft.',
    notKeptLost: 'The fields that name people are never stored, and will be lost. The rest stays as a draft.',
    preview: 'Preview',
    pdf: 'PDF',
  },
  {
    title: 'Formlar',
    sample: 'Yapay zekâ modeliyle yazılmış, resmî olmayan örneklerdir. Kurumunuzun formlarının yerine geçmez.',
    notes: 'Doldurulacak bilgi notları',
    examples: 'Kaza tutanağı örnekleri',
    help: 'Boş kalan alan, elle doldurulacak satır olarak basılır. Kişi adlarını yalnızca saklanmayan alanlara yazın.',
    notKept: 'Taslakta saklanmaz.',
    notKeptLost: 'Kişi bilgisi içeren alanlar hiç saklanmaz ve kaybolur. Gerisi taslak olarak kalır.',
    preview: 'Önizleme',
    pdf: 'PDF',
  },
);
