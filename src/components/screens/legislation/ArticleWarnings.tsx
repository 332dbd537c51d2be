import type { ReactNode } from 'react';
import { MarkdownWithAmounts } from '@/components/domain/writing/MarkdownWithAmounts';
import { TextLink } from '@/components/navigation/TextLink';
import { Banner } from '@/components/ui/feedback/Banner';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import type { Standing } from '@/libs/content/legislationHistory';
import { legislationStrings } from '@/libs/i18n/legislation/legislation';
import { formatDay } from '@/utils/day';

const TEST_IDS = { added: 'article-not-yet', reworded: 'article-too-new', superseded: 'article-out-of-date' };

interface Props {
  standing: Standing;
  notice?: string;
  scale: number;
}

/** Why the wording should not be taken as it stands for the day, and what changed it. */
export function ArticleWarnings({ standing: { gap, unchecked }, notice, scale }: Props): ReactNode {
  const t = useStrings(legislationStrings);
  const noticeText = !!notice && <MarkdownWithAmounts scale={scale * (14 / 16)}>{notice}</MarkdownWithAmounts>;
  if (!gap) {
    return (
      (unchecked || noticeText) && (
        <Banner tone="warning" title={t.notice} text={unchecked ? t.unchecked : undefined} testID="article-notice">
          {noticeText}
        </Banner>
      )
    );
  }
  const { from, by, url } = gap.amendment;
  return (
    <Banner
      tone="warning"
      title={t.gapTitle[gap.kind]}
      text={t.gap[gap.kind](formatDay(from))}
      testID={TEST_IDS[gap.kind]}
    >
      {noticeText}
      {url ? (
        <TextLink label={by} to={url} />
      ) : (
        <Text variant="small" strong lang="tr">
          {by}
        </Text>
      )}
    </Banner>
  );
}
