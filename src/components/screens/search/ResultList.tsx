import type { FlashListRef } from '@shopify/flash-list';
import SearchX from 'lucide-react-native/icons/search-x';
import { useEffect, useRef, useState, type ReactNode } from 'react';
import { OffenceRow } from '@/components/domain/offence/OffenceRow';
import { go, openLink } from '@/components/navigation/go';
import { Row } from '@/components/ui/controls/Row';
import { EmptyState } from '@/components/ui/feedback/EmptyState';
import { Chips } from '@/components/ui/fields/Choice';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { List } from '@/components/ui/layout/List';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { space, themedStyles } from '@/components/ui/theme/theme';
import { searchStrings } from '@/libs/i18n/search/search';
import { commonStrings } from '@/libs/i18n/ui/common';
import { passageOf } from '@/libs/search/passage';
import { searchEverything, type Group, type GroupKind, type Hit } from '@/libs/search/smart';
import type { PageIndex } from '@/types/search';
import { PageRow } from './PageRow';

const PREVIEW = 3;

type Item = Hit | { heading: Group } | { more: Group };

/** One group in full, or the first few of each. */
function itemsOf(groups: readonly Group[]): Item[] {
  return groups.flatMap((group): Item[] =>
    groups.length > 1 && group.hits.length > PREVIEW + 1
      ? [{ heading: group }, ...group.hits.slice(0, PREVIEW), { more: group }]
      : [{ heading: group }, ...group.hits],
  );
}

function keyOf(item: Item): string {
  if ('heading' in item) return `heading ${item.heading.kind}`;
  if ('more' in item) return `more ${item.more.kind}`;
  return 'page' in item ? item.page.link : item.offence.key;
}

interface Props {
  source: PageIndex;
  query: string;
  /** Called just before a result opens. */
  onLeave: () => void;
}

export function ResultList({ source, query, onLeave }: Props): ReactNode {
  const t = useStrings(searchStrings);
  const common = useStrings(commonStrings);
  const styles = useStyles();
  const day = useToday();
  const [wanted, setWanted] = useState<GroupKind | 'all'>('all');
  const { groups, ranking } = searchEverything(source, query, day);
  const only = groups.find(({ kind }) => kind === wanted);

  const list = useRef<FlashListRef<Item>>(null);
  useEffect(() => list.current?.scrollToOffset({ offset: 0, animated: false }), [query, wanted]);

  const renderRow = (item: Item): ReactNode => {
    if ('heading' in item) {
      return (
        <Inline spread wrap style={styles.heading} testID={`search-group-${item.heading.kind}`}>
          <Text variant="heading" level={2}>
            {t.groups[item.heading.kind]}
          </Text>
          <Text variant="small" tone="muted">
            {t.found(item.heading.hits.length)}
          </Text>
        </Inline>
      );
    }
    if ('more' in item) {
      return (
        <Row onPress={() => setWanted(item.more.kind)} testID={`search-more-${item.more.kind}`}>
          <Text strong tone="primary">
            {t.showAll(item.more.hits.length)}
          </Text>
        </Row>
      );
    }
    if ('page' in item) {
      const open = (link: string): void => {
        onLeave();
        openLink(link);
      };
      return <PageRow page={item.page} passage={passageOf(source, item.page, ranking, day)} onOpen={open} />;
    }
    const open = (): void => {
      onLeave();
      go('Offence', { code: item.offence.key });
    };
    return <OffenceRow offence={item.offence} day={day} onPress={open} testID="search-result" />;
  };

  const options = [
    { value: 'all' as const, label: common.all },
    ...groups.map(({ kind }) => ({ value: kind, label: t.groups[kind] })),
  ];
  return (
    <>
      {groups.length > 1 && (
        <Stack style={styles.filter}>
          <Chips
            scroll
            label={t.filter}
            options={options}
            value={only?.kind ?? 'all'}
            onChange={setWanted}
            testID="search-kind"
          />
        </Stack>
      )}
      <List
        ref={list}
        data={itemsOf(only ? [only] : groups)}
        keyOf={keyOf}
        getItemType={(item) => Object.keys(item)[0]}
        renderRow={renderRow}
        empty={<EmptyState icon={SearchX} title={common.noResults} text={t.noResultsHelp} />}
      />
    </>
  );
}

const useStyles = themedStyles((colors) => ({
  filter: { paddingHorizontal: space.lg, paddingVertical: space.sm },
  heading: {
    paddingHorizontal: space.lg,
    paddingTop: space.lg,
    paddingBottom: space.sm,
    backgroundColor: colors.ground,
  },
}));
