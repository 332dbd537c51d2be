import { claimTables } from '@/libs/content/claimPeriods';
import { claimDeadlineStrings } from '@/libs/i18n/deadline/claimDeadlines';
import { claimRows, type ClaimRow } from '@/libs/law/accident/claimDates';
import type { AgendaSource, Question } from '@/types/agenda';
import { CLAIM_KINDS } from '@/types/claim';
import type { Language } from '@/types/primitives';
import { formatDay } from '@/utils/day';
import { tickClaim } from '../accidents';
import { recordsOf, store } from '../store';

/** A payment answers the claim. Only a full one ends it: the rest of a short one can be sought until the time bar. */
function askIfPaidInFull(id: string, language: Language): Question {
  const { title, text, full, short } = claimDeadlineStrings[language].paid;
  return {
    title,
    text,
    answers: [
      { ...full, choose: () => tickClaim(id, CLAIM_KINDS, true) },
      { ...short, choose: () => tickClaim(id, ['answer'], true) },
    ],
  };
}

/** The dates of each saved accident's insurance claim. */
export const claimSource: AgendaSource<ClaimRow> = {
  rows: () => recordsOf(store.shards('accidents')).flatMap((accident) => claimRows(accident, claimTables)),
  words({ kind, accidentDate }, language) {
    const t = claimDeadlineStrings[language];
    return { title: t.kinds[kind], about: t.accidentOf(formatDay(accidentDate)) };
  },
  link: ({ recordId }) => `/accidents/${recordId}`,
  async tick({ recordId, kind }, done) {
    await tickClaim(recordId, [kind], done);
    return done && kind === 'payment' ? { question: (language) => askIfPaidInFull(recordId, language) } : {};
  },
};
