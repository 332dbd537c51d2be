import { STACK_PATHS, TAB_PATHS } from '@/components/navigation/links';
import { PLACEHOLDER } from '@/libs/content/placeholders';
import { refuse } from '../files';
import { pages, type Page } from '../pages';
import { readTariff } from '../tariff';

const LINK = /\]\((\/[^)\s]*)\)/g;

function faultsOf(page: Page, links: Set<string>, keys: Set<string>): string[] {
  const linked = [...page.ownText.matchAll(LINK)].map(([, link = '']) => new URL(link, 'app://app'));
  const targets = [
    ...linked.map(({ pathname }) => pathname),
    ...(page.articles ?? []).map((ref) => `/legislation/${ref}`),
  ];
  const codes = [
    ...linked.flatMap(({ searchParams }) => searchParams.getAll('code')),
    ...[...page.ownText.matchAll(PLACEHOLDER)].map(([, , key = '']) => key),
  ];
  return [
    ...targets
      .filter((target) => !links.has(decodeURI(target)))
      .map((target) => `links to ${target}, which does not exist`),
    ...codes.filter((code) => !keys.has(code)).map((code) => `names the offence ${code}, which is not in the tariff`),
    ...(page.ownText.replace(PLACEHOLDER, '').includes('{{') ? ['has a {{placeholder}} that cannot be read'] : []),
  ].map((fault) => `${page.link} (${page.label}) ${fault}`);
}

/** Refuses a link, an article or an offence that our own text names and the app does not have. */
export function build(): void {
  const screens = [...Object.values(TAB_PATHS), ...Object.values(STACK_PATHS)].map((path) => `/${path}`);
  const instruments = pages().flatMap(({ link }) => /^\/legislation\/[^/]+/.exec(link) ?? []);
  const links = new Set([...screens, ...instruments, ...pages().map(({ link }) => link)]);
  const keys = new Set(readTariff().offences.flatMap(({ key, code }) => [key, code]));
  refuse(pages().flatMap((page) => faultsOf(page, links, keys)));
}
