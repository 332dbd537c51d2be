import type { LucideIcon } from 'lucide-react-native';
import SearchX from 'lucide-react-native/icons/search-x';
import type { ReactNode } from 'react';
import { ActivityIndicator, StyleSheet } from 'react-native';
import { Stack } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Icon } from '@/components/ui/theme/Icon';
import { Text } from '@/components/ui/theme/Text';
import { space, useColors } from '@/components/ui/theme/theme';
import { commonStrings } from '@/libs/i18n/ui/common';

interface Props {
  icon: LucideIcon;
  title: string;
  /** What to do next. */
  text: string;
  children?: ReactNode;
  testID?: string;
}

export function EmptyState({ icon, title, text, children, testID = 'empty-state' }: Props): ReactNode {
  return (
    <Stack style={styles.box} testID={testID}>
      <Icon icon={icon} size={36} />
      <Text variant="heading" center>
        {title}
      </Text>
      <Text tone="muted" center>
        {text}
      </Text>
      {children}
    </Stack>
  );
}

/** For a link to something that does not exist. */
export function NotFound(): ReactNode {
  const t = useStrings(commonStrings);
  return <EmptyState icon={SearchX} title={t.notFound} text={t.notFoundHelp} testID="not-found" />;
}

export function Loading(): ReactNode {
  const t = useStrings(commonStrings);
  return <ActivityIndicator aria-label={t.loading} testID="loading" color={useColors().primary} style={styles.box} />;
}

const styles = StyleSheet.create({ box: { alignItems: 'center', padding: space.xl } });
