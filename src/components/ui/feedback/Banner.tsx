import ChevronRight from 'lucide-react-native/icons/chevron-right';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import Info from 'lucide-react-native/icons/info';
import OctagonAlert from 'lucide-react-native/icons/octagon-alert';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { Icon } from '@/components/ui/theme/Icon';
import { Text } from '@/components/ui/theme/Text';
import { radius, space, toneColors, useColors } from '@/components/ui/theme/theme';

const ICONS = { primary: Info, warning: TriangleAlert, danger: OctagonAlert, success: CircleCheck };

interface Props {
  tone?: keyof typeof ICONS;
  title?: string;
  text?: string;
  /** Links or a button under the text. */
  children?: ReactNode;
  /** For one that lies in something tappable. */
  chevron?: boolean;
  testID?: string;
}

export function Banner({ tone = 'primary', title, text, children, chevron, testID }: Props): ReactNode {
  const { backgroundColor } = toneColors(useColors(), tone);
  return (
    <Inline top gap="md" style={[styles.banner, { backgroundColor }]} testID={testID}>
      <Icon icon={ICONS[tone]} tone={tone} size={20} />
      <Stack gap="xs" grow>
        {!!title && (
          <Text strong tone={tone}>
            {title}
          </Text>
        )}
        {!!text && <Text variant="small">{text}</Text>}
        {children}
      </Stack>
      {chevron && <Icon icon={ChevronRight} tone={tone} size={20} />}
    </Inline>
  );
}

const styles = StyleSheet.create({ banner: { padding: space.md, borderRadius: radius.md, flexShrink: 0 } });
