import { findFocusedRoute, getPathFromState, getStateFromPath } from '@react-navigation/native';
import { newId } from '@/libs/device/newId';
import { readStash, writeStash } from '@/libs/device/stash';
import type { ScreenParams } from '@/types/navigation';
import { linkConfig } from './links';

/**
 * A browser's history outlives "Delete all data", so moving within the app shows only ids and the names of our own
 * content in the address. Every other value is stashed, and a random `ref` stands for it, so that a reload still works.
 */
const SHOWN_EVERYWHERE = ['id'];
const SHOWN: { [Name in keyof ScreenParams]?: (keyof NonNullable<ScreenParams[Name]> & string)[] } = {
  Penalties: ['subject', 'sanction'],
  Offence: ['code'],
  Petition: ['fine'],
  Article: ['offence'],
  CaseLaw: ['topic', 'court', 'year', 'article'],
  Guides: ['topic'],
  Questions: ['topic'],
  AfterAccident: ['step'],
  Sketch: ['scenario', 'blank'],
  ReportTemplate: ['from'],
};

const STASH = 'addresses';
const MAX_STASHED = 50;

type Stashed = [ref: string, query: string][];
const stashed = (): Stashed => (readStash(STASH) as Stashed | undefined) ?? [];

function refFor(query: string): string {
  const known = stashed();
  const [ref = newId().slice(0, 8)] = known.find(([, own]) => own === query) ?? [];
  writeStash(STASH, [...known.filter(([own]) => own !== ref), [ref, query]].slice(-MAX_STASHED));
  return ref;
}

export function addressOf(state: Parameters<typeof getPathFromState>[0]): string {
  const [path = '', query] = getPathFromState(state, linkConfig).split('?');
  const names: string[] = [...SHOWN_EVERYWHERE, ...(SHOWN[findFocusedRoute(state)?.name as keyof ScreenParams] ?? [])];
  const isShown = (pair: string): boolean => names.some((name) => pair.startsWith(`${name}=`));
  const pairs = query?.split('&') ?? [];
  const hidden = pairs.filter((pair) => !isShown(pair)).join('&');
  const shown = pairs.filter(isShown).concat(hidden ? `ref=${refFor(hidden)}` : []);
  return shown.length ? `${path}?${shown.join('&')}` : path;
}

export function stateAt(address: string): ReturnType<typeof getStateFromPath> {
  const whole = address.replace(/([?&])ref=(\w+)/, (_, mark, ref) => mark + (new Map(stashed()).get(ref) ?? ''));
  const state = getStateFromPath(whole, linkConfig);
  const route = state && findFocusedRoute(state);
  // The navigator writes a route's `path` back into the address.
  if (route) Object.assign(route, { path: address });
  return state;
}
