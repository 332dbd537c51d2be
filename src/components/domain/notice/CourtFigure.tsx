import type { ReactNode } from 'react';
import { Figure } from '@/components/ui/layout/Sign';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { appealStrings } from '@/libs/i18n/notice/appeal';
import { noticeStrings } from '@/libs/i18n/notice/notice';
import type { Assessment } from '@/libs/law/notice/assessment';
import { formatDay } from '@/utils/day';

interface Props {
  assessment: Assessment;
  /** Stands in its place where the court is not known yet. */
  otherwise?: string;
  /** The name alone, once the petition is filed. */
  brief?: boolean;
}

/** The one court, for a sign. The administrative court comes with its own last day. */
export function CourtFigure({ assessment, otherwise, brief }: Props): ReactNode {
  const t = useStrings(appealStrings);
  const notice = useStrings(noticeStrings);
  const { court, administrative, suitLastDay, lastDay } = assessment;
  const suit =
    suitLastDay && (suitLastDay.day === lastDay?.day ? t.onlySuitLeft : t.suitEnds(formatDay(suitLastDay.day)));
  return (
    <Figure size="heading" label={notice.court} value={court ?? otherwise ?? notice.courtUnknown} testID="court">
      {administrative && !brief && (
        <Text variant="small" testID="administrative">
          {[t.seat, suit].filter(Boolean).join(' ')}
        </Text>
      )}
    </Figure>
  );
}
