import type { ReactNode } from 'react';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { commonStrings } from '@/libs/i18n/ui/common';

/** The label under every summary, guide and answer. */
export function ModelWritten(): ReactNode {
  const t = useStrings(commonStrings);
  return (
    <Text variant="caption" tone="muted">
      {`${t.modelWritten} ${t.turkishOnly}`.trim()}
    </Text>
  );
}
