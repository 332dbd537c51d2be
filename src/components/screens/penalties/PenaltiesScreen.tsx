import { useFocusEffect, useRoute } from '@react-navigation/native';
import CalendarDays from 'lucide-react-native/icons/calendar-days';
import Sigma from 'lucide-react-native/icons/sigma';
import { useDeferredValue, useState, type ReactNode } from 'react';
import { BackHandler, Platform } from 'react-native';
import { useOpenStop } from '@/components/domain/stop/addToStop';
import { OpenStopButton } from '@/components/domain/stop/OpenStopButton';
import { go } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { Button, IconButton } from '@/components/ui/controls/Button';
import { EmptyState } from '@/components/ui/feedback/EmptyState';
import { SearchBox } from '@/components/ui/fields/SearchBox';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { subjects } from '@/libs/content/offenceWording';
import { readOffenceDay } from '@/libs/forms/offenceFields';
import { sanctionStrings } from '@/libs/i18n/offence/sanctions';
import { penaltyStrings } from '@/libs/i18n/penalties/penalties';
import { openStopStrings } from '@/libs/i18n/stop/openStop';
import { SANCTION_FILTERS } from '@/libs/law/tariff/sanctionFilter';
import { TARIFF_START } from '@/libs/law/tariff/tariff';
import type { PenaltyFilters } from '@/libs/search/penaltyList';
import type { ScreenParams, ScreenProps } from '@/types/navigation';
import { formatDay } from '@/utils/day';
import { dayText } from '@/utils/parseDay';
import { OffenceDateField } from './OffenceDate';
import { linkDay } from './openOffence';
import { PenaltyList } from './PenaltyList';
import { SanctionChips } from './PenaltyListHeader';

interface PenaltyQuery {
  text: string;
  filters: PenaltyFilters;
  /** `undefined` keeps the field folded away. */
  date: string | undefined;
}

function queryOf({ q = '', subject, sanction, date }: ScreenParams['Penalties'] = {}): PenaltyQuery {
  return {
    text: q,
    filters: {
      subject: subjects.find(({ id }) => id === subject)?.id,
      sanction: SANCTION_FILTERS.find((filter) => filter === sanction),
    },
    date: date ? dayText(date) : undefined,
  };
}

/** Android's Back leaves a subject or a filter before it leaves the tab. */
function useBackTo(active: boolean, leave: () => void): void {
  useFocusEffect(() => {
    if (!active || Platform.OS !== 'android') return undefined;
    const subscription = BackHandler.addEventListener('hardwareBackPress', () => {
      leave();
      return true;
    });
    return () => subscription.remove();
  });
}

export function PenaltiesScreen({ route }: ScreenProps<'Penalties'>): ReactNode {
  const t = useStrings(penaltyStrings);
  const { searchOffence } = useStrings(sanctionStrings);
  const stopWords = useStrings(openStopStrings);
  const today = useToday();
  const [{ text, filters, date }, setQuery] = useState(() => queryOf(route.params));
  const change = (changes: Partial<PenaltyQuery>): void => setQuery((last) => ({ ...last, ...changes }));
  const filter = (next: PenaltyFilters): void => change({ filters: next });

  // Each arrival brings a new params object, so the same search sent twice from Home is followed twice.
  const arrival = useRoute().params;
  const [followed, setFollowed] = useState(arrival);
  if (followed !== arrival) {
    setFollowed(arrival);
    setQuery(queryOf(route.params));
  }
  useBackTo(!!(filters.subject ?? filters.sanction), () => filter({}));

  // No code or word is one character long, and "Nothing found" at the first keystroke would mislead.
  const typed = text.trim();
  const query = useDeferredValue(typed.length > 1 ? typed : '');
  const { value: day, problem } = readOffenceDay(date ?? '', today, TARIFF_START);
  const stop = useOpenStop();
  const openStop = (): void => go('StopTotal', stop.lines.length ? undefined : { date: linkDay(day ?? today) });
  return (
    <Screen
      title={t.title}
      actions={
        <>
          <IconButton
            icon={CalendarDays}
            label={date === undefined ? t.date : t.backToToday}
            onPress={() => change({ date: date === undefined ? '' : undefined })}
            testID="change-date"
          />
          <IconButton icon={Sigma} label={stopWords.total} onPress={openStop} testID="open-total" />
        </>
      }
      pinned={
        <>
          <SearchBox
            label={searchOffence}
            value={text}
            onChange={(next) => change({ text: next })}
            testID="search-box"
          />
          <SanctionChips filters={filters} onFilter={filter} />
          {date !== undefined && (
            <OffenceDateField value={date} onChange={(next) => change({ date: next })} problem={problem} />
          )}
        </>
      }
      footer={stop.lines.length ? <OpenStopButton /> : undefined}
      scroll={false}
      testID="penalties"
    >
      {day ? (
        <PenaltyList query={query} filters={filters} day={day} onFilter={filter} />
      ) : (
        <EmptyState icon={CalendarDays} title={t.needsDate} text={t.needsDateHelp(formatDay(TARIFF_START))}>
          <Button label={t.backToToday} onPress={() => change({ date: undefined })} />
        </EmptyState>
      )}
    </Screen>
  );
}
