import type { ReactNode } from 'react';
import { StyleSheet, Text as NativeText } from 'react-native';
import { Text } from '@/components/ui/theme/Text';
import { fonts, fontSize, space } from '@/components/ui/theme/theme';
import { withoutNotes } from '@/libs/content/legislationText';
import type { Block } from '@/types/legislation';
import { LawTable, type WatchedRow } from './LawTable';
import { Wording } from './Wording';

interface Props {
  block: Block;
  scale: number;
  showNotes: boolean;
  terms: readonly string[];
  watch?: WatchedRow;
}

/** A paragraph, an item or a table of official text. */
export function LawBlock({ block, scale, showNotes, terms, watch }: Props): ReactNode {
  if (block.type === 'table')
    return (
      <LawTable
        table={showNotes ? block : { ...block, rows: block.folded ?? block.rows }}
        scale={scale}
        terms={terms}
        watch={watch}
      />
    );
  const spans = showNotes ? block.spans : withoutNotes(block.spans);
  if (!spans.length && !block.marker) return null;
  return (
    <Text lang="tr" selectable style={[fontSize(16 * scale), { marginLeft: block.depth * space.md }]}>
      {!!block.marker && <NativeText style={styles.marker}>{`${block.marker} `}</NativeText>}
      <Wording spans={spans} terms={terms} />
    </Text>
  );
}

const styles = StyleSheet.create({ marker: { fontFamily: fonts.strong } });
