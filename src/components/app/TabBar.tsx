import type { BottomTabBarProps } from '@react-navigation/bottom-tabs';
import BookOpen from 'lucide-react-native/icons/book-open';
import Calculator from 'lucide-react-native/icons/calculator';
import House from 'lucide-react-native/icons/house';
import Menu from 'lucide-react-native/icons/menu';
import Scale from 'lucide-react-native/icons/scale';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Tap } from '@/components/ui/controls/Tap';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Icon } from '@/components/ui/theme/Icon';
import { Text } from '@/components/ui/theme/Text';
import { radius, space, TARGET, themedStyles } from '@/components/ui/theme/theme';
import { commonStrings } from '@/libs/i18n/ui/common';
import type { TabParams } from '@/types/navigation';

const ICONS = { Home: House, Penalties: BookOpen, Tools: Calculator, Legislation: Scale, More: Menu };

export function TabBar({ state, navigation, insets }: BottomTabBarProps): ReactNode {
  const t = useStrings(commonStrings);
  const styles = useStyles();
  return (
    <View role="tablist" style={[styles.bar, { paddingBottom: insets.bottom }]}>
      {state.routes.map((route, index) => {
        const name = route.name as keyof TabParams;
        const selected = index === state.index;
        const tone = selected ? 'primary' : 'muted';
        return (
          <Tap
            key={name}
            role="tab"
            aria-selected={selected}
            onPress={() => navigation.navigate(name, route.params)}
            style={styles.tab}
            testID={`tab-${name.toLowerCase()}`}
          >
            <View style={[styles.icon, selected && styles.selected]}>
              <Icon icon={ICONS[name]} tone={tone} />
            </View>
            <Text variant="tab" strong={selected} tone={tone} numberOfLines={1}>
              {t.tabs[name]}
            </Text>
          </Tap>
        );
      })}
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  bar: {
    flexDirection: 'row',
    backgroundColor: colors.surface,
    borderTopColor: colors.line,
    borderTopWidth: StyleSheet.hairlineWidth,
  },
  tab: { flexGrow: 1, alignItems: 'center', gap: 2, minHeight: TARGET, paddingVertical: space.xs + 2 },
  icon: { paddingHorizontal: space.lg, paddingVertical: space.xs, borderRadius: radius.md },
  selected: { backgroundColor: colors.primaryTint },
}));
