import type { ReactNode } from 'react';
import { Text as NativeText } from 'react-native';
import { AstRenderer, type RenderRules } from 'react-native-markdown-display';
import { Highlighted } from '@/components/domain/writing/Highlighted';
import { InlineLink } from '@/components/domain/writing/Markdown';
import { themedStyles } from '@/components/ui/theme/theme';
import type { Span } from '@/types/legislation';

function Aside({ children }: { children: string }): ReactNode {
  return <NativeText style={useStyles().aside}>{children}</NativeText>;
}

const aside: RenderRules[string] = ({ key, content }) => <Aside key={key}>{content}</Aside>;

// The renderer is handed the tree that the content build made. Law text never meets a Markdown parser, which would
// take its "(c)", "1." and "*" for markup.
const renderer = new AstRenderer(
  {
    body: (_, children) => children,
    text: ({ key, content, attributes: { terms } }) =>
      terms.length ? <Highlighted key={key} text={content} terms={terms} /> : content,
    link: ({ key, content, attributes }) => (
      <InlineLink key={key} to={`/legislation/${attributes.to}`}>
        {content}
      </InlineLink>
    ),
    note: aside,
    repeal: aside,
    footnote: aside,
  },
  {},
);

/** Official wording for inside a `Text`, with its links and notes, and the words that were searched for marked. */
export function Wording({ spans, terms }: { spans: readonly Span[]; terms: readonly string[] }): ReactNode {
  const nodes = spans.map((span, key) => {
    const { text, type, ...attributes } = typeof span === 'string' ? { type: 'text', text: span, terms } : span;
    return { key, type, content: text, attributes, children: [] };
  });
  return renderer.render(nodes) as unknown as ReactNode;
}

const useStyles = themedStyles((colors) => ({ aside: { color: colors.muted } }));
