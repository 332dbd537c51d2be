import { holidays } from '@/libs/content/holidays';
import { wordingOf } from '@/libs/content/offenceWording';
import { tickStrings } from '@/libs/i18n/deadline/ticks';
import { fineStrings } from '@/libs/i18n/fine/fine';
import { fineRows, stepOf, type FineRow } from '@/libs/law/notice/fineDeadlines';
import { codeOf } from '@/libs/law/notice/fines';
import type { AgendaSource, Question } from '@/types/agenda';
import type { FineLabel } from '@/types/fine';
import type { Language } from '@/types/primitives';
import { formatDay } from '@/utils/day';
import { setAppeal, setPayment, updateFineReminder } from '../fines';
import { resolveHousehold } from '../resolvedFines';
import { recordsOf, store } from '../store';
import { vehicleById } from '../vehicles';

/** Which fine a row is about: the offence and the plate, then the code, its day and another driver's name. */
export function aboutFine(fine: FineLabel, language: Language): string {
  const offence = fine.offenceKey && wordingOf(fine.offenceKey).title[language];
  const day = fineStrings[language].offenceOf(formatDay(fine.offenceDate));
  const driver = fine.driverId && store.shards('drivers').get(fine.driverId)?.[0]?.name;
  return [offence, vehicleById(fine.vehicleId)?.plate, codeOf(fine), day, driver].filter(Boolean).join(' · ');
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
