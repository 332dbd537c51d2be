import Newspaper from 'lucide-react-native/icons/newspaper';
import { useEffect, useState, type ReactNode } from 'react';
import { OfflineBanner } from '@/components/domain/feed/OfflineBanner';
import { useFeed } from '@/components/domain/feed/useFeed';
import { ModelWritten } from '@/components/domain/writing/ModelWritten';
import { openLink } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { Row } from '@/components/ui/controls/Row';
import { Badge } from '@/components/ui/feedback/Badge';
import { EmptyState, Loading } from '@/components/ui/feedback/EmptyState';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { List } from '@/components/ui/layout/List';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { announcementFeed } from '@/libs/api/feeds';
import { takeUnseen } from '@/libs/api/unseen';
import { announcementStrings } from '@/libs/i18n/announcements/announcements';
import type { Announcement } from '@/types/api';
import { formatDay, today } from '@/utils/day';

function AnnouncementRow({ item, isNew }: { item: Announcement; isNew: boolean }): ReactNode {
  const t = useStrings(announcementStrings);
  const site = /^https?:\/\/(?:www\.)?([^/?#]+)/.exec(item.sourceRef)?.[1];
  return (
    <Row onPress={site ? () => openLink(item.sourceRef) : undefined} testID="announcement-row">
      <Inline wrap>
        <Text variant="small" tone="muted" tabular>
          {formatDay(item.date)}
        </Text>
        {isNew && <Badge tone="primary" label={t.new} testID="announcement-new" />}
      </Inline>
      <Text strong lang="tr">
        {item.title}
      </Text>
      <Text variant="small" lang="tr">
        {item.summary}
      </Text>
      <Text variant="caption" tone={site ? 'primary' : 'muted'}>
        {t.source(site ?? item.sourceRef)}
      </Text>
    </Row>
  );
}

/** The ids first shown during this visit. They keep their mark until the screen closes. */
function useNewIds(items: readonly Announcement[] | undefined): readonly string[] {
  const [ids, setIds] = useState<readonly string[]>([]);
  useEffect(() => {
    if (!items) return;
    takeUnseen(items, today()).then(
      (unseen) => unseen.length && setIds((old) => [...old, ...unseen]),
      () => undefined,
    );
  }, [items]);
  return ids;
}

export function AnnouncementsScreen(): ReactNode {
  const t = useStrings(announcementStrings);
  const feed = useFeed(announcementFeed);
  const items = feed.copy?.data;
  const newIds = useNewIds(items);
  const header = (
    <>
      <OfflineBanner feed={feed} />
      <Stack gap="xs">
        <Text variant="small">{t.intro}</Text>
        <ModelWritten />
      </Stack>
    </>
  );
  const empty = (
    <EmptyState icon={Newspaper} title={t.empty} text={feed.status === 'fresh' ? t.emptyOnline : t.emptyOffline} />
  );
  return (
    <Screen title={t.title} scroll={false} testID="announcements">
      <List
        data={items ?? []}
        extraData={newIds}
        keyOf={(item) => item.id}
        renderRow={(item) => <AnnouncementRow item={item} isNew={newIds.includes(item.id)} />}
        header={header}
        empty={feed.status === 'loading' ? <Loading /> : empty}
      />
    </Screen>
  );
}
