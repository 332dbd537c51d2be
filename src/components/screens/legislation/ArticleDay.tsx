import CalendarDays from 'lucide-react-native/icons/calendar-days';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { Button } from '@/components/ui/controls/Button';
import { Inline } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { space } from '@/components/ui/theme/theme';
import { legislationStrings } from '@/libs/i18n/legislation/legislation';
import { commonStrings } from '@/libs/i18n/ui/common';
import type { Day } from '@/types/primitives';
import { formatDay } from '@/utils/day';

interface Props {
  day: Day;
  onChoose: () => void;
  onToday: () => void;
}

/** Stays in view while another day's law is read, so that it is never taken for today's. */
export function ArticleDay({ day, onChoose, onToday }: Props): ReactNode {
  const t = useStrings(legislationStrings);
  const { today } = useStrings(commonStrings);
  return (
    <Inline spread wrap gap="none" style={styles.bar} testID="article-day">
      <Button kind="plain" icon={CalendarDays} label={t.asOn(formatDay(day))} onPress={onChoose} testID="change-date" />
      <Button kind="plain" label={today} onPress={onToday} testID="law-today" />
    </Inline>
  );
}

const styles = StyleSheet.create({ bar: { margin: -space.sm, marginTop: -space.xs, marginBottom: -space.md } });
