import ChevronDown from 'lucide-react-native/icons/chevron-down';
import ChevronUp from 'lucide-react-native/icons/chevron-up';
import { useState, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { MarkdownWithAmounts } from '@/components/domain/writing/MarkdownWithAmounts';
import { ModelWritten } from '@/components/domain/writing/ModelWritten';
import { Tap } from '@/components/ui/controls/Tap';
import { Badge } from '@/components/ui/feedback/Badge';
import { Card } from '@/components/ui/layout/Card';
import { Inline } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Icon } from '@/components/ui/theme/Icon';
import { Text } from '@/components/ui/theme/Text';
import { space, TARGET } from '@/components/ui/theme/theme';
import { hasAmountsOn } from '@/libs/content/placeholders';
import { tariff } from '@/libs/content/tariff';
import { legislationStrings } from '@/libs/i18n/legislation/legislation';
import { splitAtTerms } from '@/libs/search/withinLaw';
import type { Day } from '@/types/primitives';
import { yearOf } from '@/utils/day';

interface Props {
  summary: string;
  day: Day;
  scale: number;
  /** Points that hold any of these start unfolded. */
  terms: readonly string[];
}

/** The lead of a summary, with its points folded under it. */
export function ArticleSummary({ summary, day, scale, terms }: Props): ReactNode {
  const t = useStrings(legislationStrings);
  const [lead = ''] = summary.split('\n', 1);
  const points = summary.slice(lead.length).trim();
  const [open, setOpen] = useState(() => splitAtTerms(points, terms).length > 1);
  return (
    <Card testID="article-summary">
      <Inline spread wrap>
        <Text strong tone="primary" level={2}>
          {t.summary}
        </Text>
        {hasAmountsOn(open ? summary : lead, tariff, day) && <Badge label={t.amountsOf(yearOf(day))} />}
      </Inline>
      <MarkdownWithAmounts scale={scale} testID="summary-lead">
        {lead}
      </MarkdownWithAmounts>
      {!!points && (
        <Tap aria-expanded={open} onPress={() => setOpen(!open)} style={styles.fold} testID="summary-more">
          <Text strong tone="primary">
            {t.details(points.split('\n- ').length)}
          </Text>
          <Icon icon={open ? ChevronUp : ChevronDown} tone="primary" size={20} />
        </Tap>
      )}
      {open && (
        <MarkdownWithAmounts scale={scale} testID="summary-points">
          {points}
        </MarkdownWithAmounts>
      )}
      <ModelWritten />
    </Card>
  );
}

const styles = StyleSheet.create({
  fold: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
    minHeight: TARGET,
    marginVertical: -space.sm,
  },
});
