import { useDeferredValue, type ReactNode } from 'react';
import { useLazy } from '@/components/hooks/useLazy';
import { useLinkedQuery } from '@/components/hooks/useLinkedQuery';
import { go } from '@/components/navigation/go';
import { MissingScreen } from '@/components/navigation/MissingScreen';
import { Screen } from '@/components/navigation/Screen';
import { Loading } from '@/components/ui/feedback/EmptyState';
import { SearchBox } from '@/components/ui/fields/SearchBox';
import { useStrings } from '@/components/ui/locale/useStrings';
import { articlesOf, instrumentOf } from '@/libs/content/legislation';
import { legislationStrings } from '@/libs/i18n/legislation/legislation';
import { articleByNumber, prepareLaw, wordsToFind } from '@/libs/search/withinLaw';
import type { Article } from '@/types/legislation';
import type { ScreenProps } from '@/types/navigation';
import { Contents } from './Contents';
import { Matches } from './Matches';

export function InstrumentScreen({ route: { params } }: ScreenProps<'Instrument'>): ReactNode {
  const t = useStrings(legislationStrings);
  const instrument = instrumentOf(params.instrument);
  const articles = useLazy(articlesOf(params.instrument));
  const open = ({ id }: Article, q?: string): void =>
    go('Article', {
      instrument: params.instrument,
      article: id,
      ...(q && { q }),
      ...(params.date && { date: params.date }),
    });
  const typed = useLinkedQuery(params.q, (text) => {
    const numbered = articles && articleByNumber(articles, text, params.instrument);
    if (numbered) open(numbered);
  });
  const query = useDeferredValue(typed.value);
  if (!instrument) {
    return <MissingScreen title={t.title} />;
  }

  const onFocusChange = (focused: boolean): void => {
    typed.onFocusChange(focused);
    // The text is folded while the keyboard slides in, so that the first keystroke does not wait for it.
    if (focused && articles) setTimeout(() => prepareLaw(articles));
  };
  const isSearching = /\d/.test(query) || wordsToFind(query).length > 0;
  return (
    <Screen
      title={instrument.short}
      scroll={false}
      pinned={<SearchBox {...typed} label={t.findLabel} onFocusChange={onFocusChange} testID="find-box" />}
      testID="instrument"
    >
      {!articles ? (
        <Loading />
      ) : isSearching ? (
        <Matches instrument={instrument.id} articles={articles} query={query} onOpen={open} />
      ) : (
        <Contents instrument={instrument} articles={articles} onOpen={open} />
      )}
    </Screen>
  );
}
