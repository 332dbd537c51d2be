import { downloadNewVersion } from '@/libs/device/updates';

const REST_MS = 3_600_000;

let askedAt: number | undefined;

/** For an app that stays open for days; a launch looks by itself. At most once an hour, but a failed try does not count. */
export function lookForNewVersion(): void {
  if (askedAt !== undefined && Math.abs(Date.now() - askedAt) < REST_MS) return;
  askedAt = Date.now();
  downloadNewVersion().catch(() => (askedAt = undefined));
}
