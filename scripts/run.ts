import { spawnSync } from 'node:child_process';
import { ROOT } from './content/files';

/** Expo reports usage and asks its servers for versions unless it is told not to. */
export const QUIET_EXPO = { EXPO_NO_TELEMETRY: '1', EXPO_OFFLINE: '1' };
export const EXPO_CLI = require.resolve('expo/bin/cli');

type Env = Record<string, string>;

/** Runs Node in the project's root, and gives its exit status. */
export function tryNode(args: readonly string[], env: Env = {}, cwd = ROOT): number {
  return spawnSync(process.execPath, args, { cwd, stdio: 'inherit', env: { ...process.env, ...env } }).status ?? 1;
}

/** As `tryNode`, but a failure ends this program too. */
export function runNode(args: readonly string[], env?: Env, cwd?: string): void {
  const status = tryNode(args, env, cwd);
  if (status !== 0) process.exit(status);
}

export function runScript(file: string): void {
  runNode(['--import', 'tsx', file]);
}

export function runExpo(args: readonly string[], env: Env = {}, cwd?: string): void {
  runNode([EXPO_CLI, ...args], { ...QUIET_EXPO, ...env }, cwd);
}
