import type { HolidayTable } from './calendar';
import type { District } from './court';
import type { Fine, Notice } from './fine';
import type { Day, Money } from './primitives';
import type { Offence, Tariff } from './tariff';

export interface NoticeFacts {
  /** `null` while it is not served. */
  notice: Notice | null;
  offenceDate: Day | null;
  offence: Offence | null;
  amount: Money | null;
  district: District | null;
}

export interface NoticeTables {
  tariff: Tariff;
  districts: readonly District[];
}

/** What a notice is judged against. */
export interface NoticeContext {
  tables: NoticeTables & { holidays: HolidayTable };
  /** Every saved fine, of every driver. */
  fines: readonly Fine[];
  today: Day;
}
