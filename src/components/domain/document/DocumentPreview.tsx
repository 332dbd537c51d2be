import { useDeferredValue, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Card } from '@/components/ui/layout/Card';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { Text } from '@/components/ui/theme/Text';
import { space } from '@/components/ui/theme/theme';
import { BLANK, isTight } from '@/libs/documents/print/documentText';
import type { Block, PrintDocument } from '@/types/document';

const SMALL = { variant: 'small', lang: 'tr' } as const;

function BlockView({ block }: { block: Block }): ReactNode {
  switch (block.kind) {
    case 'title':
      return (
        <Text strong center lang="tr">
          {block.text}
        </Text>
      );
    case 'heading':
    case 'paragraph':
      return (
        <Text {...SMALL} strong={block.kind === 'heading'}>
          {block.text}
        </Text>
      );
    case 'field':
      return (
        <Text {...SMALL}>
          <Text {...SMALL} strong>{`${block.label}: `}</Text>
          {block.value || BLANK}
        </Text>
      );
    case 'list':
      return (
        <Stack gap="sm">
          {block.items.map((item, index) => (
            <Inline key={index} top>
              <Text variant="small" tabular>{`${index + 1}.`}</Text>
              <Text {...SMALL} grow>
                {item}
              </Text>
            </Inline>
          ))}
        </Stack>
      );
    case 'signature':
      return (
        <Text {...SMALL} style={styles.signature}>
          {block.lines.join('\n')}
        </Text>
      );
  }
}

function Page({ document: { blocks } }: { document: PrintDocument }): ReactNode {
  return (
    <Card testID="document-preview">
      <Stack gap="xs">
        {blocks.map((block, index) => (
          <View key={index} style={!isTight(block, blocks[index - 1]) && styles.apart}>
            <BlockView block={block} />
          </View>
        ))}
      </Stack>
    </Card>
  );
}

/** A document as it will be printed, reflowed to the screen. Typing beside it does not wait for it. */
export function DocumentPreview({ document }: { document: PrintDocument }): ReactNode {
  return <Page document={useDeferredValue(document)} />;
}

const styles = StyleSheet.create({
  apart: { marginTop: space.md },
  signature: { textAlign: 'right', marginBottom: space.md },
});
