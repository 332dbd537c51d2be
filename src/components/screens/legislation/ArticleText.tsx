import CalendarDays from 'lucide-react-native/icons/calendar-days';
import { useEffect, useRef, useState, type ReactNode } from 'react';
import { View } from 'react-native';
import { useLazy } from '@/components/hooks/useLazy';
import { Button } from '@/components/ui/controls/Button';
import { Chips, optionsOf } from '@/components/ui/fields/Choice';
import { Section } from '@/components/ui/layout/Card';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { space } from '@/components/ui/theme/theme';
import { earlierVersions } from '@/libs/content/legislation';
import { amendmentsBetween, hasEarlierVersion, type Standing } from '@/libs/content/legislationHistory';
import { legislationStrings } from '@/libs/i18n/legislation/legislation';
import type { Article, Instrument } from '@/types/legislation';
import type { Day } from '@/types/primitives';
import { formatDay } from '@/utils/day';
import { Changes } from './Changes';
import { OfficialText, type Target } from './OfficialText';

/** How much of what comes before the target stays in view: an item reads on from the lines above it. */
const LEAD_IN = space.xl * 5;

const VIEWS = ['text', 'changes'] as const;

/** The days that a text is known to cover. */
function describeCover(standing: Standing, currentTo: Day | null, t: typeof legislationStrings.en): string {
  const { until } = standing;
  const from = standing.from?.day === currentTo ? undefined : standing.from;
  if (until && from) return `${t.wasInForce(formatDay(from.day), formatDay(until), from.orEarlier)}.`;
  if (until) return `${t.wasInForceTo(formatDay(until))}.`;
  const since = from && t.inForceSince(formatDay(from.day), from.orEarlier);
  return `${[currentTo && t.currentTo(formatDay(currentTo)), since].filter(Boolean).join('. ')}.`;
}

interface Props {
  instrument: Instrument;
  article: Article;
  standing: Standing;
  /** It prints fines, which have risen since. */
  hasAmounts: boolean;
  scale: number;
  terms: readonly string[];
  target?: Target;
  scrollTo?: (top: number) => void;
  onChooseDay?: () => void;
}

/** The official text of the day, or what changed in it. Its parts must be the scrolled view's own children. */
export function ArticleText(props: Props): ReactNode {
  const { instrument, article, standing, hasAmounts, scale, terms, target, scrollTo, onChooseDay } = props;
  const t = useStrings(legislationStrings);
  const { text } = article;
  const [view, setView] = useState<(typeof VIEWS)[number]>('text');
  const changes = useLazy(view === 'changes' ? earlierVersions : undefined)?.[`${instrument.id}/${article.id}`]
    ?.changes;

  const [textTop, setTextTop] = useState<number>();
  const [targetTop, setTargetTop] = useState<number>();
  const hasScrolled = useRef(false);
  useEffect(() => {
    if (hasScrolled.current || textTop === undefined || targetTop === undefined) return;
    hasScrolled.current = true;
    scrollTo?.(Math.max(0, textTop + targetTop - LEAD_IN));
  }, [textTop, targetTop, scrollTo]);

  return (
    <>
      <Section
        title={t.officialText}
        action={
          onChooseDay &&
          hasEarlierVersion(article) && (
            <Button kind="plain" icon={CalendarDays} label={t.anotherDay} onPress={onChooseDay} testID="change-date" />
          )
        }
      >
        <Text variant="small" tone="muted" testID="current-to">
          {text ? describeCover(standing, instrument.currentTo, t) : t.noText}
          {text && hasAmounts && ` ${t.oldAmounts}`}
        </Text>
        {instrument.comparable && hasEarlierVersion(article) && (
          <Chips
            label={t.officialText}
            options={optionsOf(VIEWS, t.views)}
            value={view}
            onChange={setView}
            testID="view"
          />
        )}
      </Section>
      {changes ? (
        <Changes lines={changes} amendments={amendmentsBetween(article)} scale={scale} />
      ) : (
        text && (
          <View onLayout={({ nativeEvent }) => setTextTop(nativeEvent.layout.y)}>
            <OfficialText text={text} scale={scale} terms={terms} target={target} onTargetPlaced={setTargetTop} />
          </View>
        )
      )}
    </>
  );
}
