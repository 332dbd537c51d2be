import type { Announcement } from '@/types/api';
import type { Day } from '@/types/primitives';
import { addDays, formatDay } from '@/utils/day';
import type { Database } from '../db/schema';
import { describe } from '../errors';
import { readIndexPage } from './indexPage';
import { readItemText } from './itemText';
import { concernsTraffic, hiddenKind, subjectIn } from './relevance';
import { addressOf, decodePage, download, SlowDown, Unreadable, type Gazette } from './site';
import { announce, findPassedOver, isAnnounced, passOver } from './store';

const MAX_INDEX_MEGABYTES = 2;
const MAX_EXTRA_ISSUES = 20;
/** How far back an unread day is tried again. */
const CATCH_UP_DAYS = 14;

export interface GazetteReport {
  added: number;
  /** Items that no later try can read, such as a scan. An editor has to. */
  unreadable: string[];
  /** Pages and items that failed this time. Their day stays unread. */
  failures: string[];
}

interface Item extends Omit<Announcement, 'summary'> {
  /** The issue, as it is cited. */
  issue: string;
}

/** The items of a day's issue (0) or extra issue (1, 2, …); undefined where the site has no such page. */
async function readIssue(gazette: Gazette, day: Day, extra: number): Promise<Item[] | undefined> {
  const address = addressOf(gazette, day, `${day.replaceAll('-', '')}${extra ? `M${extra}` : ''}.htm`);
  const page = await download(gazette, address, MAX_INDEX_MEGABYTES);
  if (!page) return undefined;
  const index = readIndexPage(decodePage(page));
  if (index.day !== day) throw new Error(`the page is dated ${index.day}`);
  return index.items.map(({ file, title }) => ({
    id: `rg-${file.replace(/\.\w+$/, '').toLowerCase()}`,
    date: day,
    title,
    sourceRef: addressOf(gazette, day, file),
    issue: `${formatDay(day)} tarihli ve ${index.number}${extra ? ` (${extra}. mükerrer)` : ''} sayılı Resmî Gazete`,
  }));
}

/** Stores an item that concerns road traffic, and says whether it did. One whose title hides its subject is opened, once. */
async function consider(db: Database, gazette: Gazette, { issue, ...item }: Item): Promise<boolean> {
  const named = concernsTraffic(item.title);
  const kind = named ? undefined : hiddenKind(item.title);
  if ((!named && !kind) || (await isAnnounced(db, item))) return false;

  let subject: string | undefined;
  if (kind) {
    const earlier = await findPassedOver(db, item.id);
    if (earlier?.unreadable) throw new Unreadable(earlier.unreadable);
    if (earlier) return false;
    const { text, gap } = await readItemText(gazette, item.sourceRef);
    subject = subjectIn(text, kind);
    if (!subject && gap) throw new Unreadable(gap);
    if (!subject) {
      await passOver(db, { id: item.id, unreadable: null });
      return false;
    }
  }
  const summary = [`${issue}’de yayımlandı.`, subject, 'Ayrıntılar resmî metindedir.'].filter(Boolean).join(' ');
  await announce(db, { ...item, summary });
  return true;
}

/** Reads a day with its extra issues into `report`. A page or an item that fails is named there, and the others go on. */
async function readDay(db: Database, gazette: Gazette, day: Day, report: GazetteReport): Promise<void> {
  const causeOf = (error: unknown): string => {
    gazette.signal?.throwIfAborted();
    if (error instanceof SlowDown) throw error;
    return describe(error);
  };
  for (let extra = 0; extra <= MAX_EXTRA_ISSUES; extra++) {
    const place = `${day}${extra ? `, extra issue ${extra}` : ''}`;
    let items: Item[] | undefined;
    try {
      items = await readIssue(gazette, day, extra);
    } catch (error) {
      return void report.failures.push(`${place}: ${causeOf(error)}`);
    }
    if (!items && extra) return;
    if (!items) report.failures.push(`${place}: the site has no index page for this day`);

    for (const item of items ?? []) {
      try {
        if (await consider(db, gazette, item)) report.added++;
      } catch (error) {
        const forGood = error instanceof Unreadable;
        const line = `${place}, "${item.title}": ${causeOf(error)} (${item.sourceRef})`;
        report[forGood ? 'unreadable' : 'failures'].push(line);
        if (forGood) await passOver(db, { id: item.id, unreadable: error.message });
      }
    }
  }
}

/** Reads each day. A day with a failure stays unread, and so do all that remain when the site asks for fewer requests. */
export async function readGazette(db: Database, gazette: Gazette, days: readonly Day[]): Promise<GazetteReport> {
  const report: GazetteReport = { added: 0, unreadable: [], failures: [] };
  for (const day of days) {
    const failedBefore = report.failures.length;
    try {
      await readDay(db, gazette, day, report);
    } catch (error) {
      if (!(error instanceof SlowDown)) throw error;
      report.failures.push(`${day} and the days after it: ${error.message}`);
      break;
    }
    if (report.failures.length > failedBefore) {
      await db.deleteFrom('gazetteDays').where('day', '=', day).execute();
      continue;
    }
    await db
      .insertInto('gazetteDays')
      .values({ day })
      .onConflict((conflict) => conflict.doNothing())
      .execute();
  }
  return report;
}

export function daysFrom(first: Day, last: Day): Day[] {
  const days: Day[] = [];
  for (let day = first; day <= last; day = addDays(day, 1)) days.push(day);
  return days;
}

/** Recent days not read yet, and the last two days read onwards, since an extra issue can appear late at night. */
export async function daysDue(db: Database, today: Day): Promise<Day[]> {
  const first = addDays(today, -CATCH_UP_DAYS);
  const rows = await db.selectFrom('gazetteDays').select('day').where('day', '>=', first).orderBy('day').execute();
  const settled = new Set(rows.slice(0, -2).map((row) => row.day));
  return daysFrom(first, today).filter((day) => !settled.has(day));
}
