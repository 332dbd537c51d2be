import ClockAlert from 'lucide-react-native/icons/clock-alert';
import type { ReactNode } from 'react';
import { Inline } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Icon } from '@/components/ui/theme/Icon';
import { Text } from '@/components/ui/theme/Text';
import { isLawStale, lawCheckedTo } from '@/libs/content/lawDate';
import { updateStrings } from '@/libs/i18n/update/update';
import { formatDay } from '@/utils/day';

/** One line on a screen that gives amounts or last days. It draws nothing while the content is recent. */
export function StaleLaw(): ReactNode {
  const t = useStrings(updateStrings);
  const today = useToday();
  if (!isLawStale(today)) return null;
  return (
    <Inline top testID="law-stale">
      <Icon icon={ClockAlert} tone="warning" size={18} />
      <Text variant="small" tone="warning" grow>
        {t.staleLaw(formatDay(lawCheckedTo))}
      </Text>
    </Inline>
  );
}
