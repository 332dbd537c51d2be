import { useDeferredValue, useEffect, useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from '@/components/ui/controls/Button';
import { Stack } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { fontSize, radius, space, themedStyles } from '@/components/ui/theme/theme';
import { hasNotes, withoutNotes } from '@/libs/content/legislationText';
import { legislationStrings } from '@/libs/i18n/legislation/legislation';
import type { OfficialText as Official } from '@/types/legislation';
import { LawBlock } from './LawBlock';
import { Wording } from './Wording';

/** Blocks drawn in the first frame. The rest of a long article follows without holding up the tap. */
export const FIRST_BLOCKS = 8;

/** The blocks that the reader came for. With a `label` they are highlighted under it. */
export interface Target {
  range: [number, number];
  /** Within a table. */
  row?: number;
  label?: ReactNode;
}

interface Props {
  text: Official;
  scale: number;
  terms: readonly string[];
  target?: Target;
  /** Told how far down this component the target lies, once all of the text is drawn. */
  onTargetPlaced: (top: number) => void;
}

export function OfficialText({ text, scale, terms, target, onTargetPlaced }: Props): ReactNode {
  const t = useStrings(legislationStrings);
  const styles = useStyles();
  const [showNotes, setShowNotes] = useState(false);
  const [targetTop, setTargetTop] = useState<number>();
  const [rowTop, setRowTop] = useState(target?.row === undefined ? 0 : undefined);
  const { heading, blocks, footnotes } = text;
  const [first, last] = target?.range ?? [0, -1];
  const count = useDeferredValue(blocks.length, Math.min(blocks.length, last + 1 + FIRST_BLOCKS));
  const isComplete = count === blocks.length;
  useEffect(() => {
    if (isComplete && targetTop !== undefined && rowTop !== undefined) onTargetPlaced(targetTop + rowTop);
  }, [isComplete, targetTop, rowTop, onTargetPlaced]);

  const drawn = blocks
    .slice(0, count)
    .map((block, index) => (
      <LawBlock
        key={index}
        block={block}
        scale={scale}
        showNotes={showNotes}
        terms={terms}
        watch={index === first && target?.row !== undefined ? { row: target.row, onPlaced: setRowTop } : undefined}
      />
    ));
  return (
    <Stack style={styles.sheet}>
      <Stack testID="article-text">
        {heading.length > 0 && (
          <Text strong lang="tr" selectable style={fontSize(16 * scale)}>
            <Wording spans={showNotes ? heading : withoutNotes(heading)} terms={terms} />
          </Text>
        )}
        {drawn.slice(0, first)}
        {target && (
          <Stack
            onLayout={({ nativeEvent }) => setTargetTop(nativeEvent.layout.y)}
            style={!!target.label && styles.highlight}
            testID={target.label ? 'offence-paragraph' : 'found-paragraph'}
          >
            {target.label}
            {drawn.slice(first, last + 1)}
          </Stack>
        )}
        {drawn.slice(last + 1)}
      </Stack>
      {showNotes && footnotes.length > 0 && (
        <View style={styles.footnotes} testID="footnotes">
          {footnotes.map((footnote) => (
            <Text key={footnote.number} tone="muted" lang="tr" selectable style={fontSize(14 * scale)}>
              {footnote.text}
            </Text>
          ))}
        </View>
      )}
      {hasNotes(text) && (
        <Button
          kind="plain"
          label={showNotes ? t.hideNotes : t.showNotes}
          onPress={() => setShowNotes(!showNotes)}
          testID="toggle-notes"
        />
      )}
    </Stack>
  );
}

const useStyles = themedStyles((colors) => ({
  sheet: {
    padding: space.lg,
    backgroundColor: colors.surface,
    borderColor: colors.line,
    borderRadius: radius.md,
    borderWidth: StyleSheet.hairlineWidth,
  },
  highlight: {
    marginHorizontal: -space.lg,
    padding: space.md,
    paddingRight: space.lg,
    borderLeftColor: colors.primary,
    borderLeftWidth: space.xs,
    backgroundColor: colors.primaryTint,
  },
  footnotes: {
    gap: space.sm,
    paddingTop: space.md,
    borderTopColor: colors.line,
    borderTopWidth: StyleSheet.hairlineWidth,
  },
}));
