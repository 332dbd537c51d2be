import { FlashList, type FlashListProps, type FlashListRef } from '@shopify/flash-list';
import { useRef, type ReactNode, type Ref } from 'react';
import { StyleSheet, View } from 'react-native';
import { space, themedStyles } from '@/components/ui/theme/theme';
import { Stack } from './Layout';
import { ListCell } from './ListCell';
import { restoreReadingOrder, rowMark } from './rowOrder';

interface Props<T> extends Omit<FlashListProps<T>, 'renderItem' | 'keyExtractor' | 'ListHeaderComponent'> {
  keyOf: (item: T) => string;
  /** Usually a `Row`. Rows are recycled, so one must keep no state of its own. */
  renderRow: (item: T, index: number) => ReactNode;
  /** Scrolls with the list, padded and spaced like a screen's body. */
  header?: ReactNode;
  empty?: ReactNode;
  ref?: Ref<FlashListRef<T>>;
}

const STAY_AT_TOP = { disabled: true };

/** A list of any length, edge to edge, for a `Screen` with `scroll={false}`. */
export function List<T>({ keyOf, renderRow, header, empty, ...rest }: Props<T>): ReactNode {
  const styles = useStyles();
  const frame = useRef<View>(null);
  return (
    <View ref={frame} style={styles.frame}>
      <FlashList
        keyExtractor={keyOf}
        renderItem={({ item, index }) => (
          <View style={styles.row} {...rowMark(index)}>
            {renderRow(item, index)}
          </View>
        )}
        ListHeaderComponent={
          header ? (
            <Stack gap="lg" style={styles.header}>
              {header}
            </Stack>
          ) : null
        }
        CellRendererComponent={ListCell}
        ListEmptyComponent={empty ? <>{empty}</> : null}
        contentContainerStyle={styles.content}
        keyboardShouldPersistTaps="handled"
        maintainVisibleContentPosition={STAY_AT_TOP}
        onCommitLayoutEffect={() => restoreReadingOrder(frame.current)}
        {...rest}
      />
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  frame: { flex: 1 },
  header: { padding: space.lg },
  content: { paddingBottom: space.xl },
  row: { backgroundColor: colors.surface, borderTopColor: colors.line, borderTopWidth: StyleSheet.hairlineWidth },
}));
