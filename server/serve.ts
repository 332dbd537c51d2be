import { setTimeout as sleep } from 'node:timers/promises';
import { today } from '@/utils/day';
import { sweep } from './accounts/store';
import { daysDue, readGazette } from './announcements/gazette';
import { describe, OperatorError } from './errors';
import { buildApp, type AppOptions } from './http/app';

const HOUR_MS = 3_600_000;
/** How long requests under way may take to finish at shutdown. */
const GRACE_MS = 10_000;

interface ServeOptions extends AppOptions {
  host: string;
  port: number;
}

export interface RunningServer {
  url: string;
  /** Finishes the requests and jobs under way. The database is the caller's to close. */
  stop: () => Promise<void>;
}

/** Starts the HTTP server and its repeating jobs. */
export async function serve({ host, port, ...options }: ServeOptions): Promise<RunningServer> {
  const { db, settings } = options;
  const app = await buildApp(options);
  const url = await app.listen({ host, port }).catch((error: unknown) => {
    throw new OperatorError(`Cannot listen on ${host}, port ${port}: ${describe(error)}`);
  });

  const stopping = new AbortController();
  const { signal } = stopping;
  async function repeat(hours: number, job: () => Promise<void>): Promise<void> {
    while (!signal.aborted) {
      await job().catch((error: unknown) => signal.aborted || app.log.error(describe(error)));
      await sleep(hours * HOUR_MS, undefined, { signal }).catch(() => undefined);
    }
  }
  async function watchGazette(): Promise<void> {
    const report = await readGazette(db, { url: settings.GAZETTE_URL, signal }, await daysDue(db, today()));
    for (const failure of report.failures) app.log.error(`Resmî Gazete, ${failure}`);
    for (const item of report.unreadable) app.log.warn(`Resmî Gazete, for an editor to read: ${item}`);
    app.log.info(`Resmî Gazete: ${report.added} new items`);
  }
  const jobs = [repeat(1, () => sweep(db))];
  if (settings.GAZETTE_EVERY_HOURS) jobs.push(repeat(settings.GAZETTE_EVERY_HOURS, watchGazette));

  return {
    url,
    async stop() {
      stopping.abort();
      const cutOff = setTimeout(() => app.server.closeAllConnections(), GRACE_MS);
      await Promise.all([app.close(), ...jobs]);
      clearTimeout(cutOff);
    },
  };
}
