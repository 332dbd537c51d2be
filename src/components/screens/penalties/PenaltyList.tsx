import type { FlashListRef } from '@shopify/flash-list';
import SearchX from 'lucide-react-native/icons/search-x';
import { useEffect, useRef, type ReactNode } from 'react';
import { Platform, View } from 'react-native';
import { useMarked } from '@/components/domain/mark/MarkButton';
import { StaleLaw } from '@/components/domain/update/StaleLaw';
import { go } from '@/components/navigation/go';
import { Button } from '@/components/ui/controls/Button';
import { Row } from '@/components/ui/controls/Row';
import { EmptyState } from '@/components/ui/feedback/EmptyState';
import { Stack } from '@/components/ui/layout/Layout';
import { List } from '@/components/ui/layout/List';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { space, themedStyles } from '@/components/ui/theme/theme';
import { subjects } from '@/libs/content/offenceWording';
import { tariff } from '@/libs/content/tariff';
import { penaltyStrings } from '@/libs/i18n/penalties/penalties';
import { commonStrings } from '@/libs/i18n/ui/common';
import { penaltyList, type PenaltyFilters } from '@/libs/search/penaltyList';
import type { Day } from '@/types/primitives';
import type { Offence } from '@/types/tariff';
import type { Subject } from '@/types/wording';
import { yearOf } from '@/utils/day';
import { FilterSummary, ReadingLinks, YearNote } from './PenaltyListHeader';
import { PenaltyRow } from './PenaltyRow';
import { QueryTools } from './QueryTools';
import { subjectIcon } from './subjectIcon';

/** Enough to find the last few again without pushing the subjects out of reach. */
const RECENTS_SHOWN = 5;

/** About one row beyond each edge, since every keystroke redraws them all. */
const DRAW_AHEAD = 120;

/** In a browser any scroll counts as a drag, also the one back to the top at a keystroke. */
const DISMISS = Platform.OS === 'web' ? 'none' : 'on-drag';

type Heading = 'favourites' | 'recents' | 'subjects' | 'related';
type Item =
  | { type: 'heading'; id: Heading }
  | { type: 'offence'; id: string; offence: Offence }
  | { type: 'subject'; id: string; subject: Subject };

const offenceItem = (offence: Offence): Item => ({ type: 'offence', id: offence.key, offence });
const headed = (id: Heading, items: Item[]): Item[] => (items.length ? [{ type: 'heading', id }, ...items] : []);

function startItems(favourites: string[], recents: string[]): Item[] {
  const named = (keys: string[]): Item[] =>
    keys.flatMap((key) => tariff.offences.find((offence) => offence.key === key) ?? []).map(offenceItem);
  return [
    ...headed('favourites', named(favourites)),
    ...headed('recents', named(recents.filter((key) => !favourites.includes(key)).slice(0, RECENTS_SHOWN))),
    ...headed(
      'subjects',
      subjects.map((subject) => ({ type: 'subject', id: subject.id, subject })),
    ),
  ];
}

interface Props {
  query: string;
  filters: PenaltyFilters;
  day: Day;
  onFilter: (filters: PenaltyFilters) => void;
}

function NothingFound({ query, onClear }: { query: string; onClear?: () => void }): ReactNode {
  const t = useStrings(penaltyStrings);
  const { noResults } = useStrings(commonStrings);
  return (
    <EmptyState icon={SearchX} title={noResults} text={onClear ? t.noneFilteredHelp : t.noneHelp}>
      {onClear ? (
        <Button label={t.showAll} onPress={onClear} />
      ) : (
        <Button label={t.searchEverywhere} onPress={() => go('Search', { q: query })} testID="search-everywhere" />
      )}
    </EmptyState>
  );
}

/** Matches, or with nothing typed or chosen: favourites, recents and subjects. */
export function PenaltyList({ query, filters, day, onFilter }: Props): ReactNode {
  const t = useStrings(penaltyStrings);
  const language = useLanguage();
  const styles = useStyles();
  const favourites = useMarked('favourite');
  const recents = useMarked('recent');
  const list = useRef<FlashListRef<Item>>(null);
  useEffect(() => list.current?.scrollToOffset({ offset: 0, animated: false }), [query, filters]);

  const filtered = !!(filters.subject ?? filters.sanction);
  const found = query || filtered ? penaltyList(query, filters, day) : undefined;
  const hasTools = !!found && found.figures.length + found.shortcuts.length > 0;
  const matches = found?.offences.map(offenceItem);
  // Under figures that draw no fine, a row must not read as their fine.
  const free = !!found?.figures.length && found.figures.every(({ bands }) => !bands.length);

  const renderRow = (item: Item): ReactNode => {
    if (item.type === 'offence') return <PenaltyRow offence={item.offence} day={day} sanction={filters.sanction} />;
    if (item.type === 'subject') {
      return (
        <Row
          icon={subjectIcon(item.id)}
          title={item.subject.name[language]}
          onPress={() => onFilter({ subject: item.id })}
          testID={`subject-${item.id}`}
        />
      );
    }
    return (
      <View style={styles.heading}>
        <Text variant="heading" level={2}>
          {t[item.id]}
        </Text>
      </View>
    );
  };

  return (
    <List
      // A list that kept the heights of the short subject rows would draw five screens of offences to fill one.
      key={found ? 'found' : 'start'}
      ref={list}
      drawDistance={DRAW_AHEAD}
      data={!matches ? startItems(favourites, recents) : free ? headed('related', matches) : matches}
      keyOf={({ type, id }) => `${type}:${id}`}
      getItemType={({ type }) => type}
      renderRow={renderRow}
      keyboardDismissMode={DISMISS}
      header={
        <Stack gap="sm" style={found ? styles.header : styles.startHeader}>
          {found && filtered && (
            <FilterSummary
              filters={filters}
              onFilter={onFilter}
              count={found.offences.length}
              unknown={found.unknown}
            />
          )}
          {found && !filtered && !hasTools && found.offences.length > 0 && (
            <Text variant="caption" tone="muted" aria-live="polite">
              {t.count(found.offences.length)}
            </Text>
          )}
          <StaleLaw />
          {found && hasTools && <QueryTools figures={found.figures} shortcuts={found.shortcuts} />}
          <YearNote year={yearOf(day)} overMatches={!!found} />
          {!found && <ReadingLinks />}
        </Stack>
      }
      empty={!hasTools && <NothingFound query={query} onClear={filtered ? () => onFilter({}) : undefined} />}
    />
  );
}

const useStyles = themedStyles((colors) => ({
  header: { marginVertical: -space.xs },
  startHeader: { marginTop: -space.xs, marginBottom: -space.lg },
  heading: { padding: space.lg, paddingBottom: space.sm, backgroundColor: colors.ground },
}));
