import type { ReactNode } from 'react';
import { Disclosure } from '@/components/ui/controls/Disclosure';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { commonStrings } from '@/libs/i18n/ui/common';
import type { ArticleRef } from '@/types/primitives';
import { ArticleLinks } from './ArticleLinks';

export interface Step {
  text: string;
  articles?: readonly ArticleRef[];
}

/** "How was this worked out?": the steps that a rule returned with its answer, put into words by the caller. */
export function Steps({ steps }: { steps: readonly Step[] }): ReactNode {
  return (
    <Disclosure title={useStrings(commonStrings).howWorkedOut} testID="steps">
      {steps.map(({ text, articles }, index) => (
        <Inline key={index} top>
          <Text strong tabular tone="muted">
            {index + 1}.
          </Text>
          <Stack gap="none" grow>
            <Text>{text}</Text>
            {!!articles?.length && <ArticleLinks articles={articles} />}
          </Stack>
        </Inline>
      ))}
    </Disclosure>
  );
}
