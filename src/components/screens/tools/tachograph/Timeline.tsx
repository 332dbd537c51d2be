import BedDouble from 'lucide-react-native/icons/bed-double';
import Coffee from 'lucide-react-native/icons/coffee';
import Hammer from 'lucide-react-native/icons/hammer';
import Trash from 'lucide-react-native/icons/trash';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import Truck from 'lucide-react-native/icons/truck';
import { memo, type Dispatch, type ReactNode } from 'react';
import { View } from 'react-native';
import Svg, { Line } from 'react-native-svg';
import { SanctionBadges } from '@/components/domain/offence/SanctionBadges';
import { go } from '@/components/navigation/go';
import { IconButton } from '@/components/ui/controls/Button';
import { Tap } from '@/components/ui/controls/Tap';
import { Card } from '@/components/ui/layout/Card';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Icon } from '@/components/ui/theme/Icon';
import { Text } from '@/components/ui/theme/Text';
import { radius, space, TARGET, themedStyles, useColors } from '@/components/ui/theme/theme';
import { figures } from '@/libs/i18n/tools/shared';
import { tachographStrings } from '@/libs/i18n/tools/tachograph';
import type { FinedBreach } from '@/libs/law/calculators/tachograph/assess';
import type { CalendarDay } from '@/libs/law/calculators/tachograph/days';
import type { Edit } from '@/libs/law/calculators/tachograph/editing';
import { clockOf, type Entry } from '@/libs/law/calculators/tachograph/record';
import { formatDay, formatWeekday } from '@/utils/day';
import { DayBar } from './DayBar';

const ICONS = { drive: Truck, break: Coffee, rest: BedDouble, work: Hammer };
const ROAD = 32;

interface EntryProps {
  entry: Entry & { index: number };
  marked: boolean;
  dispatch: Dispatch<Edit>;
}

function EntryRow({ entry: { kind, minutes, from, to, index }, marked, dispatch }: EntryProps): ReactNode {
  const t = useStrings(tachographStrings);
  const { time } = useStrings(figures);
  const styles = useStyles();
  const name = `${t.kinds[kind]} ${time(minutes)}`;
  return (
    <Inline gap="none" testID="entry">
      <Tap
        aria-pressed={marked}
        onPress={() => dispatch({ type: 'point', cursor: marked ? null : { index, insert: false } })}
        style={styles.row}
        testID="entry-edit"
      >
        <View style={styles.marker}>
          <Icon icon={ICONS[kind]} tone="primary" size={16} />
        </View>
        <Stack gap="none" grow style={[styles.words, marked && styles.marked]}>
          <Text strong={kind === 'drive'}>{name}</Text>
          <Text variant="caption" tone="muted" tabular>{`${clockOf(from)} – ${clockOf(to)}`}</Text>
        </Stack>
      </Tap>
      <IconButton
        icon={Trash}
        label={t.remove(name)}
        onPress={() => dispatch({ type: 'remove', index })}
        testID="entry-remove"
      />
    </Inline>
  );
}

function BreachRow({ breach }: { breach: FinedBreach }): ReactNode {
  const t = useStrings(tachographStrings);
  const { fine } = useStrings(figures);
  const styles = useStyles();
  return (
    <Tap
      disabled={!breach.quote}
      onPress={() => go('Offence', { code: breach.quote?.offence.key, date: breach.day })}
      style={styles.row}
      testID="breach"
    >
      <View style={[styles.marker, styles.breachMarker]}>
        <Icon icon={TriangleAlert} tone="warning" size={16} />
      </View>
      <Stack gap="none" grow style={[styles.words, styles.breach]}>
        <Text variant="small" strong tone="warning">{`${clockOf(breach.at)} ${t.rules[breach.rule]}`}</Text>
        <Text variant="small">{t.breach(breach)}</Text>
        <Text variant="small" strong>
          {breach.quote ? fine(breach.quote) : t.stillToCome}
        </Text>
        {breach.quote && <SanctionBadges quote={breach.quote} full />}
        {breach.onSharedEdge && <Text variant="caption">{t.sharedEdge}</Text>}
      </Stack>
    </Tap>
  );
}

interface DayProps {
  day: CalendarDay;
  /** The index of the entry being changed, where it is one of this day's. */
  marked: number | undefined;
  dispatch: Dispatch<Edit>;
}

function DayCard({ day: { day, midnight, driven, trace, events }, marked, dispatch }: DayProps): ReactNode {
  const t = useStrings(tachographStrings);
  const language = useLanguage();
  const styles = useStyles();
  const { surface } = useColors();
  const breachesAt = events.flatMap(({ breach }) => breach?.at ?? []);
  return (
    <Card testID="timeline-day">
      <Inline spread wrap>
        <Text strong level={3}>{`${formatWeekday(day, language)} ${formatDay(day)}`}</Text>
        <Text variant="small" tone="muted">
          {t.driven(driven)}
        </Text>
      </Inline>
      <DayBar midnight={midnight} entries={trace} breachesAt={breachesAt} />
      {events.length > 0 && (
        <Stack gap="xs">
          <View aria-hidden style={styles.road}>
            <Svg width="100%" height="100%">
              <Line x1="50%" x2="50%" y1="0" y2="100%" stroke={surface} strokeWidth={2} strokeDasharray="6 5" />
            </Svg>
          </View>
          {events.map(({ entry, breach }) =>
            entry ? (
              <EntryRow key={entry.index} entry={entry} marked={entry.index === marked} dispatch={dispatch} />
            ) : (
              <BreachRow key={`${breach.rule}-${breach.at}`} breach={breach} />
            ),
          )}
        </Stack>
      )}
    </Card>
  );
}

/** Every entry builds all the days anew, so they are compared by content: only the day that changed is drawn again. */
const StableDay = memo(
  DayCard,
  (before, after) =>
    before.day.signature === after.day.signature &&
    before.marked === after.marked &&
    before.dispatch === after.dispatch,
);

export function Timeline({ days, marked, dispatch }: Omit<DayProps, 'day'> & { days: CalendarDay[] }): ReactNode {
  return days.map((day) => (
    <StableDay
      key={day.day}
      day={day}
      marked={day.events.some(({ entry }) => entry && entry.index === marked) ? marked : undefined}
      dispatch={dispatch}
    />
  ));
}

const useStyles = themedStyles((colors) => ({
  road: {
    position: 'absolute',
    top: 0,
    bottom: 0,
    left: ROAD / 4,
    width: ROAD / 2,
    borderRadius: radius.sm,
    backgroundColor: colors.border,
  },
  row: { flexGrow: 1, flexShrink: 1, flexDirection: 'row', alignItems: 'center', gap: space.xs, minHeight: TARGET },
  marker: {
    width: ROAD,
    height: ROAD,
    alignItems: 'center',
    justifyContent: 'center',
    borderWidth: 2,
    borderRadius: ROAD / 2,
    borderColor: colors.primary,
    backgroundColor: colors.surface,
  },
  breachMarker: { borderColor: colors.amber, backgroundColor: colors.warningTint },
  words: { paddingHorizontal: space.sm, paddingVertical: space.xs, borderRadius: radius.sm },
  marked: { backgroundColor: colors.primaryTint, outlineColor: colors.primary, outlineStyle: 'solid', outlineWidth: 1 },
  breach: { backgroundColor: colors.warningTint },
}));
