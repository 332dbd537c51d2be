import { counterStrings } from '@/libs/i18n/shift/counters';
import { partyStrings } from '@/libs/i18n/shift/parties';
import { COUNTERS, PARTIES, REPORT_BLANKS, type ReportBlank } from '@/types/shift';
import { formatMoney } from '@/utils/money';
import { blanksIn, fillBlanks } from './blanks';
import { describeDays, describeHours, type ReportPeriod } from './period';
import { offencesOf, totalsByArticle, totalsOf } from './shiftTotals';

/** Exceeding a speed limit (KTK 51/2). */
const SPEEDING = /^51\/2/;

function valuesOf(period: ReportPeriod): Record<ReportBlank, string | number> {
  const { stops, counts, unit, teamCode } = period;
  const offences = offencesOf(stops);
  const { count, amount, unpriced } = totalsOf(offences);
  const articles = totalsByArticle(offences).map((article) => `${article.code}: ${article.count} adet`);
  const parties = PARTIES.flatMap((party) => {
    const own = offences.filter((offence) => offence.party === party).length;
    return own ? `${partyStrings.tr[party]} ${own}` : [];
  });
  return {
    birim: unit,
    ekip: teamCode,
    tarih: describeDays(period),
    saat: describeHours(period),
    sayaclar: COUNTERS.map((counter) => `${counterStrings.tr[counter]}: ${counts[counter]}`).join('\n'),
    maddeler: articles.join('\n') || 'İşlem yok.',
    muhataplar: parties.join(', '),
    toplam_adet: count,
    toplam_tutar: formatMoney(amount, 'tr') + (unpriced ? ` (tutarı girilmeyen ${unpriced} işlem hariç)` : ''),
    hiz_adet: offences.filter(({ code }) => SPEEDING.test(code)).length,
    arac: counts.vehicles,
    sahis: counts.persons,
    men: counts.banned,
    cekilen: counts.towed,
    belge: counts.licences,
    kaza: counts.accidents,
    olu: counts.dead,
    yarali: counts.injured,
  };
}

/** Plain Turkish text for a message. No blank gives a plate, and a line whose blanks are all empty is left out. */
export function shiftReport(template: string, period: ReportPeriod): string {
  const known = valuesOf(period);
  const values = new Map<string, string>(REPORT_BLANKS.map((name) => [name, String(known[name])]));
  const saysSomething = (line: string): boolean => {
    const blanks = blanksIn(line);
    return !blanks.length || blanks.some((name) => values.get(name) !== '');
  };
  return fillBlanks(template.split(/\r?\n/).filter(saysSomething).join('\n'), values).trim();
}
