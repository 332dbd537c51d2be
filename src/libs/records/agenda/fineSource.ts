import { holidays } from '@/libs/content/holidays';
import { deadlineStrings } from '@/libs/i18n/deadline/deadlines';
import { tickStrings } from '@/libs/i18n/deadline/ticks';
import { fineRows, type FineRow } from '@/libs/law/notice/fineDeadlines';
import type { AgendaSource, Question } from '@/types/agenda';
import type { Fine } from '@/types/fine';
import type { Language } from '@/types/primitives';
import { updateFine, updateFineReminder } from '../fines';
import { recordsOf, store } from '../store';

/** A tick alone only silences the reminder, since the user may have chosen not to pay yet, or not to appeal. */
function askWhatWasDone({ kind, recordId }: FineRow, language: Language): Question {
  const t = tickStrings[language];
  const answer = (title: string, change: Partial<Fine>): Question['answers'][number] => ({
    title,
    choose: () => updateFine(recordId, () => change),
  });
  const answers =
    kind === 'appeal'
      ? [answer(t.filed, { appeal: 'filed' })]
      : [answer(t.paidDiscounted, { payment: 'paidDiscounted' }), answer(t.paid, { payment: 'paid' })];
  return { ...t[kind], answers };
}

/** A saved fine's last days to appeal and to pay at a discount. */
export const fineSource: AgendaSource<FineRow> = {
  rows: (today, since) => fineRows(recordsOf(store.shards('fines')), holidays, today, since),
  words: ({ kind, code }, language) => ({ title: deadlineStrings[language].kinds[kind], about: code }),
  link: ({ recordId }) => `/fines/${recordId}`,
  async tick(row, done) {
    await updateFineReminder(row.recordId, row.kind, { done });
    return done ? { question: (language) => askWhatWasDone(row, language) } : {};
  },
};
