import Copy from 'lucide-react-native/icons/copy';
import ListIcon from 'lucide-react-native/icons/list';
import { useRef, type ReactNode } from 'react';
import { StyleSheet, type ScrollView } from 'react-native';
import { MarkButton } from '@/components/domain/mark/MarkButton';
import { useLazy } from '@/components/hooks/useLazy';
import { goBackTo, setParams } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { IconButton } from '@/components/ui/controls/Button';
import { copyText } from '@/components/ui/feedback/copyText';
import { Loading, NotFound } from '@/components/ui/feedback/EmptyState';
import { Inline } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { space } from '@/components/ui/theme/theme';
import { articlesOf, instrumentOf } from '@/libs/content/legislation';
import { quoteArticle } from '@/libs/content/legislationText';
import { legislationStrings } from '@/libs/i18n/legislation/legislation';
import type { Article } from '@/types/legislation';
import type { ScreenProps } from '@/types/navigation';
import { fold } from '@/utils/text';
import { ArticleBody } from './ArticleBody';
import { PageTurn } from './PageTurn';
import { TextSizeButton } from './TextSizeButton';

export function ArticleScreen({ route: { params } }: ScreenProps<'Article'>): ReactNode {
  const t = useStrings(legislationStrings);
  const scrollRef = useRef<ScrollView>(null);
  const instrument = instrumentOf(params.instrument);
  const articles = useLazy(articlesOf(params.instrument));
  const id = fold(params.article);
  const index = articles?.findIndex((one) => one.id === id) ?? -1;
  const article = articles?.[index];
  if (!instrument || !articles || !article) {
    // On the web a ScrollView hands out its ref only as it mounts, which is now.
    return (
      <Screen title={instrument?.short ?? t.title} scrollRef={scrollRef}>
        {instrument && !articles ? <Loading /> : <NotFound />}
      </Screen>
    );
  }

  const scrollTo = (y: number): void => scrollRef.current?.scrollTo({ y, animated: false });
  // Turning the page stays on this screen, so that Back leaves the law instead of stepping through it.
  const turnTo = (neighbour: Article): void => {
    setParams({ article: neighbour.id, offence: undefined, q: undefined });
    scrollTo(0);
  };
  return (
    <Screen
      title={article.label}
      scrollRef={scrollRef}
      actions={
        <>
          <TextSizeButton />
          <MarkButton kind="article" target={`${instrument.id}/${article.id}`} />
        </>
      }
      footer={
        <Inline grow spread gap="none" style={styles.bar}>
          <PageTurn side="previous" to={articles[index - 1]} onTurn={turnTo} />
          <IconButton
            icon={ListIcon}
            label={t.contents}
            onPress={() => goBackTo('Instrument', { instrument: instrument.id })}
            testID="contents"
          />
          <IconButton
            icon={Copy}
            label={t.copy}
            onPress={() => copyText(quoteArticle(instrument, article))}
            testID="copy-article"
          />
          <PageTurn side="next" to={articles[index + 1]} onTurn={turnTo} />
        </Inline>
      }
      testID="article"
    >
      <ArticleBody
        key={article.id}
        instrument={instrument}
        article={article}
        offenceKey={params.offence}
        query={params.q}
        scrollTo={scrollTo}
      />
    </Screen>
  );
}

const styles = StyleSheet.create({ bar: { marginVertical: -space.sm } });
