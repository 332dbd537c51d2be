import Copy from 'lucide-react-native/icons/copy';
import ListIcon from 'lucide-react-native/icons/list';
import { useRef, useState, type ReactNode } from 'react';
import { StyleSheet, type ScrollView } from 'react-native';
import { MarkButton } from '@/components/domain/mark/MarkButton';
import { ReadingDay } from '@/components/domain/writing/readingDay';
import { useLazy } from '@/components/hooks/useLazy';
import { useLiveForm } from '@/components/hooks/useLiveForm';
import { setParams } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { IconButton } from '@/components/ui/controls/Button';
import { copyText } from '@/components/ui/feedback/copyText';
import { Loading, NotFound } from '@/components/ui/feedback/EmptyState';
import { DayField } from '@/components/ui/fields/DayField';
import { Inline } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { space } from '@/components/ui/theme/theme';
import { articlesOf, earlierVersions, instrumentOf } from '@/libs/content/legislation';
import { inVersion, standingOn } from '@/libs/content/legislationHistory';
import { quoteArticle } from '@/libs/content/legislationText';
import { readFields } from '@/libs/forms/fields';
import { readOffenceDay } from '@/libs/forms/offenceFields';
import { legislationStrings } from '@/libs/i18n/legislation/legislation';
import type { Article } from '@/types/legislation';
import type { ScreenProps } from '@/types/navigation';
import { dayText } from '@/utils/parseDay';
import { fold } from '@/utils/text';
import { ArticleBody } from './ArticleBody';
import { ArticleDay } from './ArticleDay';
import { openContents } from './openContents';
import { PageTurn } from './PageTurn';
import { TextSizeButton } from './TextSizeButton';

export function ArticleScreen({ route: { params } }: ScreenProps<'Article'>): ReactNode {
  const t = useStrings(legislationStrings);
  const scrollRef = useRef<ScrollView>(null);
  const instrument = instrumentOf(params.instrument);
  const articles = useLazy(articlesOf(params.instrument));
  const id = fold(params.article);
  const index = articles?.findIndex((one) => one.id === id) ?? -1;
  const latest = articles?.[index];

  const today = useToday();
  const form = useLiveForm({ date: dayText(params.date) }, ({ date }) =>
    readFields({ date: readOffenceDay(date, today) }),
  );
  const dateField = form.field('date');
  const [choosing, setChoosing] = useState(false);
  if (dateField.problem && !choosing) setChoosing(true);
  const day = form.value?.date ?? today;
  const otherDay = day === today ? undefined : day;
  const standing = instrument && latest && standingOn(instrument, latest, day);
  const earlier = useLazy(standing?.version === 'earlier' ? earlierVersions : undefined);

  if (!instrument || !articles || !latest || !standing) {
    // On the web a ScrollView hands out its ref only as it mounts, which is now.
    return (
      <Screen title={instrument?.short ?? t.title} scrollRef={scrollRef}>
        {instrument && !articles ? <Loading /> : <NotFound />}
      </Screen>
    );
  }

  const article =
    standing.version === 'latest' ? latest : earlier && inVersion(latest, earlier[`${instrument.id}/${id}`]);
  const backToToday = (): void => {
    dateField.onChange('');
    setParams({ date: undefined });
  };
  const scrollTo = (y: number): void => scrollRef.current?.scrollTo({ y, animated: false });
  // Turning the page stays on this screen, so that Back leaves the law instead of stepping through it.
  const turnTo = (neighbour: Article): void => {
    setParams({ article: neighbour.id, offence: undefined, q: undefined });
    scrollTo(0);
  };
  return (
    <Screen
      title={latest.label}
      scrollRef={scrollRef}
      actions={
        <>
          <TextSizeButton />
          <MarkButton kind="article" target={`${instrument.id}/${id}`} />
        </>
      }
      pinned={
        choosing ? (
          <DayField {...dateField} label={t.whichDay} past testID="date" />
        ) : (
          otherDay && <ArticleDay day={otherDay} onChoose={() => setChoosing(true)} onToday={backToToday} />
        )
      }
      footer={
        <Inline grow spread gap="none" style={styles.bar}>
          <PageTurn side="previous" to={articles[index - 1]} onTurn={turnTo} />
          <IconButton
            icon={ListIcon}
            label={t.contents}
            onPress={() => openContents(instrument.id, otherDay)}
            testID="contents"
          />
          <IconButton
            icon={Copy}
            label={t.copy}
            onPress={() => article && copyText(quoteArticle(instrument, article, standing))}
            testID="copy-article"
          />
          <PageTurn side="next" to={articles[index + 1]} onTurn={turnTo} />
        </Inline>
      }
      testID="article"
    >
      <ReadingDay value={otherDay}>
        {article ? (
          <ArticleBody
            key={id}
            instrument={instrument}
            article={article}
            day={day}
            standing={standing}
            offenceKey={params.offence}
            query={params.q}
            scrollTo={scrollTo}
            onChooseDay={choosing || otherDay ? undefined : () => setChoosing(true)}
          />
        ) : (
          <Loading />
        )}
      </ReadingDay>
    </Screen>
  );
}

const styles = StyleSheet.create({ bar: { marginVertical: -space.sm } });
