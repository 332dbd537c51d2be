import { readFileSync } from 'node:fs';
import path from 'node:path';
import { STACK_PATHS } from '@/components/navigation/links';
import { menuStrings } from '@/libs/i18n/home/menus';
import { penaltyStrings } from '@/libs/i18n/penalties/penalties';
import { searchStrings } from '@/libs/i18n/search/search';
import type { LicenceCode } from '@/types/guides';
import type { Instrument } from '@/types/legislation';
import type { Paperwork } from '@/types/paperwork';
import { screensSchema } from '@/types/search';
import { PACK_DIR, readYaml } from './files';
import type { Page } from './pages';

/** A title and the line under it, in a language. */
type Caption = (language: 'tr' | 'en') => readonly string[];

function page(link: string, caption: Caption, kind: Page['kind'] = 'screen'): Page {
  const [title = '', ownText = ''] = caption('tr');
  const [titleEn = '', leadEn] = caption('en');
  return { kind, link, title, label: '', ownText, keywords: [titleEn], en: { title: titleEn, lead: leadEn } };
}

function packed<T>(file: string): T {
  return JSON.parse(readFileSync(path.join(PACK_DIR, file), 'utf8')) as T;
}

function keysOf<T extends object>(table: T): (keyof T & string)[] {
  return Object.keys(table) as (keyof T & string)[];
}

function menuPages(): Page[] {
  const paths: Partial<Record<string, string>> = STACK_PATHS;
  return keysOf(menuStrings.tr.entries)
    .filter((name) => paths[name])
    .map((name) => page(`/${paths[name]}`, (language) => menuStrings[language].entries[name]));
}

function filterPages(): Page[] {
  return keysOf(penaltyStrings.tr.filters).map((filter) =>
    page(`/penalties?sanction=${filter}`, (language) => [
      penaltyStrings[language].filters[filter],
      searchStrings[language].withSanction,
    ]),
  );
}

/** The app's own screens, filters, forms, laws and licence codes, as pages for search. */
export function appPages(): Page[] {
  const screens = Object.entries(readYaml('search/screens.yaml', screensSchema));
  const { notes, examples } = packed<Paperwork>('paperwork.json');
  return [
    ...menuPages(),
    ...screens.map(([link, captions]) => page(link, (language) => captions[language])),
    ...filterPages(),
    ...[...notes, ...examples].map(({ id, title }) => page(`/forms/${id}`, (language) => [title[language]])),
    ...packed<Instrument[]>('legislation/instruments.json').map(({ id, title }) =>
      page(`/legislation/${id}`, (language) => [title[language]]),
    ),
    ...packed<LicenceCode[]>('licence-codes.json').map((entry) => ({
      ...page(`/licence-codes?q=${entry.code}`, (language) => [entry[language]], 'licence-code'),
      label: entry.code,
    })),
  ];
}
