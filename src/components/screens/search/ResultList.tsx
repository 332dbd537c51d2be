import type { FlashListRef } from '@shopify/flash-list';
import SearchX from 'lucide-react-native/icons/search-x';
import { useEffect, useRef, useState, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { OffenceRow } from '@/components/domain/offence/OffenceRow';
import { go, openLink } from '@/components/navigation/go';
import { Row } from '@/components/ui/controls/Row';
import { EmptyState } from '@/components/ui/feedback/EmptyState';
import { Chips } from '@/components/ui/fields/Choice';
import { Stack } from '@/components/ui/layout/Layout';
import { List } from '@/components/ui/layout/List';
import { ListHeading } from '@/components/ui/layout/ListHeading';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { space } from '@/components/ui/theme/theme';
import { searchStrings } from '@/libs/i18n/search/search';
import { commonStrings } from '@/libs/i18n/ui/common';
import { rowsOf, type ResultRow } from '@/libs/search/resultRows';
import { linkOf, searchEverything, type GroupKind } from '@/libs/search/smart';
import type { PageIndex } from '@/types/search';
import { LeadingAnswer } from './LeadingAnswer';
import { PageRow } from './PageRow';

function keyOf(row: ResultRow): string {
  if ('heading' in row) return `heading ${row.heading.kind}`;
  if ('more' in row) return `more ${row.more.kind}`;
  return 'answer' in row ? 'answer' : linkOf(row);
}

interface Props {
  source: PageIndex;
  query: string;
}

export function ResultList({ source, query }: Props): ReactNode {
  const t = useStrings(searchStrings);
  const common = useStrings(commonStrings);
  const day = useToday();
  const [wanted, setWanted] = useState<GroupKind | 'all'>('all');
  const results = searchEverything(source, query, day);
  const { fit, best, groups, matched } = results;
  const only = groups.length > 1 ? groups.find(({ kind }) => kind === wanted)?.kind : undefined;

  const list = useRef<FlashListRef<ResultRow>>(null);
  useEffect(() => list.current?.scrollToOffset({ offset: 0, animated: false }), [query, wanted]);

  const renderRow = (row: ResultRow): ReactNode => {
    if ('answer' in row) return <LeadingAnswer page={row.answer.page} onOpen={openLink} />;
    if ('page' in row) return <PageRow hit={row} matched={matched} onOpen={openLink} />;
    if ('heading' in row) {
      const { kind, hits } = row.heading;
      return <ListHeading title={t.groups[kind]} note={only && t.found(hits.length)} testID={`search-group-${kind}`} />;
    }
    if ('more' in row) {
      return (
        <Row onPress={() => setWanted(row.more.kind)} testID={`search-more-${row.more.kind}`}>
          <Text strong tone="primary">
            {t.showAll(row.more.hits.length)}
          </Text>
        </Row>
      );
    }
    const openOffence = (): void => go('Offence', { code: row.offence.key });
    return <OffenceRow offence={row.offence} day={day} onPress={openOffence} testID="search-result" />;
  };

  const options = [
    { value: 'all' as const, label: common.all },
    ...groups.map(({ kind }) => ({ value: kind, label: t.groups[kind] })),
  ];
  const doubt = fit === 'loose' && best.length > 0 && (
    <Text tone="muted" aria-live="polite" testID="search-loose">
      {t.loose}
    </Text>
  );
  return (
    <>
      {groups.length > 1 && (
        <Stack style={styles.filter}>
          <Chips
            scroll
            label={t.filter}
            options={options}
            value={only ?? 'all'}
            onChange={setWanted}
            testID="search-kind"
          />
        </Stack>
      )}
      <List
        ref={list}
        data={rowsOf(results, only)}
        keyOf={keyOf}
        getItemType={(row) => Object.keys(row)[0]}
        renderRow={renderRow}
        header={doubt}
        empty={<EmptyState icon={SearchX} title={common.noResults} text={t.noResultsHelp} />}
      />
    </>
  );
}

const styles = StyleSheet.create({ filter: { paddingHorizontal: space.lg, paddingVertical: space.sm } });
