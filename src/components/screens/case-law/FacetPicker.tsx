import Check from 'lucide-react-native/icons/check';
import ChevronDown from 'lucide-react-native/icons/chevron-down';
import { useState, type ReactNode } from 'react';
import { Tap } from '@/components/ui/controls/Tap';
import { Sheet } from '@/components/ui/feedback/Sheet';
import { RowGroup } from '@/components/ui/layout/Card';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Icon } from '@/components/ui/theme/Icon';
import { Text } from '@/components/ui/theme/Text';
import { radius, space, TARGET, themedStyles } from '@/components/ui/theme/theme';
import { commonStrings } from '@/libs/i18n/ui/common';
import type { Facet } from '@/libs/search/caseLaw';

interface Props {
  label: string;
  facets: Facet[];
  value: string | undefined;
  onChange: (value: string | undefined) => void;
  /** Each choice gets `<testID>-<value>`. */
  testID: string;
}

/** A filter that shows what is chosen, and opens its choices with their counts. */
export function FacetPicker({ label, facets, value, onChange, testID }: Props): ReactNode {
  const t = useStrings(commonStrings);
  const styles = useStyles();
  const [open, setOpen] = useState(false);
  const chosen = value ? (facets.find((facet) => facet.value === value)?.label ?? value) : undefined;
  const choice = (facet: Partial<Facet>): ReactNode => {
    const selected = facet.value === (value || undefined);
    const choose = (): void => {
      setOpen(false);
      onChange(facet.value);
    };
    return (
      <Tap
        key={facet.value ?? ''}
        aria-current={selected}
        onPress={choose}
        style={[styles.choice, facet.nested && styles.nested]}
        testID={`${testID}-${facet.value ?? 'all'}`}
      >
        <Text strong={!facet.nested} tone={selected ? 'primary' : undefined} grow>
          {facet.label}
        </Text>
        {selected && <Icon icon={Check} tone="primary" size={20} />}
        <Text tone="muted" tabular style={styles.count}>
          {facet.count}
        </Text>
      </Tap>
    );
  };
  return (
    <>
      <Tap
        aria-label={`${label}: ${chosen ?? t.all}`}
        onPress={() => setOpen(true)}
        style={[styles.button, !!chosen && styles.active]}
        testID={testID}
      >
        <Text variant="small" strong={!!chosen} tone={chosen ? 'primary' : undefined}>
          {chosen ?? label}
        </Text>
        <Icon icon={ChevronDown} tone="primary" size={16} />
      </Tap>
      {open && (
        <Sheet visible title={label} onClose={() => setOpen(false)}>
          <RowGroup>{[{ label: t.all }, ...facets.filter(({ count }) => count > 0)].map(choice)}</RowGroup>
        </Sheet>
      )}
    </>
  );
}

const useStyles = themedStyles((colors) => {
  const line = { flexDirection: 'row', alignItems: 'center', gap: space.sm, minHeight: TARGET } as const;
  return {
    button: {
      ...line,
      maxWidth: '100%',
      paddingHorizontal: space.md,
      borderWidth: 1,
      borderRadius: radius.md,
      borderColor: colors.line,
      backgroundColor: colors.surface,
    },
    active: { borderColor: colors.primary, backgroundColor: colors.primaryTint },
    choice: { ...line, paddingHorizontal: space.lg, paddingVertical: space.sm },
    nested: { paddingLeft: space.lg * 2 },
    count: { flexShrink: 0 },
  };
});
