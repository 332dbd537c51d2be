import { wordingOf } from '@/libs/content/offenceWording';
import { tariff } from '@/libs/content/tariff';
import { withSanction, type SanctionFilter } from '@/libs/law/tariff/sanctionFilter';
import { periodOn } from '@/libs/law/tariff/tariff';
import type { FigureAnswer } from '@/types/figures';
import type { Day } from '@/types/primitives';
import type { Offence } from '@/types/tariff';
import { figureAnswers } from './figures/answers';
import { searchOffences } from './offences';
import { shortcutsFor, type Shortcut } from './shortcuts';

export interface PenaltyFilters {
  subject?: string;
  sanction?: SanctionFilter;
}

interface Listed {
  offences: Offence[];
  /** How many more may have the sanction. */
  unknown: number;
}

/** A tool is offered for what stands this high in the list. */
const LEADING = 2;

function filtered(found: Offence[], { subject, sanction }: PenaltyFilters, day: Day): Listed {
  const offences = subject ? found.filter(({ key }) => wordingOf(key).subjects.includes(subject)) : found;
  if (sanction === 'crime') return { offences: offences.filter(({ key }) => wordingOf(key).crime), unknown: 0 };
  return sanction ? withSanction(sanction, offences, day) : { offences, unknown: 0 };
}

/** What the guide lists: matches best first, or with no query all in force, and the tools that go with them. */
export function penaltyList(
  query: string,
  filters: PenaltyFilters,
  day: Day,
): Listed & { figures: FigureAnswer[]; shortcuts: Shortcut[] } {
  const found = query ? searchOffences(query, day) : tariff.offences.filter((offence) => periodOn(offence, day));
  const listed = filtered(found, filters, day);
  const shortcuts = shortcutsFor(query, query ? listed.offences.slice(0, LEADING) : [], filters.subject);
  return { ...listed, figures: figureAnswers(query, day), shortcuts };
}
