import { useEffect, useRef, useState, type ReactNode } from 'react';
import { View } from 'react-native';
import { MarkdownWithAmounts } from '@/components/domain/writing/MarkdownWithAmounts';
import { ModelWritten } from '@/components/domain/writing/ModelWritten';
import { useSetting } from '@/components/hooks/useRecords';
import { TextLink } from '@/components/navigation/TextLink';
import { Banner } from '@/components/ui/feedback/Banner';
import { Card } from '@/components/ui/layout/Card';
import { Stack } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { space } from '@/components/ui/theme/theme';
import { tariff } from '@/libs/content/tariff';
import { legislationStrings } from '@/libs/i18n/legislation/legislation';
import { findOffence, periodOn } from '@/libs/law/tariff/tariff';
import { bestPlace, wordsToFind } from '@/libs/search/withinLaw';
import type { Article, Instrument } from '@/types/legislation';
import { formatDay } from '@/utils/day';
import { ArticleDecisions } from './ArticleDecisions';
import { ArticleOffences, OffenceLabel } from './ArticleOffences';
import { OfficialText, type Target } from './OfficialText';

/** How much of what comes before the target stays in view: an item reads on from the lines above it. */
const LEAD_IN = space.xl * 5;

interface Props {
  instrument: Instrument;
  article: Article;
  /** The offence whose paragraph to show, or the words to find. */
  offenceKey?: string;
  query?: string;
  scrollTo: (top: number) => void;
}

export function ArticleBody({ instrument, article, offenceKey = '', query = '', scrollTo }: Props): ReactNode {
  const t = useStrings(legislationStrings);
  const scale = useSetting('readerScale');
  const day = useToday();
  const { title, summary, notice, text } = article;
  const ref = `${instrument.id}/${article.id}`;
  const offences = tariff.offences.filter((offence) => offence.article === ref && periodOn(offence, day));
  const named = findOffence(tariff, offenceKey, day);
  const offence = named?.article === ref ? named : undefined;
  const terms = wordsToFind(query);

  const range = offence && article.offenceBlocks?.[offence.key];
  // A search does not jump past a warning about the very words that it found.
  const found = text && terms.length && !notice && !article.outOfDate ? bestPlace(text.blocks, terms) : undefined;
  let target: Target | undefined;
  if (offence && range) target = { range, label: <OffenceLabel offence={offence} day={day} /> };
  else if (found) target = { range: [found.block, found.block], row: found.row };

  const [textTop, setTextTop] = useState<number>();
  const [targetTop, setTargetTop] = useState<number>();
  const hasScrolled = useRef(false);
  useEffect(() => {
    if (hasScrolled.current || textTop === undefined || targetTop === undefined) return;
    hasScrolled.current = true;
    scrollTo(Math.max(0, textTop + targetTop - LEAD_IN));
  }, [textTop, targetTop, scrollTo]);

  const noticeText = !!notice && <MarkdownWithAmounts scale={scale * (14 / 16)}>{notice}</MarkdownWithAmounts>;
  return (
    <>
      <Stack gap="xs">
        <Text variant="small" tone="muted" lang="tr">
          {instrument.title.tr}
        </Text>
        {!!title && (
          <Text variant="title" level={2} lang="tr" testID="article-title">
            {title}
          </Text>
        )}
      </Stack>
      {article.repealed && <Banner title={t.repealed} text={t.repealedText} testID="article-repealed" />}
      {article.outOfDate && (
        <Banner tone="warning" title={t.outOfDate} text={t.outOfDateText} testID="article-out-of-date">
          {noticeText}
        </Banner>
      )}
      {offence && !offences.includes(offence) && (
        <Banner tone="warning" text={t.offenceGone(offence.code)} testID="offence-gone" />
      )}
      {noticeText && !article.outOfDate && (
        <Banner tone="warning" title={t.notice} testID="article-notice">
          {noticeText}
        </Banner>
      )}
      {!!summary && (
        <Card>
          <Text strong tone="primary" level={2}>
            {t.summary}
          </Text>
          <MarkdownWithAmounts scale={scale} testID="article-summary">
            {summary}
          </MarkdownWithAmounts>
          <ModelWritten />
        </Card>
      )}
      <ArticleOffences offences={offences} day={day} />
      <Stack gap="xs">
        <Text variant="heading" level={2}>
          {t.officialText}
        </Text>
        <Text variant="small" tone="muted" testID="current-to">
          {text && instrument.currentTo
            ? `${t.currentTo(formatDay(instrument.currentTo))}.${offences.length ? ` ${t.oldAmounts}` : ''}`
            : t.noText}
        </Text>
      </Stack>
      {text && (
        <View onLayout={({ nativeEvent }) => setTextTop(nativeEvent.layout.y)}>
          <OfficialText text={text} scale={scale} terms={terms} target={target} onTargetPlaced={setTargetTop} />
        </View>
      )}
      <TextLink label={t.officialPage} to={instrument.url} testID="official-link" />
      <ArticleDecisions articleRef={ref} />
    </>
  );
}
