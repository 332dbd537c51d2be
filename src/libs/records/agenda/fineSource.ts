import { holidays } from '@/libs/content/holidays';
import { tickStrings } from '@/libs/i18n/deadline/ticks';
import { fineStrings } from '@/libs/i18n/fine/fine';
import { fineRows, stepOf, type FineRow } from '@/libs/law/notice/fineDeadlines';
import type { AgendaSource, Question } from '@/types/agenda';
import type { Language } from '@/types/primitives';
import { setAppeal, setPayment, updateFineReminder } from '../fines';
import { resolveHousehold } from '../resolvedFines';
import { recordsOf, store } from '../store';

/** A tick alone only silences the reminder, since the user may have chosen not to pay yet, or not to appeal. */
function askWhatWasDone({ kind, recordId, noDiscount }: FineRow, language: Language): Question {
  const t = tickStrings[language];
  const payments = noDiscount ? (['paid'] as const) : (['paidDiscounted', 'paid'] as const);
  const answers =
    kind === 'appeal'
      ? [{ title: t.filed, choose: () => setAppeal(recordId, 'filed') }]
      : payments.map((payment) => ({ title: t[payment], choose: () => setPayment(recordId, payment) }));
  return { ...t[kind], answers };
}

/** A saved fine's last days to appeal and to pay at a discount. */
export const fineSource: AgendaSource<FineRow> = {
  rows: (today, since) => fineRows(resolveHousehold(recordsOf(store.shards('fines'))).all, holidays, today, since),
  words: ({ kind, code, noDiscount }, language) => ({
    title: fineStrings[language].steps[stepOf(kind, noDiscount)],
    about: code,
  }),
  link: ({ recordId }) => `/fines/${recordId}`,
  async tick(row, done) {
    await updateFineReminder(row.recordId, row.kind, { done });
    return done ? { question: (language) => askWhatWasDone(row, language) } : {};
  },
};
