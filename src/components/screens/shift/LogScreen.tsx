import ClipboardList from 'lucide-react-native/icons/clipboard-list';
import FileText from 'lucide-react-native/icons/file-text';
import { useState, type ReactNode } from 'react';
import { HandInBadge } from '@/components/domain/stop/HandInBadge';
import { OpenStopButton } from '@/components/domain/stop/OpenStopButton';
import { useLoadedRecords, useShards } from '@/components/hooks/useRecords';
import { go } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { Button, IconButton } from '@/components/ui/controls/Button';
import { Row } from '@/components/ui/controls/Row';
import { CodePlate } from '@/components/ui/feedback/Badge';
import { EmptyState, Loading } from '@/components/ui/feedback/EmptyState';
import { DayPicker } from '@/components/ui/fields/DayPicker';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { List } from '@/components/ui/layout/List';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { space, themedStyles } from '@/components/ui/theme/theme';
import { wordingOf } from '@/libs/content/offenceWording';
import { offencesOf, totalsOf } from '@/libs/documents/shift/shiftTotals';
import { describeTotals, logStrings } from '@/libs/i18n/shift/log';
import { officerStrings } from '@/libs/i18n/shift/officer';
import { partyStrings } from '@/libs/i18n/shift/parties';
import { commonStrings } from '@/libs/i18n/ui/common';
import type { Day } from '@/types/primitives';
import type { Stop } from '@/types/shift';
import { sortBy } from '@/utils/collections';
import { clockAt, dayAt, formatDay, formatWeekday } from '@/utils/day';
import { formatLira } from '@/utils/money';

const DAYS_A_PAGE = 7;

interface DayOfStops {
  day: Day;
  stops: readonly Stop[];
}

function DayHeading({ day, stops }: DayOfStops): ReactNode {
  const t = useStrings(logStrings);
  const language = useLanguage();
  return (
    <Inline style={useStyles().heading} testID="log-day">
      <Stack gap="none" grow>
        <Text variant="heading" level={2}>{`${formatDay(day)} ${formatWeekday(day, language)}`}</Text>
        <Text variant="small" tone="muted" tabular>
          {describeTotals(totalsOf(offencesOf(stops)), language)}
        </Text>
      </Stack>
      <IconButton icon={FileText} label={t.reportOf(formatDay(day))} onPress={() => go('Shift', { day })} />
    </Inline>
  );
}

function StopRow({ stop }: { stop: Stop }): ReactNode {
  const { amountUnknown } = useStrings(commonStrings);
  const parties = useStrings(partyStrings);
  const language = useLanguage();
  const { id, at, plate, observation } = stop;
  return (
    <Row onPress={() => go('LogEntry', { id, day: dayAt(at) })} testID="log-row">
      <Text strong tabular>
        {[clockAt(at), plate, observation?.place].filter(Boolean).join(' · ')}
      </Text>
      {observation && <HandInBadge observedOn={dayAt(at)} handedIn={observation.handedIn} />}
      <Stack gap="md">
        {offencesOf([stop]).map(({ key, code, amount, party }, index) => (
          <Stack key={index} gap="xs">
            <Inline spread wrap>
              <CodePlate code={code} />
              <Text tabular tone={amount ? undefined : 'muted'}>
                {amount ? formatLira(amount, language) : amountUnknown}
              </Text>
            </Inline>
            <Text variant="small" tone="muted">{`${wordingOf(key).title[language]} · ${parties[party]}`}</Text>
          </Stack>
        ))}
      </Stack>
    </Row>
  );
}

/** The days up to `until`, newest first. Further days are read as the list nears its end. */
function DayList({ until }: { until?: Day }): ReactNode {
  const t = useStrings(logStrings);
  const shards = useShards('stops');
  const [limit, setLimit] = useState(DAYS_A_PAGE);
  const all = [...shards.keys()].filter((day) => !until || day <= until).sort();
  const days = all.slice(-limit).reverse();
  const loading = !useLoadedRecords('stops', days);
  const items = days.flatMap((day): (DayOfStops | Stop)[] => {
    const stops = shards.get(day);
    return stops ? [{ day, stops }, ...sortBy(stops, ({ at }) => at).reverse()] : [];
  });
  if (loading && !items.length) return <Loading />;
  return (
    <List
      data={items}
      keyOf={(item) => ('day' in item ? item.day : item.id)}
      getItemType={(item) => ('day' in item ? 'day' : 'stop')}
      renderRow={(item) => ('day' in item ? <DayHeading {...item} /> : <StopRow stop={item} />)}
      onEndReached={() => limit < all.length && setLimit(limit + DAYS_A_PAGE)}
      onEndReachedThreshold={2}
      empty={
        <EmptyState
          icon={ClipboardList}
          title={until ? t.emptyBefore : t.empty}
          text={until ? t.emptyBeforeHelp : t.emptyHelp}
        />
      }
    />
  );
}

export function LogScreen(): ReactNode {
  const t = useStrings(logStrings);
  const officer = useStrings(officerStrings);
  const today = useToday();
  const [until, setUntil] = useState<Day>();
  return (
    <Screen
      title={officer.log}
      scroll={false}
      actions={
        <DayPicker
          label={t.goToDay}
          day={until ?? today}
          max={today}
          onPick={(day) => setUntil(day === today ? undefined : day)}
        />
      }
      pinned={until && <Button label={t.latest} onPress={() => setUntil(undefined)} />}
      footer={<OpenStopButton />}
      testID="log"
    >
      <DayList key={until} until={until} />
    </Screen>
  );
}

const useStyles = themedStyles((colors) => ({
  heading: {
    paddingLeft: space.lg,
    paddingRight: space.xs,
    paddingTop: space.lg,
    paddingBottom: space.sm,
    backgroundColor: colors.ground,
  },
}));
