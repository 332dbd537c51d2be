import type { ReactNode } from 'react';
import { Stack } from '@/components/ui/layout/Layout';
import { Sign } from '@/components/ui/layout/Sign';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { guideStrings } from '@/libs/i18n/guides/guides';
import { MarkdownWithAmounts } from './MarkdownWithAmounts';

interface Props {
  title: string;
  titleEn?: string;
  answer: string;
}

/** The top of a page of reading: what it is about, then the answer on a sign. */
export function ShortAnswer({ title, titleEn, answer }: Props): ReactNode {
  const t = useStrings(guideStrings);
  const english = useLanguage() === 'en' ? titleEn : undefined;
  return (
    <>
      <Text variant="title" level={2} lang={english ? 'en' : 'tr'}>
        {english ?? title}
      </Text>
      <Sign>
        <Stack gap="xs">
          <Text variant="small" tone="muted">
            {t.shortAnswer}
          </Text>
          <MarkdownWithAmounts scale={1.125} testID="short-answer">
            {answer}
          </MarkdownWithAmounts>
        </Stack>
      </Sign>
    </>
  );
}
