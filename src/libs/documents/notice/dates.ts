import type { Day } from '@/types/primitives';
import { parseDay } from '@/utils/parseDay';
import { findLabelled } from './labelled';
import { DATE } from './shapes';

/** What happened on a day. `later` comes after the offence; `other` has nothing to do with it. */
export type Role = 'offence' | 'issued' | 'sent' | 'arrived' | 'served' | 'later' | 'other';

export interface FoundDate {
  day: Day;
  role?: Role;
  hasClock: boolean;
  /** A clock time or a sentence marks an act; a date that stands alone could be anything. */
  marked: boolean;
  line: number;
}

/** The first that fits. */
const BY_LABEL: [Role, RegExp][] = [
  ['served', /sayil(?!i)/],
  ['later', /okun?ma|okundu|acilma|odeme|vade|sorgu|yazdir|silin|itiraz|\bson\b/],
  ['arrived', /ulas|teslim|gelis|geldigi|varis|alinma/],
  ['sent', /gonder|iletil|iletim|\bsent\b/],
  ['served', /teblig|tebellug|serv(ed|ice)/],
  ['later', /te[bh]l/],
  ['issued', /duzenle|tanzim|karar tar|tutanak tar/],
  ['other', /dogum|\bd\. ?tar|belge|ehliyet|verilis|gecerli|muayene|tescil|sigorta/],
  ['offence', /[ih]h?lal|suc\b|olay|kabahat|tespit|ceza(nin)? ?tar|offence/],
];

/** The nearest that follows, within its reach. */
const BY_VERB: [Role | undefined, RegExp, reach: number][] = [
  ['served', /teblig (edil|olun|sayil|yapil)|(yapilmis|okunmus|okundu) (sayil|kabul)/, 45],
  ['arrived', /ulas(?!tirma|im)|\bgel(mis|di|en)|\bdus(mus|tu)|teslim ed|birakil|konul(mus|du)/, Infinity],
  ['sent', /gonder(il|di)|iletil/, Infinity],
  ['issued', /duzenlen|tanzim/, 2],
  ['later', /kadar|\bode|\bokun|\bacil/, 2],
  ['offence', /ihlal (ed|et|yap)|\bislen|tespit/, Infinity],
  [undefined, /madde|yazil|kesil/, Infinity],
];

const TIME = String.raw`(?:\W{1,3}(?:pazar(?:tesi)?|sali|carsamba|persembe|cuma(?:rtesi)?))?(?:\W{0,3}|t)(?:saat\w*\W{0,3})?\d\d?[:.]\d\d\b(?![./]\d)(?::\d\d)?`;
const CLOCKED = new RegExp(`^(?: tarihinde| gunu)?${TIME}`);
const SENTENCE = new RegExp(
  String.raw`^(?:${TIME})?(?:\s(tarihinde|tarihine|tarihli|tarih ve saatinde|(?:tarihi )?itibari(?:yla|yle| ile)|gunu)|'[dt][ae])\b`,
);

/** Only the words that name the last date count, not another field's label on the same line. */
export function roleOfLabel(label: string): Role | undefined {
  const words = label.replace(/(.*tarih).*/, '$1').replace(/^.*([:|\t\d]|[a-z]{4}[.,;])(?=.*[a-z])/, '');
  return BY_LABEL.find(([, pattern]) => pattern.test(words))?.[0];
}

function roleOfVerb(rest: string): Role | undefined {
  const [clause = ''] = rest
    .replace(/\s/g, ' ')
    .replace(/^.* konulu/, (subject) => ' '.repeat(subject.length))
    .split(/(?<=[dt][iu]r?|l[iu]r)\./);
  const verbs = BY_VERB.map(([role, pattern, reach]) => ({ role, reach, at: clause.search(pattern) }));
  return verbs.filter(({ at, reach }) => at >= 0 && at <= reach).sort((a, b) => a.at - b.at)[0]?.role;
}

/** Every date, with what its label or its sentence says of it. */
export function findDates(lines: readonly string[]): FoundDate[] {
  return findLabelled(lines, DATE, /tarih(?!ind|li)|zamani/).flatMap(({ match, label, after, line }) => {
    const written = match.slice(1).filter(Boolean).join('.');
    const day = parseDay(written.replace(/^(\d\d?\.\d\d?\.)(\d\d)$/, '$120$2')).value;
    if (!day) return [];
    const sentence = /tarih\w* ?:\s?$/.test(label) ? null : SENTENCE.exec(after);
    const byLabel = roleOfLabel(label);
    // Words that merely come before a date can rule it out, and cannot start a period.
    const isNamed = /tarih|zaman|:$/.test(label) || byLabel === 'offence' || byLabel === 'other';
    const role = sentence ? roleOfVerb(after.slice(sentence[0].length)) : isNamed ? byLabel : byLabel && 'later';
    const hasClock = CLOCKED.test(after);
    const marked = hasClock || (!!sentence && sentence[1] !== 'tarihli') || /^\W*(tarihi?|date)\W*$/.test(label);
    return [{ day, role, hasClock, marked, line }];
  });
}

export function daysOf(dates: readonly FoundDate[], ...roles: (Role | undefined)[]): Day[] {
  return dates.filter(({ role }) => roles.includes(role)).map(({ day }) => day);
}
