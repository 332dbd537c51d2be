import { holidays } from '@/libs/content/holidays';
import { paymentRules } from '@/libs/content/sequelRules';
import { describeStep } from '@/libs/i18n/fine/fine';
import { stillWithheld, type Return } from '@/libs/law/licence/returns';
import { dutiesOf, schemeFor, type Duty } from '@/libs/law/notice/duties';
import { sequelOf } from '@/libs/law/notice/fines';
import type { AgendaRow, AgendaSource } from '@/types/agenda';
import { REMIND_DAYS_BEFORE } from '@/types/deadline';
import type { Fine, FineLabel } from '@/types/fine';
import type { Day } from '@/types/primitives';
import { resolveHousehold } from '../resolvedFines';
import { householdReturns } from '../returns';
import { payInstalment, removePayment, setTicked } from '../sequels';
import { currentSettings } from '../settings';
import { recordsOf, store } from '../store';
import { aboutFine } from './fineSource';

type Kind = Duty['kind'] | Return['kind'] | 'scheme';
type SequelRow = AgendaRow<Kind> & Pick<Duty, 'instalment'> & FineLabel;

function rowOf(fine: Fine, { day, ...due }: Omit<Duty, 'kind'> & { kind: Kind }): SequelRow {
  const { id, vehicleId, driverId, offenceKey, offenceDate } = fine;
  const label = { vehicleId, driverId, offenceKey, offenceDate };
  const key = `${id}:${due.kind}${due.instalment?.nth ?? ''}`;
  return { ...due, ...label, key, recordId: id, dueDate: day, remindDaysBefore: REMIND_DAYS_BEFORE };
}

/** Ticking an instalment says that it was paid in time. */
function tick({ recordId, kind, instalment }: SequelRow, done: boolean, today: Day): Promise<void> {
  if (!instalment) return setTicked(recordId, kind, done);
  return done ? payInstalment(recordId, instalment, today) : removePayment(recordId);
}

const shared: Omit<AgendaSource<SequelRow>, 'rows'> = {
  words: (row, language) => ({ title: describeStep(row, language), about: aboutFine(row, language) }),
  link: ({ recordId }) => `/fines/${recordId}`,
  tick: (row, done, today) => tick(row, done, today).then(() => ({})),
};

/** The objection to a ruling, instalments, a payment order, and a scheme that the user asked to be reminded of. */
export const sequelSource: AgendaSource<SequelRow> = {
  ...shared,
  rows: (today) =>
    resolveHousehold(recordsOf(store.shards('fines')))
      .all.filter(({ fine }) => fine.sequel)
      .flatMap((resolved) => {
        const { fine } = resolved;
        const { wantsScheme, ticked } = sequelOf(fine);
        const rows = dutiesOf(resolved, holidays, today).map((duty) => rowOf(fine, duty));
        const scheme = wantsScheme && schemeFor(resolved, paymentRules.schemes, holidays, today);
        return scheme
          ? [...rows, rowOf(fine, { kind: 'scheme', day: scheme.until, done: ticked.includes('scheme') })]
          : rows;
      }),
};

/** The earliest days on which licences and vehicles come back. Such a day cannot be missed, so a past one is no row. */
export const returnSource: AgendaSource<SequelRow> = {
  ...shared,
  rows(today) {
    const [fines, drivers] = [recordsOf(store.shards('fines')), recordsOf(store.shards('drivers'))];
    const held = stillWithheld(householdReturns(fines, drivers, currentSettings().licenceDate), today);
    return held.map(({ kind, day, resolved }) => rowOf(resolved.fine, { kind, day, done: false }));
  },
};
