import type { ReactNode } from 'react';
import { ArticleLinks } from '@/components/domain/citation/ArticleLinks';
import { Steps } from '@/components/domain/citation/Steps';
import { Banner } from '@/components/ui/feedback/Banner';
import { Stack } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import type { Strings } from '@/libs/i18n/strings';
import { calculatorStrings, describeFinding, type Wording } from '@/libs/i18n/tools/shared';
import type { Finding } from '@/types/calculators';

interface Props<Facts> {
  of: readonly Finding<NoInfer<Facts>>[] | undefined;
  wording: Strings<Wording<Facts>>;
}

type Tones<Facts> = Partial<Record<keyof NoInfer<Facts>, 'warning' | 'danger'>>;

/** What must be read with a result, so it is never folded away. */
export function Notes<Facts>({ of, wording, tones }: Props<Facts> & { tones?: Tones<Facts> }): ReactNode {
  const words = useStrings(wording);
  return of?.map((note) => {
    const { text, articles } = describeFinding(note, words);
    const kind = String(note.kind);
    return (
      <Banner key={kind} tone={tones?.[note.kind]} text={text} testID={`note-${kind}`}>
        {articles.length > 0 && <ArticleLinks articles={articles} />}
      </Banner>
    );
  });
}

export function Working<Facts>({ of, wording }: Props<Facts>): ReactNode {
  const words = useStrings(wording);
  return of && <Steps steps={of.map((step) => describeFinding(step, words))} />;
}

/** `children` are links to related offences or articles. */
export function Formula({ text, children }: { text: string; children?: ReactNode }): ReactNode {
  return (
    <Stack gap="xs" testID="formula">
      <Text variant="small" strong level={2}>
        {useStrings(calculatorStrings).formula}
      </Text>
      <Text variant="small" tone="muted">
        {text}
      </Text>
      {children}
    </Stack>
  );
}
