import type { LucideIcon } from 'lucide-react-native';
import CarFront from 'lucide-react-native/icons/car-front';
import FileSearch from 'lucide-react-native/icons/file-search';
import Gavel from 'lucide-react-native/icons/gavel';
import HandCoins from 'lucide-react-native/icons/hand-coins';
import ReceiptText from 'lucide-react-native/icons/receipt-text';
import Scale from 'lucide-react-native/icons/scale';
import Wine from 'lucide-react-native/icons/wine';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { Tap } from '@/components/ui/controls/Tap';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Icon } from '@/components/ui/theme/Icon';
import { Text } from '@/components/ui/theme/Text';
import { radius, space, themedStyles } from '@/components/ui/theme/theme';
import { caseLawStrings } from '@/libs/i18n/decision/caseLaw';
import type { Facet } from '@/libs/search/caseLaw';

const ICONS: Record<string, LucideIcon> = {
  negligence: Gavel,
  fault: CarFront,
  'expert-reports': FileSearch,
  alcohol: Wine,
  compensation: HandCoins,
  'fine-appeals': ReceiptText,
};

/** The way in: two to a line, or one where large text needs the width. */
export function AreaTiles({ areas, onOpen }: { areas: Facet[]; onOpen: (id: string) => void }): ReactNode {
  const t = useStrings(caseLawStrings);
  const styles = useStyles();
  return (
    <Inline wrap style={styles.grid}>
      {areas.map(({ value, label, count }) => (
        <Tap key={value} onPress={() => onOpen(value)} style={styles.tile} testID={`area-${value}`}>
          <Stack gap="xs">
            <Inline spread>
              <Icon icon={ICONS[value] ?? Scale} tone="primary" />
              <Text variant="caption" tone="muted" tabular>
                {t.count(count)}
              </Text>
            </Inline>
            <Text strong>{label}</Text>
          </Stack>
        </Tap>
      ))}
    </Inline>
  );
}

const useStyles = themedStyles((colors) => ({
  grid: { alignItems: 'stretch' },
  tile: {
    flexGrow: 1,
    minWidth: '48.5%',
    maxWidth: '100%',
    padding: space.md,
    borderRadius: radius.md,
    borderWidth: StyleSheet.hairlineWidth,
    borderColor: colors.line,
    backgroundColor: colors.surface,
  },
}));
