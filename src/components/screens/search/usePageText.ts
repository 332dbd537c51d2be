import { useLazy } from '@/components/hooks/useLazy';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { decisionText } from '@/libs/content/decisionText';
import { articlesOf } from '@/libs/content/legislation';
import { blockText } from '@/libs/content/legislationText';
import { fillPlaceholders } from '@/libs/content/placeholders';
import { tariff } from '@/libs/content/tariff';
import { searchStrings } from '@/libs/i18n/search/search';
import type { IndexedPage } from '@/types/search';

interface PageText {
  /** What it is: `Rehber`, or a citation. */
  label: string;
  title: string;
  lead: string;
  lang: 'tr' | 'en';
}

/** A result's own words, with today's amounts. */
export function usePageText({ kind, label, title, lead, en }: IndexedPage): PageText {
  const t = useStrings(searchStrings);
  const day = useToday();
  const english = useLanguage() === 'en' ? en : undefined;
  const code = kind === 'licence-code' ? ` ${label}` : '';
  return {
    label: kind === 'article' || kind === 'decision' ? label : `${t.kinds[kind]}${code}`,
    title: english?.title ?? title,
    lead: english?.lead ?? fillPlaceholders(lead, tariff, day),
    lang: english ? 'en' : 'tr',
  };
}

/** The official wording of an article or a decision. The index has no copy of it, so it loads for the row. */
export function useWording(page: IndexedPage | undefined): string[] | undefined {
  const [, , parent = '', id = ''] = page?.link.split('/') ?? [];
  const articles = useLazy(page?.kind === 'article' ? articlesOf(parent) : undefined);
  const decision = useLazy(page?.kind === 'decision' ? decisionText(id) : undefined);
  const blocks = articles?.find((article) => article.id === id)?.text?.blocks;
  return decision ?? blocks?.flatMap((block) => blockText(block).split('\n'));
}
