import CalendarClock from 'lucide-react-native/icons/calendar-clock';
import CarFront from 'lucide-react-native/icons/car-front';
import Plus from 'lucide-react-native/icons/plus';
import { useState, type ReactNode } from 'react';
import { CalendarButton } from '@/components/domain/deadline/CalendarButton';
import { DeadlineRow } from '@/components/domain/deadline/DeadlineRow';
import { useReminderPermission } from '@/components/domain/deadline/reminderPermission';
import { useAgenda } from '@/components/domain/deadline/useAgenda';
import { useTick } from '@/components/domain/deadline/useTick';
import { go } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { Button, IconButton } from '@/components/ui/controls/Button';
import { EmptyState } from '@/components/ui/feedback/EmptyState';
import { List } from '@/components/ui/layout/List';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { space, themedStyles } from '@/components/ui/theme/theme';
import { deadlineStrings } from '@/libs/i18n/deadline/deadlines';
import { deadlineScreenStrings } from '@/libs/i18n/deadlines/deadlineScreens';
import { vehicleScreenStrings } from '@/libs/i18n/vehicles/vehicleScreens';
import { sectionsOf, upcoming } from '@/libs/law/notice/agenda';
import { currentAgenda, wholeAgenda } from '@/libs/records/agenda/agenda';
import { PermissionBanner } from './PermissionBanner';

/** With more coming days than this the past is out of sight, so it is worked out only when the user scrolls to it. */
const SCREENFUL = 30;
const PAST = ['earlier', 'done'] as const;

export function DeadlinesScreen(): ReactNode {
  const t = useStrings(deadlineScreenStrings);
  const { title, add } = useStrings(deadlineStrings);
  const vehicles = useStrings(vehicleScreenStrings);
  const styles = useStyles();
  const today = useToday();
  const permission = useReminderPermission();
  const { tick, question } = useTick();
  const coming = upcoming(useAgenda(), today);
  const [scrolledToEnd, setScrolledToEnd] = useState(false);
  const withPast = scrolledToEnd || coming.length <= SCREENFUL;
  const sections = sectionsOf(useAgenda(withPast ? wholeAgenda : currentAgenda), today);
  const past = PAST.flatMap((name) => (withPast && sections[name].length ? [name, ...sections[name]] : []));

  return (
    <Screen
      title={title}
      scroll={false}
      actions={
        <>
          <IconButton icon={CarFront} label={vehicles.title} onPress={() => go('Vehicles')} testID="open-vehicles" />
          <CalendarButton bare />
        </>
      }
      footer={
        <Button kind="primary" grow icon={Plus} label={add} onPress={() => go('DeadlineForm')} testID="add-deadline" />
      }
      testID="deadlines"
    >
      <List
        data={[...sections.current, ...past]}
        keyOf={(line) => (typeof line === 'string' ? line : line.key)}
        getItemType={(line) => typeof line}
        onEndReached={() => setScrolledToEnd(true)}
        header={
          coming.length > 0 &&
          permission &&
          permission !== 'granted' && <PermissionBanner permission={permission} upcoming={coming} />
        }
        renderRow={(line) =>
          typeof line === 'string' ? (
            <Text variant="heading" level={2} style={styles.heading}>
              {t.sections[line]}
            </Text>
          ) : (
            <DeadlineRow item={line} onTick={tick} testID="deadline-row" />
          )
        }
        empty={
          <EmptyState icon={CalendarClock} title={t.empty} text={t.emptyHelp}>
            <Button icon={CarFront} label={vehicles.add} onPress={() => go('VehicleForm')} />
          </EmptyState>
        }
      />
      {question}
    </Screen>
  );
}

const useStyles = themedStyles((colors) => ({
  heading: { backgroundColor: colors.ground, padding: space.lg, paddingTop: space.xl, paddingBottom: space.sm },
}));
