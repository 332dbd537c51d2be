import type { ReactNode } from 'react';
import { useLazy } from '@/components/hooks/useLazy';
import { TextLink } from '@/components/navigation/TextLink';
import { Disclosure } from '@/components/ui/controls/Disclosure';
import { Loading } from '@/components/ui/feedback/EmptyState';
import { Section } from '@/components/ui/layout/Card';
import { Stack } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { decisionText } from '@/libs/content/decisionText';
import { caseLawStrings } from '@/libs/i18n/decision/caseLaw';
import type { DecisionEntry } from '@/types/caseLaw';
import type { Lazy } from '@/utils/lazy';

/** `IV. GEREKÇE`, `B. Temyiz Sebepleri`: a numeral or letter, then a short line that is no sentence. */
const HEADING = /^(?:[IVX]+|[A-H])\. ?[^.]{3,80}$/;

/** What the summary was written from, and the court's own text where the build has it. */
export function DecisionSource({ entry, source }: { entry: DecisionEntry; source: string }): ReactNode {
  const t = useStrings(caseLawStrings);
  const text = decisionText(entry.id);
  const host = /\/\/(?:www\.)?([^/]+)/.exec(source)?.[1] ?? source;
  return (
    <Section title={t.source}>
      <Stack gap="none">
        <Text variant="small" testID="decision-read">
          {t.read[entry.read]}
          {!text && entry.read === 'full-text' && ` ${t.noFullText}`}
        </Text>
        <TextLink label={t.openSource(host)} to={source} testID="decision-source" />
      </Stack>
      {text && (
        <Disclosure title={t.fullText} testID="full-text">
          <Text variant="caption" tone="muted">
            {t.fullTextNote}
          </Text>
          <FullText text={text} />
        </Disclosure>
      )}
    </Section>
  );
}

function FullText({ text }: { text: Lazy<string[]> }): ReactNode {
  const paragraphs = useLazy(text);
  if (!paragraphs) return <Loading />;
  return (
    <Stack testID="decision-text">
      {paragraphs.map((paragraph, at) => {
        const heading = HEADING.test(paragraph);
        return (
          <Text key={at} strong={heading} level={heading ? 3 : undefined} lang="tr" selectable>
            {paragraph}
          </Text>
        );
      })}
    </Stack>
  );
}
