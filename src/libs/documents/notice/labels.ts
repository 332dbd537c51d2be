import { parseMoney } from '@/utils/money';
import { CODE, has } from './shapes';

export type Kind = 'date' | 'code' | 'amount' | 'plate' | 'place';

/** In Turkish a label ends on its noun. */
const NOUN = String.raw`(?:tarih(?:i|leri)?|saati?|zamani?|plaka(?:si)?|madde(?:si|leri?)?|tutar(?:i|lari?)?|miktari?|adresi?|numarasi|aciklama(?:si)?|\b(?:kodu?|md|borcu?|bedeli?|ceza(?:si)?|yeri?|konumu?|mevkii?|[it1l]li?|[it1l]lce(?:si)?|sehir|(?:soy)?adi?|no(?:su)?|turu?|birimi?|kurumu?|durumu?|puani?|cinsi|markasi?|sinifi|konu(?:su)?|gonderen|odendi(?: mi)?|date|time|plate|article|code|amount|district|province|place))`;
const ENDS_ON_NOUN = new RegExp(String.raw`(${NOUN})(?: ?\([^)]*\)| tl)?[ .:?]*$`);
const AFTER_NOUN = new RegExp(String.raw`(?<=${NOUN})(?<!ceza) (?![/(-]|ve |no\b|tl\b|saat)`);

export const nounOf = (label: string): string | undefined => ENDS_ON_NOUN.exec(label)?.[1];

export function isLabel(text: string): boolean {
  return text.length <= 60 && !/\d|:./.test(text.replace(/% ?25|2918/, '')) && ENDS_ON_NOUN.test(text);
}

/** The labels in a row of headings that only spaces part. */
export const splitHeadings = (text: string): string[] => text.split(AFTER_NOUN);

/** What a label announces. "Ceza" alone can head the article or the amount, so there the value decides. */
export function kindOf(label: string, value?: string): Kind | undefined {
  if (/tarih|zaman|\bdate\b/.test(label)) return 'date';
  if (/tutar(?!a)|miktar|borc(?!l)|bedel|amount/.test(label)) return 'amount';
  if (/madde|\bmd\b|(ceza|ihlal) kodu|^(kodu?|article|code)$/.test(label)) return 'code';
  if (/plaka|plate/.test(label)) return 'plate';
  if (/\b(yeri?|konumu?|mevkii?|[it1l]li?|[it1l]lce(si)?|sehir|adresi?|district|province|place)\b/.test(label))
    return 'place';
  if (!/\b(ceza(si)?|ihlal)( ?\(.*\))?$/.test(label)) return undefined;
  return value === undefined || parseMoney(value).value ? 'amount' : has(CODE, value) ? 'code' : undefined;
}
