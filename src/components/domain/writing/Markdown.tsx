import { use, type ReactNode } from 'react';
import { StyleSheet, Text as NativeText, View, type GestureResponderEvent } from 'react-native';
import MarkdownDisplay, {
  MarkdownIt,
  type ASTNode,
  type RenderFunction,
  type RenderRules,
} from 'react-native-markdown-display';
import { openLink } from '@/components/navigation/go';
import { acceptPress } from '@/components/ui/controls/tapGuard';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { Text } from '@/components/ui/theme/Text';
import { fonts, fontSize, space, themedStyles } from '@/components/ui/theme/theme';
import { ReadingDay } from './readingDay';

// The typographer would turn a law's "(c)" into ©.
const parser = MarkdownIt({ typographer: false, linkify: false }).disable(['image', 'code']);

const lengthOf = ({ content, children }: ASTNode): number =>
  children.reduce((length, child) => length + lengthOf(child), children.length ? 0 : content.length);

/** A column's share of its table's width grows with its longest cell, but less than in proportion. */
function columnShare(parents: ASTNode[], column: number): number {
  const rows = parents.find(({ type }) => type === 'table')?.children.flatMap(({ children }) => children) ?? [];
  return Math.sqrt(Math.max(1, ...rows.map(({ children }) => (children[column] ? lengthOf(children[column]) : 0))));
}

interface Props {
  children: string;
  /** A multiple of the usual text size. */
  scale?: number;
  testID?: string;
}

/** Turkish Markdown: headings, lists, emphasis, tables and links. */
export function Markdown({ children, scale = 1, testID }: Props): ReactNode {
  const styles = useStyles();
  const size = fontSize(16 * scale);
  const heading = (level: 2 | 3): RenderFunction =>
    function MarkdownHeading(node, content) {
      return (
        <Text
          key={node.key}
          variant={level === 2 ? 'heading' : 'body'}
          strong
          level={level}
          lang="tr"
          style={styles.heading}
        >
          {content}
        </Text>
      );
    };
  const stack = (gap: 'md' | 'sm'): RenderFunction =>
    function MarkdownStack(node, content) {
      return (
        <Stack key={node.key} gap={gap}>
          {content}
        </Stack>
      );
    };
  const cell: RenderFunction = (node, content, parents) => (
    <Text
      key={node.key}
      variant="small"
      strong={node.type === 'th'}
      lang="tr"
      style={[styles.cell, { flex: columnShare(parents, node.index) }]}
    >
      {content}
    </Text>
  );
  const rules: RenderRules = {
    body: stack('md'),
    bullet_list: stack('sm'),
    ordered_list: stack('sm'),
    heading1: heading(2),
    heading2: heading(2),
    heading3: heading(3),
    text: (node) => node.content,
    softbreak: () => ' ',
    paragraph: (_, content) => content,
    textgroup: (node, content, [parent]) =>
      /^(heading|t[hd])/.test(parent?.type ?? '') ? (
        content
      ) : (
        <Text key={node.key} lang="tr" style={size}>
          {content}
        </Text>
      ),
    strong: (node, content) => (
      <NativeText key={node.key} style={styles.strong}>
        {content}
      </NativeText>
    ),
    link: (node, content) => (
      <InlineLink key={node.key} to={String(node.attributes.href)}>
        {content}
      </InlineLink>
    ),
    list_item: (node, content, [list]) => (
      <Inline key={node.key} top>
        <Text tone="muted" tabular style={[size, styles.marker]}>
          {list?.type === 'ordered_list' ? `${Number(list.attributes.start ?? 1) + node.index}.` : '•'}
        </Text>
        <Stack gap="sm" grow>
          {content}
        </Stack>
      </Inline>
    ),
    table: (node, content) => <View key={node.key}>{content}</View>,
    tr: (node, content) => (
      <View key={node.key} style={styles.row}>
        {content}
      </View>
    ),
    th: cell,
    td: cell,
  };
  return (
    <View testID={testID}>
      <MarkdownDisplay markdownit={parser} rules={rules}>
        {children}
      </MarkdownDisplay>
    </View>
  );
}

const ARTICLE_LINK = /^\/legislation\/[^/]+\/[^/?]+$/;

export function InlineLink({ to, children }: { to: string; children: ReactNode }): ReactNode {
  const day = use(ReadingDay);
  const href = day && ARTICLE_LINK.test(to) ? `${to}?date=${day}` : to;
  const onPress = (event: GestureResponderEvent): void => {
    event.preventDefault();
    if (acceptPress(event)) openLink(href);
  };
  // With `href` a browser draws a real link, which the keyboard reaches.
  return (
    <NativeText role="link" {...{ href }} onPress={onPress} style={useStyles().link}>
      {children}
    </NativeText>
  );
}

const useStyles = themedStyles((colors) => ({
  heading: { marginTop: space.sm },
  strong: { fontFamily: fonts.strong },
  link: { color: colors.primary, textDecorationLine: 'underline' },
  marker: { flexShrink: 0 },
  row: {
    flexDirection: 'row',
    gap: space.md,
    borderBottomColor: colors.line,
    borderBottomWidth: StyleSheet.hairlineWidth,
  },
  cell: { paddingVertical: space.sm },
}));
