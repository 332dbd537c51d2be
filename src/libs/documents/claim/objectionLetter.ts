import { claimStrings } from '@/libs/i18n/accident/claim';
import { claimDates } from '@/libs/law/accident/claimDates';
import { officersWrite } from '@/libs/law/accident/ownReport';
import type { PrintDocument } from '@/types/document';
import { formatDay } from '@/utils/day';
import { formatDecimal } from '@/utils/number';
import { accountOf, letterDocument, type LetterCase } from './letterFrame';

const percent = (rate: number | null): string => (rate === null ? '' : `%${formatDecimal(String(rate), 'tr')}`);

/** The circular covers the drivers' own report alone, and the letter says that it is in time only where that is known. */
function basis({ accident, tables, day }: LetterCase): string | null {
  const last = claimDates(accident, tables).dates.find(({ kind }) => kind === 'objection');
  if (officersWrite(accident.bars) || (last && last.day < day)) return null;
  const inTime = last ? `, bildirimden itibaren ${claimStrings.tr.length(last.rule)} içinde` : '';
  return `İtirazımı, kaza tespit tutanaklarına ilişkin 2017/18 sayılı Genelgenin 4. maddesi uyarınca${inTime} sunuyorum.`;
}

/** Asks the insurer to assess the fault again. */
export function objectionLetter(given: LetterCase): PrintDocument {
  const { accident, letter } = given;
  const circular = basis(given);
  return letterDocument('objection', given, {
    subject: 'Kusur oranına itiraz ve yeniden değerlendirme istemidir.',
    particulars: [
      ['Tarafıma verilen kusur oranı', percent(letter.rateGiven)],
      ['Oranın bildirildiği tarih', accident.rateTold ? formatDay(accident.rateTold) : ''],
    ],
    explanations: [
      `${formatDay(accident.date)} tarihli trafik kazası için tarafıma verilen kusur oranı kazanın oluşuna uymadığından bu orana itiraz ediyorum.`,
      circular,
      ...accountOf(given),
      letter.papers.length > 0 && 'Değerlendirmeyi etkileyecek ek bilgi ve belgeler ilişiktedir.',
    ],
    requests: [
      'Kusur oranlarının, açıklamalarım ışığında yeniden değerlendirilmesini,',
      letter.rateAsked !== null && `Kusur oranımın ${percent(letter.rateAsked)} olarak düzeltilmesini,`,
      circular &&
        'Araçların trafik sigortacısı aynı şirketse itirazımın Sigorta Bilgi ve Gözetim Merkezi Tutanak Değerlendirme Komisyonuna iletilmesini,',
      'Sonucun gerekçesiyle birlikte tarafıma yazılı olarak bildirilmesini',
    ],
  });
}
