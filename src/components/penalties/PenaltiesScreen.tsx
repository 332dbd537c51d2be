import { useFocusEffect, useRoute } from '@react-navigation/native';
import CalendarDays from 'lucide-react-native/icons/calendar-days';
import Sigma from 'lucide-react-native/icons/sigma';
import { useDeferredValue, useState, type ReactNode } from 'react';
import { BackHandler, Platform } from 'react-native';
import { Button, IconButton } from '@/components/ui/Button';
import { Screen } from '@/components/ui/Screen';
import { SearchBox } from '@/components/ui/SearchBox';
import { useStrings } from '@/components/ui/useStrings';
import { useToday } from '@/components/ui/useToday';
import { subjects } from '@/libs/content/offenceWording';
import { penaltyStrings } from '@/libs/i18n/penalties';
import { sanctionStrings } from '@/libs/i18n/sanctions';
import { stopTotalStrings } from '@/libs/i18n/stopTotal';
import { readOffenceDay } from '@/libs/law/tariff/lookUp';
import { SANCTION_FILTERS } from '@/libs/law/sanctionFilter';
import { TARIFF_START } from '@/libs/law/tariff';
import type { GuideFilters } from '@/libs/search/guideList';
import type { ScreenParams, ScreenProps } from '@/types/navigation';
import { dayText } from '@/utils/parseDay';
import { SanctionChips } from './GuideHeader';
import { GuideList } from './GuideList';
import { OffenceDateField } from './OffenceDate';
import { showStop, useOpenStop } from './openStop';

interface Guide {
  text: string;
  filters: GuideFilters;
  /** `undefined` keeps the field folded away. */
  date: string | undefined;
}

function guideOf({ q = '', subject, sanction, date }: ScreenParams['Penalties'] = {}): Guide {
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
  const stopWords = useStrings(stopTotalStrings);
  const today = useToday();
  const [{ text, filters, date }, setGuide] = useState(() => guideOf(route.params));
  const change = (changes: Partial<Guide>): void => setGuide((guide) => ({ ...guide, ...changes }));
  const filter = (next: GuideFilters): void => change({ filters: next });

  // Each arrival brings a new params object, so the same search sent twice from Home is followed twice.
  const arrival = useRoute().params;
  const [followed, setFollowed] = useState(arrival);
  if (followed !== arrival) {
    setFollowed(arrival);
    setGuide(guideOf(route.params));
  }
  useBackTo(!!(filters.subject ?? filters.sanction), () => filter({}));

  // No code or word is one character long, and "Nothing found" at the first keystroke would mislead.
  const typed = text.trim();
  const query = useDeferredValue(typed.length > 1 ? typed : '');
  const { value: day, problem } = readOffenceDay(date ?? '', today, TARIFF_START);
  const stop = useOpenStop(day);
  const openStop = (): void => showStop(stop, day ?? today);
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
          <IconButton icon={Sigma} label={stopWords.title} onPress={openStop} testID="open-total" />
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
      footer={
        stop.length ? (
          <Button
            grow
            icon={Sigma}
            label={`${stopWords.title} · ${t.count(stop.flat().length)}`}
            onPress={openStop}
            testID="open-stop"
          />
        ) : undefined
      }
      scroll={false}
      testID="penalties"
    >
      {day && <GuideList query={query} filters={filters} day={day} onFilter={filter} />}
    </Screen>
  );
}
