import { defineStrings } from '@/libs/i18n/strings';

export const paperworkStrings = defineStrings(
  {
    title: 'Forms',
    sample: 'Unofficial samples, model-written. They do not replace your own service’s forms.',
    notes: 'Information notes to fill in',
    examples: 'Worked accident reports',
    saved: 'Saved notes',
    stop: 'The stop that it is about',
    pickStop: 'Choose one to fill the note',
    filled: (count: number) => `Already filled in (${count})`,
    other: 'Type…',
    notKept: 'Write names and ID numbers only here. It is printed, and never stored.',
    notKeptLost: 'The field that names people is never stored, and will be lost. The rest stays.',
    idNumberHidden: 'This field is stored, so the ID number was hidden.',
    pdf: 'PDF',
  },
  {
    title: 'Formlar',
    sample: 'Yapay zekâ modeliyle yazılmış, resmî olmayan örneklerdir. Kurumunuzun formlarının yerine geçmez.',
    notes: 'Doldurulacak bilgi notları',
    examples: 'Kaza tutanağı örnekleri',
    saved: 'Kayıtlı notlar',
    stop: 'İlgili işlem',
    pickStop: 'Seçin, not kendiliğinden dolsun',
    filled: (count) => `Hazır doldurulan alanlar (${count})`,
    other: 'Elle yaz…',
    notKept: 'Ad ve kimlik numarasını yalnızca buraya yazın. Basılır, hiç saklanmaz.',
    notKeptLost: 'Kişi bilgisi içeren alan hiç saklanmaz ve kaybolur. Gerisi kalır.',
    idNumberHidden: 'Bu alan saklandığı için kimlik numarası gizlendi.',
    pdf: 'PDF',
  },
);
