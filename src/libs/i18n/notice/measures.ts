import { describeLicence, describeVehicleBan, sanctionStrings } from '@/libs/i18n/offence/sanctions';
import { defineStrings } from '@/libs/i18n/strings';
import type { Measure, Term } from '@/types/measure';
import type { Language } from '@/types/primitives';
import type { LicenceSanction, VehicleBan } from '@/types/tariff';

/** What is contested beside a fine, and each measure's record. */
export const measureStrings = defineStrings(
  {
    title: 'What do you contest besides the fine?',
    contest: { licence: 'The taking of the licence', probation: 'The cancellation of a probationary licence' },
    ban: 'Do you contest a vehicle ban too?',
    banAnswers: { no: 'No', yes: 'Yes, it is my vehicle', other: 'It is someone else’s vehicle' },
    banHelp: {
      open: 'This offence may bring a vehicle ban. Your answer decides the court.',
      no: '',
      yes: 'Contested together, the ban and the fine go to the administrative court.',
      other: 'The ban is for the owner to contest. It does not change your court.',
    },
    names: { licence: 'Licence taken', ban: 'Vehicle banned', probation: 'Probationary licence cancelled' },
    recordOf: (measure: string) => `${measure}: its record`,
    record: 'Number of the record',
    from: 'Date of the record',
    fromHint: 'Left empty, it is the offence date.',
    term: 'Length',
    terms: { none: 'Not applied', cancelled: 'Cancelled', 'until-fixed': 'Until fixed' },
    earlier: (day: string, last: string) =>
      `If the record of the measure was handed to you on ${day}, before the fine was served, its 15 days ran from then, to ${last}. Do not wait for the later day.`,
    cancelledForum:
      'The rulings on which court is right concern a withdrawal for a time. For a cancelled licence, check the court printed on its record.',
  },
  {
    title: 'Cezayla birlikte neye itiraz ediyorsunuz?',
    contest: { licence: 'Ehliyetin geri alınmasına', probation: 'Aday ehliyetin iptaline' },
    ban: 'Trafikten men işlemine de itiraz edecek misiniz?',
    banAnswers: { no: 'Hayır', yes: 'Evet, araç benim', other: 'Araç başkasının' },
    banHelp: {
      open: 'Bu ihlalde araç trafikten men edilebilir. Mahkemeyi yanıtınız belirler.',
      no: '',
      yes: 'Men işlemi ile ceza, birlikte idare mahkemesinde dava edilir.',
      other: 'Men işlemine aracın sahibi itiraz eder. Sizin mahkemeniz değişmez.',
    },
    names: { licence: 'Ehliyet geri alındı', ban: 'Trafikten men', probation: 'Aday ehliyet iptali' },
    recordOf: (measure) => `${measure}: tutanak bilgileri`,
    record: 'Tutanağın numarası',
    from: 'Tutanağın tarihi',
    fromHint: 'Boş bırakırsanız ihlal tarihi alınır.',
    term: 'Süre',
    terms: { none: 'Uygulanmadı', cancelled: 'İptal', 'until-fixed': 'Giderilene dek' },
    earlier: (day, last) =>
      `Geri alma, iptal ya da men tutanağı size cezanın tebliğinden önce, ${day} günü verildiyse onun 15 günü ${last} tarihinde biter. Daha geç olan günü beklemeyin.`,
    cancelledForum:
      'Görevli mahkemeye ilişkin kararlar süreli geri almayla ilgilidir. Ehliyet iptal edildiyse tutanakta yazan mahkemeyi de kontrol edin.',
  },
);

/** `6 ay`, or the word for a term with no length. */
export function describeTerm(term: Term, language: Language): string {
  const named: Partial<Record<Term, string>> = measureStrings[language].terms;
  return named[term] ?? sanctionStrings[language].term(parseInt(term, 10), term.slice(-1) as 'd' | 'm' | 'y');
}

export function describeMeasure({ kind, term }: Pick<Measure, 'kind' | 'term'>, language: Language): string {
  if (!term) return measureStrings[language].names[kind];
  return kind === 'ban'
    ? describeVehicleBan(term as VehicleBan, language)
    : describeLicence(term as LicenceSanction, language);
}
