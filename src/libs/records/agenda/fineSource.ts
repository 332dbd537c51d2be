import { holidays } from '@/libs/content/holidays';
import { wordingOf } from '@/libs/content/offenceWording';
import { tickStrings } from '@/libs/i18n/deadline/ticks';
import { fineStrings } from '@/libs/i18n/fine/fine';
import { fineRows, stepOf, type FineRow } from '@/libs/law/notice/fineDeadlines';
import { codeOf } from '@/libs/law/notice/fines';
import type { AgendaSource, Question } from '@/types/agenda';
import type { Fine } from '@/types/fine';
import type { Language } from '@/types/primitives';
import { setAppeal, setPayment, updateFineReminder } from '../fines';
import { resolveHousehold } from '../resolvedFines';
import { recordsOf, store } from '../store';
import { vehicleById } from '../vehicles';

/** Which fine a row is about: the offence and the plate, then the code. */
export function aboutFine(fine: Pick<Fine, 'offenceKey' | 'vehicleId'>, language: Language): string {
  const offence = fine.offenceKey && wordingOf(fine.offenceKey).title[language];
  return [offence, vehicleById(fine.vehicleId)?.plate, codeOf(fine)].filter(Boolean).join(' · ');
}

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
  words: (row, language) => ({
    title: fineStrings[language].steps[stepOf(row.kind, row.noDiscount)],
    about: aboutFine(row, language),
  }),
  link: ({ recordId }) => `/fines/${recordId}`,
  async tick(row, done) {
    await updateFineReminder(row.recordId, row.kind, { done });
    return done ? { question: (language) => askWhatWasDone(row, language) } : {};
  },
};
