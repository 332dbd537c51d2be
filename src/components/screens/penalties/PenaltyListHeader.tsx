import X from 'lucide-react-native/icons/x';
import type { ReactNode } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import { TextLink } from '@/components/navigation/TextLink';
import { IconButton } from '@/components/ui/controls/Button';
import { Banner } from '@/components/ui/feedback/Banner';
import { Chip } from '@/components/ui/fields/Choice';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { space } from '@/components/ui/theme/theme';
import { subjects } from '@/libs/content/offenceWording';
import { tariff } from '@/libs/content/tariff';
import { penaltyStrings } from '@/libs/i18n/penalties/penalties';
import { yearBasis } from '@/libs/law/tariff/lookUp';
import { SANCTION_FILTERS } from '@/libs/law/tariff/sanctionFilter';
import type { PenaltyFilters } from '@/libs/search/penaltyList';

interface FilterProps {
  filters: PenaltyFilters;
  onFilter: (filters: PenaltyFilters) => void;
}

export function SanctionChips({ filters, onFilter }: FilterProps): ReactNode {
  const t = useStrings(penaltyStrings);
  return (
    <ScrollView
      horizontal
      keyboardShouldPersistTaps="handled"
      style={styles.scroller}
      contentContainerStyle={styles.chips}
    >
      {SANCTION_FILTERS.map((sanction) => (
        <Chip
          key={sanction}
          label={t.filters[sanction]}
          selected={sanction === filters.sanction}
          onPress={() => onFilter({ ...filters, sanction: sanction === filters.sanction ? undefined : sanction })}
          testID={`sanction-${sanction}`}
        />
      ))}
    </ScrollView>
  );
}

/** Names the filters that are on, since a chosen chip may be scrolled out of sight. */
export function FilterSummary(props: FilterProps & { count: number; unknown: number }): ReactNode {
  const { filters, onFilter, count, unknown } = props;
  const t = useStrings(penaltyStrings);
  const language = useLanguage();
  const names = [
    subjects.find(({ id }) => id === filters.subject)?.name[language],
    filters.sanction && t.filters[filters.sanction],
  ];
  return (
    <Inline>
      <Stack gap="none" grow testID="filter-summary">
        <Text variant="heading" level={2}>
          {names.filter(Boolean).join(' · ')}
        </Text>
        <Text variant="small" tone="muted" aria-live="polite">
          {unknown ? `${t.count(count)}. ${t.unknownFor(unknown)}` : t.count(count)}
        </Text>
      </Stack>
      <IconButton icon={X} label={t.showAll} onPress={() => onFilter({})} testID="clear-filters" />
    </Inline>
  );
}

/** Over matches, which mark their own calculated amounts, only a year without amounts needs a word. */
export function YearNote({ year, overMatches }: { year: number; overMatches: boolean }): ReactNode {
  const basis = yearBasis(tariff, year);
  const text = useStrings(penaltyStrings).year[basis](year);
  if (basis === 'no-rate') return <Banner tone="warning" text={text} testID="year-note" />;
  return overMatches ? null : (
    <Text variant="caption" tone="muted" testID="year-note">
      {text}
    </Text>
  );
}

export function ReadingLinks(): ReactNode {
  const t = useStrings(penaltyStrings);
  return (
    <Inline wrap gap="none" style={styles.links}>
      <TextLink label={t.guides} to="/guides" testID="open-guides" />
      <TextLink label={t.smartSearch} to="/search" testID="open-search" />
    </Inline>
  );
}

const styles = StyleSheet.create({
  scroller: { flexGrow: 0, marginHorizontal: -space.lg },
  chips: { gap: space.sm, paddingHorizontal: space.lg },
  links: { columnGap: space.xl, marginVertical: -space.sm },
});
