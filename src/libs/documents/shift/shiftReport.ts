import { counterStrings } from '@/libs/i18n/shift/counters';
import { partyStrings } from '@/libs/i18n/shift/parties';
import type { Day } from '@/types/primitives';
import type { Settings } from '@/types/settings';
import { COUNTERS, PARTIES, REPORT_BLANKS, type ReportBlank, type Stop, type Tally } from '@/types/shift';
import { clockAt, formatDay } from '@/utils/day';
import { formatMoney } from '@/utils/money';
import { blanksIn, fillBlanks } from './blanks';
import { daysOf, type Span } from './shiftSpan';
import { countOf, offencesOf, totalsByArticle, totalsOf } from './shiftTotals';

const CLOSING = 'Arz ederim.';

/** Exceeding a speed limit (KTK 51/2). */
const SPEEDING = /^51\/2/;

export interface Shift {
  span: Span;
  /** Those within the span. */
  stops: readonly Stop[];
  tallies: readonly Tally[];
  settings: Pick<Settings, 'teamCode' | 'unit'>;
  today: Day;
}

/** Today's report follows the setting, so a mistyped code can be put right. An earlier one keeps the codes of its day. */
function teamOf({ span, stops, settings, today }: Shift): string {
  const logged = [...new Set(stops.map(({ teamCode }) => teamCode).filter(Boolean))].join(', ');
  return daysOf(span).includes(today) ? settings.teamCode || logged : logged || settings.teamCode;
}

function valuesOf(shift: Shift): Record<ReportBlank, string | number> {
  const { span, stops, tallies, settings } = shift;
  const offences = offencesOf(stops);
  const { count, amount, unpriced } = totalsOf(offences);
  const articles = totalsByArticle(offences).map((article) => `${article.code}: ${article.count} adet`);
  const parties = PARTIES.flatMap((party) => {
    const own = offences.filter((offence) => offence.party === party).length;
    return own ? `${partyStrings.tr[party]} ${own}` : [];
  });
  return {
    birim: settings.unit,
    ekip: teamOf(shift),
    tarih: daysOf(span).map(formatDay).join(' - '),
    saat: `${clockAt(span.start)} - ${clockAt(span.end).replace('00:00', '24:00')}`,
    sayaclar: COUNTERS.map((counter) => `${counterStrings.tr[counter]}: ${countOf(tallies, counter)}`).join('\n'),
    maddeler: articles.join('\n') || 'İşlem yok.',
    muhataplar: parties.join(', '),
    toplam_adet: count,
    toplam_tutar: formatMoney(amount, 'tr') + (unpriced ? ` (tutarı girilmeyen ${unpriced} işlem hariç)` : ''),
    hiz_adet: offences.filter(({ code }) => SPEEDING.test(code)).length,
    arac: countOf(tallies, 'vehicles'),
    sahis: countOf(tallies, 'persons'),
    men: countOf(tallies, 'banned'),
    cekilen: countOf(tallies, 'towed'),
    belge: countOf(tallies, 'licences'),
    kaza: countOf(tallies, 'accidents'),
  };
}

/** Plain Turkish text for a message. No blank gives a plate, and a line whose blanks are all empty is left out. */
export function shiftReport(template: string, shift: Shift): string {
  const known = valuesOf(shift);
  const values = new Map<string, string>(REPORT_BLANKS.map((name) => [name, String(known[name])]));
  const saysSomething = (line: string): boolean => {
    const blanks = blanksIn(line);
    return !blanks.length || blanks.some((name) => values.get(name) !== '');
  };
  const text = fillBlanks(template.split(/\r?\n/).filter(saysSomething).join('\n'), values).trim();
  return `${text.replace(/arz eder[iİ]m\.?$/i, '').trimEnd()}\n\n${CLOSING}`;
}
