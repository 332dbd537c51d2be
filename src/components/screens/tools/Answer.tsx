import type { ReactNode } from 'react';
import { Figure, Sign } from '@/components/ui/layout/Sign';
import { Text } from '@/components/ui/theme/Text';

interface Props {
  label: string;
  /** Left out until the form is sound. */
  value: string | undefined;
  /** One short line: the outcome, or what to enter. */
  verdict: string;
}

/** A calculator's sign. It is drawn before there is an answer too, so that the fields under it never move. */
export function Answer({ label, value, verdict }: Props): ReactNode {
  return (
    <Sign>
      <Figure label={label} value={value ?? '–'} testID={value && 'result'}>
        <Text strong={!!value} aria-live="polite" testID="verdict">
          {verdict}
        </Text>
      </Figure>
    </Sign>
  );
}
