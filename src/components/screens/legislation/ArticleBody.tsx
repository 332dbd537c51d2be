import type { ReactNode } from 'react';
import { useSetting } from '@/components/hooks/useRecords';
import { TextLink } from '@/components/navigation/TextLink';
import { Banner } from '@/components/ui/feedback/Banner';
import { Stack } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import type { Standing } from '@/libs/content/legislationHistory';
import { tariff } from '@/libs/content/tariff';
import { legislationStrings } from '@/libs/i18n/legislation/legislation';
import { findOffence, periodOn } from '@/libs/law/tariff/tariff';
import { bestPlace, wordsToFind } from '@/libs/search/withinLaw';
import type { Article, Instrument } from '@/types/legislation';
import type { Day } from '@/types/primitives';
import { formatDay } from '@/utils/day';
import { ArticleDecisions } from './ArticleDecisions';
import { ArticleOffences, OffenceLabel } from './ArticleOffences';
import { ArticleSummary } from './ArticleSummary';
import { ArticleText } from './ArticleText';
import { ArticleWarnings } from './ArticleWarnings';
import type { Target } from './OfficialText';

interface Props {
  instrument: Instrument;
  /** In the version that `standing` names. */
  article: Article;
  day: Day;
  standing: Standing;
  /** The offence whose paragraph to show, or the words to find. */
  offenceKey?: string;
  query?: string;
  scrollTo: (top: number) => void;
  onChooseDay?: () => void;
}

export function ArticleBody({ offenceKey = '', query = '', day, ...shown }: Props): ReactNode {
  const t = useStrings(legislationStrings);
  const scale = useSetting('readerScale');
  const { instrument, article, standing } = shown;
  const { title, summary, notice, text } = article;
  const ref = `${instrument.id}/${article.id}`;
  const offences = tariff.offences.filter((offence) => offence.article === ref && periodOn(offence, day));
  const named = findOffence(tariff, offenceKey, day);
  const offence = named?.article === ref ? named : undefined;
  const terms = wordsToFind(query);

  const range = offence && article.offenceBlocks?.[offence.key];
  // Nothing jumps past a warning that this is not the day's wording, nor a search past any about the words that it found.
  const isDoubtful = !!standing.gap || standing.unchecked;
  const found = text && terms.length && !notice ? bestPlace(text.blocks, terms) : undefined;
  let target: Target | undefined;
  if (offence && range) target = { range, label: <OffenceLabel offence={offence} day={day} /> };
  else if (found) target = { range: [found.block, found.block], row: found.row };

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
      <ArticleWarnings standing={standing} notice={notice} scale={scale} />
      {standing.gap?.kind !== 'added' && (
        <>
          {offence && !offences.includes(offence) && !standing.unchecked && (
            <Banner tone="warning" text={t.offenceGone(offence.code, formatDay(day))} testID="offence-gone" />
          )}
          {!!summary && <ArticleSummary summary={summary} day={day} scale={scale} terms={terms} />}
          <ArticleOffences offences={offences} day={day} />
          <ArticleText
            {...shown}
            hasAmounts={offences.length > 0}
            scale={scale}
            terms={terms}
            target={target}
            scrollTo={isDoubtful ? undefined : shown.scrollTo}
          />
        </>
      )}
      <TextLink label={t.officialPage} to={instrument.url} testID="official-link" />
      <ArticleDecisions articleRef={ref} />
    </>
  );
}
