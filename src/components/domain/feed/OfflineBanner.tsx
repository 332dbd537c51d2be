import type { ReactNode } from 'react';
import { Button } from '@/components/ui/controls/Button';
import { Banner } from '@/components/ui/feedback/Banner';
import { useStrings } from '@/components/ui/locale/useStrings';
import { announcementStrings } from '@/libs/i18n/announcements/announcements';
import { commonStrings } from '@/libs/i18n/ui/common';
import { clockAt, dayAt, formatDay } from '@/utils/day';
import type { FeedView } from './useFeed';

/** Says that a list is not current, and how old it is. */
export function OfflineBanner({
  feed: { status, copy, refresh },
  title,
}: {
  feed: FeedView<unknown>;
  title?: string;
}): ReactNode {
  const t = useStrings(announcementStrings);
  const common = useStrings(commonStrings);
  if (status === 'noServer') return <Banner tone="warning" text={t.noServer} testID="offline-banner" />;
  if (status !== 'offline') return null;
  const text = copy ? t.savedAt(`${formatDay(dayAt(copy.fetchedAt))} ${clockAt(copy.fetchedAt)}`) : t.nothingSaved;
  return (
    <Banner tone="warning" title={title ?? t.offline} text={text} testID="offline-banner">
      <Button kind="plain" start label={common.retry} onPress={refresh} testID="retry" />
    </Banner>
  );
}
