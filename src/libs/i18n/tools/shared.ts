import { describeAmount } from '@/libs/i18n/offence/sanctions';
import { defineStrings } from '@/libs/i18n/strings';
import type { Finding } from '@/types/calculators';
import type { ArticleRef, Language } from '@/types/primitives';
import type { Quote } from '@/types/tariff';
import { formatNumber } from '@/utils/number';

/** A sentence for each kind of step or note that a rule can return. */
export type Wording<Facts> = { [Kind in keyof Facts]: (fact: Facts[Kind]) => string };

export function describeFinding<Facts>(
  finding: Finding<Facts>,
  wording: Wording<Facts>,
): { text: string; articles: ArticleRef[] } {
  return { text: wording[finding.kind](finding), articles: finding.article ? [finding.article] : [] };
}

interface Figures {
  n: (value: number, digits?: number) => string;
  /** With two decimals, or up to four where it has them, so that a value just past a limit shows it. */
  exact: (value: number) => string;
  /** Minutes as `4 h 30 min`. */
  time: (minutes: number) => string;
  /** An offence's code and amount. */
  fine: (quote: Quote) => string;
}

function figuresIn(language: Language, hour: string, minute: string): Figures {
  return {
    n: (value, digits) => formatNumber(value, language, digits),
    exact: (value) => formatNumber(value, language, 4).replace(/0{1,2}$/, ''),
    time: (minutes) =>
      [
        minutes >= 60 && `${Math.floor(minutes / 60)}\u00a0${hour}`,
        (minutes % 60 > 0 || minutes === 0) && `${minutes % 60}\u00a0${minute}`,
      ]
        .filter(Boolean)
        .join(' '),
    fine: (quote) => `${quote.offence.code} · ${describeAmount(quote, language)}`,
  };
}

export const figures = defineStrings(figuresIn('en', 'h', 'min'), figuresIn('tr', 'sa', 'dk'));

export const calculatorStrings = defineStrings(
  {
    formula: 'Formula',
    offenceDay: 'Date of the offence',
    fine: 'Fine',
    none: 'None',
    driverPays: 'The driver’s fine',
    noFine: 'No fine',
    bands: 'All bands',
    thisBand: 'This band',
    checkFields: 'Check the fields below',
  },
  {
    formula: 'Formül',
    offenceDay: 'İhlal tarihi',
    fine: 'Para cezası',
    none: 'Yok',
    driverPays: 'Sürücüye yazılır',
    noFine: 'Ceza yok',
    bands: 'Bütün dilimler',
    thisBand: 'Bu dilim',
    checkFields: 'Aşağıdaki alanları kontrol edin',
  },
);
