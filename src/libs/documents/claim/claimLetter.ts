import { LOSSES, type Loss } from '@/libs/forms/letterInput';
import { claimStrings } from '@/libs/i18n/accident/claim';
import { ruleOn } from '@/libs/law/licence/dated';
import type { ClaimKind } from '@/types/claim';
import type { PrintDocument } from '@/types/document';
import type { Money } from '@/types/primitives';
import { formatDay } from '@/utils/day';
import { readIban } from '@/utils/iban';
import { formatMoney } from '@/utils/money';
import { accountOf, letterDocument, type LetterCase } from './letterFrame';

const LOSS_NAMES: Record<Loss, string> = {
  repair: 'araç hasarı',
  lossOfValue: 'değer kaybı',
  injury: 'bedensel zarar',
};

const sum = (amount: Money | null): string =>
  amount ? `şimdilik ${formatMoney(amount, 'tr')}` : 'eksper incelemesiyle belirlenecek';

/** The written claim that KTK 97 asks for before a suit, to the compulsory insurer of the vehicle that did the harm. */
export function claimLetter(given: LetterCase): PrintDocument {
  const { accident, letter, tables } = given;
  const claims = (loss: Loss): boolean => letter.losses.includes(loss);
  const period = (kind: ClaimKind): string => claimStrings.tr.length(ruleOn(tables.rules[kind], accident.date));
  const vehicle = claims('repair') || claims('lossOfValue');
  const names = LOSSES.filter(claims).map((loss) => LOSS_NAMES[loss]);
  return letterDocument('claim', given, {
    subject: `2918 sayılı Karayolları Trafik Kanunu (KTK) m. 97 uyarınca tazminat başvurusudur (${names.join(', ')}).`,
    particulars: [['Başvuranın IBAN numarası', readIban(letter.iban) ?? letter.iban]],
    explanations: [
      `Zorunlu mali sorumluluk sigortası şirketinizce yapılan aracın ${formatDay(accident.date)} tarihinde karıştığı trafik kazasında zarara uğradım. Şirketiniz, KTK m. 85 ve 91 ile bu sigortanın Genel Şartları uyarınca bu zarardan kaza tarihindeki teminat limitleri içinde sorumludur.`,
      ...accountOf(given),
      claims('lossOfValue') &&
        'Aracım onarılsa da kaza nedeniyle ikinci el değeri düşmektedir. Değer kaybı, Genel Şartların A.5 maddesine göre maddi zararlar teminatının içindedir.',
      claims('injury') &&
        'Kazada yaralandım. Bundan doğan zararlarım da Genel Şartların A.5 maddesindeki teminatların içindedir.',
    ],
    requests: [
      claims('repair') && `Aracımın hasarı için ${sum(letter.repair)} tazminatın (KDV dâhil) ödenmesini,`,
      claims('lossOfValue') && `Aracımdaki değer kaybı için ${sum(letter.lossOfValue)} tazminatın ödenmesini,`,
      claims('injury') &&
        'Geçici ve varsa sürekli iş göremezlik zararım ile bakıcı giderlerimin ve SGK’nin sorumluluğu dışında kalan tedavi giderlerimin hesaplanarak ödenmesini,',
      `Ödemenin, KTK m. 99 uyarınca belgelerin size ulaşmasından itibaren ${period('payment')} içinde yukarıdaki hesabıma yapılmasını, gecikirse temerrüt faizinin eklenmesini,`,
      `Eksik belge varsa hemen bildirilmesini ve ${vehicle ? 'eksper' : 'hesap'} raporunun bir örneğinin tarafıma verilmesini,`,
      `Başvurumun KTK m. 97 uyarınca ${period('answer')} içinde yazılı olarak cevaplanmasını; indirim veya ret hâlinde gerekçesinin ve dayanağının bildirilmesini`,
    ],
  });
}
