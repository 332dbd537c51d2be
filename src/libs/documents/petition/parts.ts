import { BLANK } from '@/libs/documents/print/documentText';
import { describeTerm } from '@/libs/i18n/notice/measures';
import { isTimed } from '@/libs/law/licence/measures';
import type { Assessment } from '@/libs/law/notice/assessment';
import type { Block, PrintDocument, Signer, Unsigned } from '@/types/document';
import type { Measure } from '@/types/measure';
import type { Day, Money } from '@/types/primitives';
import type { Offence } from '@/types/tariff';
import { formatDay } from '@/utils/day';
import { formatMoney } from '@/utils/money';
import { formatPlate } from '@/utils/plate';
import { upperTurkish } from '@/utils/text';

export const SHORT_BLANK = BLANK.slice(0, 20);

export const dayOrNothing = (day: Day | null | undefined): string => (day ? formatDay(day) : '');
export const moneyOrNothing = (amount: Money | null | undefined): string => (amount ? formatMoney(amount, 'tr') : '');
export const capital = (text: string): string => upperTurkish(text.slice(0, 1)) + text.slice(1);
/** Typed text, with no more than one empty line in a row. */
export const ownWords = (text: string): string => text.trim().replace(/\n\s*\n\s*/g, '\n\n');

export const field = (label: string, value: string): Block => ({ kind: 'field', label, value: value.trim() });
export const heading = (text: string): Block => ({ kind: 'heading', text });
export const paragraph = (text: string): Block => ({ kind: 'paragraph', text });
export const list = (items: readonly (string | false | null)[]): Block => ({
  kind: 'list',
  items: items.filter((item): item is string => !!item),
});

/** `a, b ve c`. */
export function series(items: readonly string[]): string {
  return [items.slice(0, -1).join(', '), items.at(-1)].filter(Boolean).join(' ve ');
}

function provision({ code }: Offence): string {
  if (code.startsWith('4925/')) return `4925 sayılı Karayolu Taşıma Kanunu m. ${code.slice(5)}`;
  if (code.startsWith('TMY-'))
    return `Tehlikeli Maddelerin Karayoluyla Taşınması Hakkında Yönetmelik m. ${code.slice(4)}`;
  return `2918 sayılı Karayolları Trafik Kanunu ${code.startsWith('Ek-') ? `ek m. ${code.slice(3)}` : `m. ${code}`}`;
}

/** Which fine a document is about. */
export function particulars({ papers, offence, offenceDate, district, amount }: Assessment): Block[] {
  return [
    heading('İDARİ YAPTIRIM KARARI'),
    field('Tutanak seri ve sıra no', papers.serial),
    field('Uygulanan madde', offence ? provision(offence) : ''),
    field('Tutanaktaki ihlal tarihi', dayOrNothing(offenceDate)),
    field('Tutanaktaki ihlal yeri', district ? `${district.district} / ${district.province}` : ''),
    field('Ceza tutarı', moneyOrNothing(amount)),
  ];
}

function measureEffect({ kind, term }: Measure): string {
  if (kind === 'probation') return 'aday sürücü belgesinin iptaline';
  if (term === 'cancelled') return 'sürücü belgesinin iptaline';
  if (term === 'until-fixed') return 'aracın eksiklik giderilinceye kadar trafikten men edilmesine';
  if (term === 'confiscated') return 'aracın trafikten men edilmesine ve araca el konulmasına';
  const length = `${term && isTimed(term) ? describeTerm(term, 'tr') : SHORT_BLANK} süreyle`;
  return kind === 'ban' ? `aracın ${length} trafikten men edilmesine` : `sürücü belgesinin ${length} geri alınmasına`;
}

/** The fine and each contested measure, in the genitive, ready for "kaldırılması" or "iptali". */
export function contestedActs({ amount, offence, measures }: Assessment): string[] {
  const named = (measure: Measure): string =>
    `${measureEffect(measure)} ilişkin ${dayOrNothing(measure.from) || SHORT_BLANK} tarihli ve ${measure.record || SHORT_BLANK} sayılı işlemin`;
  const acts = measures.filter(({ contested }) => contested).map(named);
  const measureAlone = acts.length > 0 && !amount && offence?.kind === 'licence-only' && !offence.finedUnder;
  return measureAlone ? acts : [`${moneyOrNothing(amount)} idari para cezasının`.trim(), ...acts];
}

/** The acts as one phrase. The fine is set apart with "ile", or it would read as the thing that a measure cancels. */
export function allOf(acts: readonly string[]): string {
  const [first = '', ...rest] = acts;
  return rest.length && first.endsWith('cezasının') ? `${first.replace(/nın$/, '')} ile ${series(rest)}` : series(acts);
}

/** The closing part of what goes to a court. */
export function prayer(requests: readonly (string | false | null)[]): Block[] {
  return [
    heading('SONUÇ VE İSTEM'),
    paragraph('Açıklanan nedenlerle;'),
    list([...requests, 'Yargılama giderlerinin karşı tarafa yükletilmesine']),
    paragraph('karar verilmesini saygılarımla talep ederim.'),
  ];
}

export function withSigner({ to, party, body, day, attachments }: Unsigned, signer: Signer): PrintDocument {
  return {
    blocks: [
      { kind: 'title', text: to },
      field(party, signer.name),
      field('T.C. kimlik no', signer.idNumber),
      field('Adres', signer.address),
      field('Plaka', formatPlate(signer.plate)),
      ...body,
      { kind: 'signature', lines: [formatDay(day), party, signer.name.trim() || BLANK, 'İmza'] },
      ...(attachments.length ? [heading('EKLER'), list(attachments)] : []),
    ],
  };
}
