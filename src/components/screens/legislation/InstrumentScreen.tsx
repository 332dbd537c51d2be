import { useDeferredValue, useState, type ReactNode } from 'react';
import { useLazy } from '@/components/hooks/useLazy';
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
  const [typed, setTyped] = useState(params.q ?? '');
  // Being sent here again, unlike coming Back, asks for the contents and not for the last search.
  const [askedWith, setAskedWith] = useState(params);
  if (askedWith !== params) {
    setAskedWith(params);
    setTyped(params.q ?? '');
  }
  const query = useDeferredValue(typed);
  if (!instrument) {
    return <MissingScreen title={t.title} />;
  }

  const open = ({ id }: Article, q?: string): void =>
    go('Article', { instrument: instrument.id, article: id, ...(q && { q }) });
  const jump = (): void => {
    const numbered = articles && articleByNumber(articles, typed, instrument.id);
    if (numbered) open(numbered);
  };
  const isSearching = /\d/.test(query) || wordsToFind(query).length > 0;
  return (
    <Screen
      title={instrument.short}
      scroll={false}
      pinned={
        <SearchBox
          label={t.findLabel}
          value={typed}
          onChange={setTyped}
          onSubmitEditing={jump}
          // The text is folded while the keyboard slides in, so that the first keystroke does not wait for it.
          onFocusChange={(focused) => focused && articles && setTimeout(() => prepareLaw(articles))}
          testID="find-box"
        />
      }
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
