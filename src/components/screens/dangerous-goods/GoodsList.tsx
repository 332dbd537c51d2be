import type { FlashListRef } from '@shopify/flash-list';
import SearchX from 'lucide-react-native/icons/search-x';
import { useEffect, useRef, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { TextLink } from '@/components/navigation/TextLink';
import { Banner } from '@/components/ui/feedback/Banner';
import { EmptyState } from '@/components/ui/feedback/EmptyState';
import { Stack } from '@/components/ui/layout/Layout';
import { List } from '@/components/ui/layout/List';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { space } from '@/components/ui/theme/theme';
import { dangerousGoodsStrings } from '@/libs/i18n/dangerous-goods/dangerousGoods';
import { searchDangerousGoods } from '@/libs/search/dangerousGoods';
import type { DangerousGood, DangerousGoodsTable } from '@/types/dangerousGoods';
import { GoodRow, HazardMeaning } from './GoodRow';
import { OrangePlate } from './OrangePlate';

function HowToRead(): ReactNode {
  const t = useStrings(dangerousGoodsStrings);
  return (
    <Stack style={styles.start} testID="empty-state">
      <OrangePlate hazard="33" un="1203" />
      <Text variant="heading" center>
        {t.start}
      </Text>
      <Text tone="muted" center>
        {t.startHelp}
      </Text>
    </Stack>
  );
}

export function GoodsList({ table, query }: { table: DangerousGoodsTable; query: string }): ReactNode {
  const t = useStrings(dangerousGoodsStrings);
  const list = useRef<FlashListRef<DangerousGood>>(null);
  useEffect(() => list.current?.scrollToOffset({ offset: 0, animated: false }), [query]);
  const { goods, hazard = '', mismatch } = searchDangerousGoods(table, query);
  const [first] = goods;
  // The first row says it, where that has the same number.
  const meaning = table.hazards[hazard] && first?.hazard !== hazard && <HazardMeaning hazard={hazard} table={table} />;
  return (
    <List
      ref={list}
      data={goods}
      keyOf={(good) => Object.values(good).join()}
      renderRow={(good) => <GoodRow good={good} table={table} />}
      header={
        (first || meaning) && (
          <>
            {mismatch && first ? (
              <Banner tone="warning" title={t.mismatch(hazard, first.un)} text={t.mismatchHelp} testID="plate-mismatch">
                {meaning}
              </Banner>
            ) : (
              meaning && <Banner>{meaning}</Banner>
            )}
            <Text variant="small" tone="muted">{`${t.count(goods.length)} · ${table.edition}`}</Text>
          </>
        )
      }
      empty={query.trim() ? <EmptyState icon={SearchX} title={t.nothing} text={t.nothingHelp} /> : <HowToRead />}
      ListFooterComponent={
        <Stack gap="none" style={styles.credit}>
          <Text variant="caption" tone="muted" testID="adr-edition">
            {t.edition(table.edition)}
          </Text>
          <TextLink label={t.credit(table.source.name)} to={table.source.url} />
        </Stack>
      }
    />
  );
}

const styles = StyleSheet.create({ start: { alignItems: 'center', padding: space.xl }, credit: { padding: space.lg } });
