import type { ReactNode } from 'react';
import { ActivityIndicator } from 'react-native';
import { Button } from '@/components/ui/controls/Button';
import { Banner } from '@/components/ui/feedback/Banner';
import { Inline } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { useColors } from '@/components/ui/theme/theme';
import { feedStrings } from '@/libs/i18n/feed/feed';
import { commonStrings } from '@/libs/i18n/ui/common';
import { clockAt, dayAt, formatDay } from '@/utils/day';
import type { FeedView } from './useFeed';

interface Props {
  feed: FeedView<unknown>;
  /** The title where no reply came, as on a network that has no internet. */
  noReply?: string;
}

/** Says that a list is not current, whether the connection or the server is the cause, and how old the list is. */
export function OfflineBanner({ feed, noReply }: Props): ReactNode {
  const { status, copy, online, retried, retry } = feed;
  const t = useStrings(feedStrings);
  const common = useStrings(commonStrings);
  const colors = useColors();
  if (status === 'noServer') return <Banner tone="warning" text={t.noServer} testID="offline-banner" />;
  if (status !== 'unreachable' && status !== 'serverFault') return null;
  const text = copy ? t.savedAt(`${formatDay(dayAt(copy.fetchedAt))} ${clockAt(copy.fetchedAt)}`) : t.nothingSaved;
  const cause = (status === 'unreachable' && noReply) || t[status];
  const trying = retried === 'trying';
  return (
    <Banner tone="warning" title={online ? cause : t.offline} text={text} testID="offline-banner">
      <Inline wrap spread>
        <Button kind="plain" start label={trying ? t.trying : common.retry} onPress={retry} testID="retry" />
        {trying && <ActivityIndicator aria-label={t.trying} color={colors.primary} testID="retrying" />}
        {retried === 'failed' && (
          <Text role="alert" variant="small" tone="warning" testID="retry-failed">
            {t.failedAgain}
          </Text>
        )}
      </Inline>
    </Banner>
  );
}
