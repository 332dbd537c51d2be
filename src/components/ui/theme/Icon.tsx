import type { LucideIcon } from 'lucide-react-native';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { useColors, type Palette } from './theme';

interface Props {
  icon: LucideIcon;
  tone?: Exclude<keyof Palette, 'dark'>;
  size?: number;
  filled?: boolean;
}

/** Decoration only: the words beside it, or its button's label, say what it means. */
export function Icon({ icon: Drawing, tone = 'muted', size = 22, filled }: Props): ReactNode {
  const color = useColors()[tone];
  return (
    <View aria-hidden>
      <Drawing size={size} color={color} fill={filled ? color : 'none'} />
    </View>
  );
}
