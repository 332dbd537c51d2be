import CalendarCheck from 'lucide-react-native/icons/calendar-check';
import type { ReactNode } from 'react';
import { go } from '@/components/navigation/go';
import { Row } from '@/components/ui/controls/Row';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { isLawStale, lawCheckedTo } from '@/libs/content/lawDate';
import { settingsStrings } from '@/libs/i18n/settings/settings';
import { daysBetween, formatDay } from '@/utils/day';

/** The day to which the content was checked. It opens the radar, which lists what has been published since. */
export function LawDate(): ReactNode {
  const t = useStrings(settingsStrings);
  const today = useToday();
  const stale = isLawStale(today);
  return (
    <Row icon={CalendarCheck} onPress={() => go('Announcements')} testID="law-date">
      <Text strong>
        {t.lawCheckedTo}{' '}
        <Text strong testID="law-current-to">
          {formatDay(lawCheckedTo)}
        </Text>
      </Text>
      <Text variant="small" tone={stale ? 'warning' : 'muted'}>
        {stale ? t.lawStale(daysBetween(lawCheckedTo, today)) : t.lawSince}
      </Text>
    </Row>
  );
}
