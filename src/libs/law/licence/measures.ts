import { bansVehicle, takesLicence } from '@/libs/law/tariff/tariff';
import type { Fine } from '@/types/fine';
import { MEASURES, NO_CONTESTS, NO_PAPERS, type Measure, type MeasureKind, type Term } from '@/types/measure';
import type { Day } from '@/types/primitives';
import type { Quote } from '@/types/tariff';
import { addDays, addMonths } from '@/utils/day';

type Said = Pick<Fine, 'contests' | 'papers' | 'issuedTo'> & { offenceDate: Day | null };

/** What the tariff adds to this fine. One written to the plate takes nobody's licence. */
export function usualTerms({ contests, issuedTo }: Said, charged: Quote | null): Record<MeasureKind, Term | null> {
  const ban = charged && bansVehicle(charged) ? charged.vehicleBan : null;
  return {
    licence: charged && issuedTo === 'driver' && takesLicence(charged) ? charged.licence : null,
    ban: ban !== '60d-if-owner' ? ban : contests?.ban === 'other' ? null : '60d',
    probation: null,
  };
}

/**
 * The measures that came with a fine: the tariff's, as corrected by the user. A withdrawal goes to the fine's own court,
 * so it is contested unless the user says otherwise. The other two change the court, and so need their word.
 */
export function measuresOf(said: Said, charged: Quote | null): Measure[] {
  const { licence, ban, probation } = said.contests ?? NO_CONTESTS;
  const named = { licence: !!licence, ban: ban === 'yes', probation };
  const usual = usualTerms(said, charged);
  return MEASURES.flatMap((kind) => {
    const { record, from, term: stated } = (said.papers ?? NO_PAPERS)[kind];
    const term = stated === 'none' ? null : (stated ?? usual[kind]);
    const contested = kind === 'licence' ? (licence ?? true) : named[kind];
    return term || named[kind] ? { kind, term, from: from ?? said.offenceDate, record, contested } : [];
  });
}

export function isTimed(term: Term | null): boolean {
  return /^\d+[dmy]$/.test(term ?? '');
}

/** The day on which a term that began on `from` has run; `null` for one with no length. */
export function endOf(term: Term | null, from: Day): Day | null {
  if (!term || !isTimed(term)) return null;
  const count = parseInt(term, 10);
  return term.endsWith('d') ? addDays(from, count) : addMonths(from, term.endsWith('y') ? 12 * count : count);
}
