import { holidays } from '@/libs/content/holidays';
import { BLANK } from '@/libs/documents/print/documentText';
import type { Assessment } from '@/libs/law/notice/assessment';
import { paidBy, settlementOf } from '@/libs/law/notice/balance';
import { dutiesOf, remedyOf } from '@/libs/law/notice/duties';
import { hasPaid, sequelOf } from '@/libs/law/notice/fines';
import { discounted, instalments } from '@/libs/law/notice/payment';
import type { Block, Unsigned } from '@/types/document';
import type { ResolvedFine } from '@/types/fine';
import type { Day, Money } from '@/types/primitives';
import { formatDay } from '@/utils/day';
import { fold, upperTurkish } from '@/utils/text';
import {
  allOf,
  capital,
  contestedActs,
  dayOrNothing,
  field,
  heading,
  list,
  moneyOrNothing,
  ownWords,
  paragraph,
  particulars,
  prayer,
  SHORT_BLANK,
} from './parts';
import { consequences } from './pleading';

export const FINE_LETTERS = ['objection', 'refund', 'instalments'] as const;
export type FineLetter = (typeof FINE_LETTERS)[number];

interface LetterCase {
  assessment: Assessment;
  resolved: ResolvedFine;
  /** The driver's own words. */
  reasons: string;
  taxOffice: string;
  day: Day;
}

/** A name as it is typed, without the kind of office that follows it: `Ankara 3. Sulh Ceza` gives `Ankara 3.`. */
function nameBefore(typed: string, kind: RegExp): string {
  const end = fold(typed).search(kind);
  return upperTurkish((end < 0 ? typed : typed.slice(0, end)).trim()) || SHORT_BLANK;
}

const toTaxOffice = (typed: string): string =>
  `${nameBefore(typed, /(^|\s)(vergi d|v\.?d\b)/)} VERGİ DAİRESİ MÜDÜRLÜĞÜNE`;

function ruling({ assessment: { papers }, resolved }: LetterCase): Block[] {
  return [
    heading('MAHKEME KARARI'),
    field('Kararı veren', papers.rulingCourt),
    field('Tarihi ve sayısı', papers.rulingNumber),
    field('Kararın tebliğ tarihi', dayOrNothing(sequelOf(resolved.fine).rulingServed)),
  ];
}

const REMEDIES = {
  magistrate: {
    court: 'SULH CEZA HÂKİMLİĞİNE\n(İtirazı incelemeye yetkili hâkimliğe gönderilmek üzere)',
    party: 'İtiraz eden',
    opponent: 'Karşı taraf',
    name: 'itiraz',
    basis: "Kabahatler Kanunu'nun 29. maddesi ile Ceza Muhakemesi Kanunu'nun 268. maddesi",
    period: 'İki haftalık',
  },
  administrative: {
    court: 'İDARE MAHKEMESİ BAŞKANLIĞINA\n(Bölge idare mahkemesine gönderilmek üzere)',
    party: 'İstinaf eden davacı',
    opponent: 'Davalı',
    name: 'istinaf',
    basis: "İdari Yargılama Usulü Kanunu'nun 45. maddesi",
    period: 'Otuz günlük',
  },
};

/** It is handed to the court that ruled, which sends it on (CMK 268, İYUK 45). */
function objection(letter: LetterCase): Unsigned {
  const { assessment, resolved, day } = letter;
  const words = REMEDIES[assessment.administrative ? 'administrative' : 'magistrate'];
  const withFine = remedyOf(resolved) !== 'measure';
  const acts = contestedActs(assessment).slice(withFine ? 0 : 1);
  const lifted = assessment.administrative ? 'iptali' : 'kaldırılması';
  const after = consequences(assessment);
  const last = dutiesOf(resolved, holidays, day).find(({ kind }) => kind === 'objection');
  const body = [
    field(words.opponent, assessment.papers.authority),
    field('Konu', `Ret kararına karşı ${words.name} başvurusudur.`),
    ...ruling(letter),
    ...particulars(assessment),
    heading('AÇIKLAMALAR'),
    list([
      `${capital(allOf(acts))} ${lifted} istemim, yukarıda gösterilen kararla reddedilmiştir. ${words.basis} uyarınca bu karara karşı ${words.name} yoluna başvuruyorum.`,
      !!last &&
        day <= last.day &&
        `${words.period} ${words.name} süresinin son günü ${formatDay(last.day)} olup bu dilekçe süresi içinde sunulmaktadır.`,
      !withFine &&
        "Kabahatler Kanunu'nun 28. maddesinin onuncu fıkrasındaki kesinlik sınırı idari para cezalarına ilişkindir. İtirazım, kararın sürücü belgesine ilişkin kısmına yöneliktir.",
      ownWords(letter.reasons) || BLANK,
    ]),
    ...prayer([
      `${capital(words.name)} başvurumun kabulü ile ret kararının kaldırılmasına,`,
      ...acts.map((act) => `${capital(act)} ${assessment.administrative ? 'iptaline' : 'kaldırılmasına'},`),
      ...after.licence,
      ...(withFine ? after.points : []),
      withFine && hasPaid(resolved.fine) && 'Ödenen tutarın tarafıma iadesine,',
    ]),
  ];
  const to = `${nameBefore(assessment.papers.rulingCourt, /(^|\s)(sulh|idare)/)} ${words.court}`;
  return { to, party: words.party, body, day, attachments: ['Ret kararının örneği'] };
}

/** A fine that was simply marked paid may have carried interest, so its sum is left to the receipt. */
function sumPaid({ resolved, assessment, day }: LetterCase): Money | null {
  const { fine, amount } = resolved;
  if (sequelOf(fine).payments.length && settlementOf(resolved, assessment.dates, day) === fine.payment)
    return paidBy(fine);
  return amount && fine.payment === 'paidDiscounted' ? discounted(amount) : null;
}

function refund(letter: LetterCase): Unsigned {
  const body = [
    field('Konu', 'Mahkeme kararıyla ortadan kalkan idari para cezası için ödenen tutarın iadesi istemidir.'),
    ...particulars(letter.assessment),
    ...ruling(letter),
    heading('İADE'),
    field('Ödenen tutar', moneyOrNothing(sumPaid(letter))),
    field('IBAN', ''),
    paragraph(
      'Yukarıda gösterilen idari para cezası mahkeme kararıyla ortadan kalkmış, yaptığım ödemenin dayanağı kalmamıştır. Borç kaydının silinmesini ve ödediğim tutarın adıma kayıtlı yukarıdaki hesaba iade edilmesini arz ederim.',
    ),
  ];
  const attachments = ['Mahkeme kararının örneği', 'Ödeme belgesi'];
  return { to: toTaxOffice(letter.taxOffice), party: 'Başvuran', body, day: letter.day, attachments };
}

function instalmentRequest({ assessment, reasons, taxOffice, day }: LetterCase): Unsigned {
  const { amount, dates } = assessment;
  const parts = amount ? instalments(amount) : undefined;
  const [first, rest] = [parts?.first, parts?.rest].map((part) => moneyOrNothing(part) || SHORT_BLANK);
  const body = [
    field('Konu', 'İdari para cezasının dört eşit taksitte ödenmesi istemidir.'),
    ...particulars(assessment),
    field('Tebliğ tarihi', dayOrNothing(dates?.served)),
    heading('AÇIKLAMALAR'),
    list([
      'Ekonomik durumum, yukarıda gösterilen cezayı bir defada ödemeye elverişli değildir.',
      ownWords(reasons),
      !!dates &&
        day <= dates.discount.day &&
        `Bu başvuru, ${formatDay(dates.discount.day)} tarihinde biten ödeme süresi içinde yapılmaktadır.`,
      'Bu başvuru cezayı kabul ettiğim anlamına gelmez; kanuni haklarım saklıdır.',
    ]),
    paragraph(
      `Kabahatler Kanunu'nun 17. maddesinin üçüncü fıkrası ile Karayolları Trafik Yönetmeliği'nin 165. maddesi uyarınca cezanın, ${first} tutarındaki ilk taksiti peşin, her biri ${rest} olan kalan üç taksiti bir yıl içinde ödenmek üzere taksitlendirilmesini arz ederim.`,
    ),
  ];
  return { to: toTaxOffice(taxOffice), party: 'Başvuran', body, day, attachments: ['Ceza tutanağının örneği'] };
}

export function fineLetter(kind: FineLetter, letter: LetterCase): Unsigned {
  return { objection, refund, instalments: instalmentRequest }[kind](letter);
}
