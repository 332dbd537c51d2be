import type { LucideIcon } from 'lucide-react-native';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text } from '@/components/ui/theme/Text';
import { palettes, radius, space, toneColors, useColors, type Tone } from '@/components/ui/theme/theme';

interface Props {
  label: string;
  tone?: Tone;
  icon?: LucideIcon;
  testID?: string;
}

/** A status in a word or two. It cannot be pressed. */
export function Badge({ label, tone = 'neutral', icon: Drawing, testID }: Props): ReactNode {
  const { color, backgroundColor } = toneColors(useColors(), tone);
  return (
    <View style={[styles.badge, { backgroundColor }]} testID={testID}>
      {Drawing && (
        <View aria-hidden>
          <Drawing size={14} color={color} />
        </View>
      )}
      <Text variant="caption" strong style={{ color }}>
        {label}
      </Text>
    </View>
  );
}

/** An offence code, drawn like a route number on a sign. */
export function CodePlate({ code, testID }: { code: string; testID?: string }): ReactNode {
  return (
    <View style={[styles.badge, styles.plate]}>
      <Text variant="small" strong style={styles.code} testID={testID}>
        {code}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  badge: {
    flexDirection: 'row',
    alignItems: 'center',
    alignSelf: 'flex-start',
    gap: space.xs,
    maxWidth: '100%',
    paddingHorizontal: space.sm,
    paddingVertical: 3,
    borderRadius: radius.sm,
  },
  plate: {
    paddingVertical: 1,
    borderWidth: 1.5,
    borderColor: palettes.light.text,
    backgroundColor: palettes.light.surface,
  },
  code: { color: palettes.light.text },
});
