import ChevronDown from 'lucide-react-native/icons/chevron-down';
import ChevronUp from 'lucide-react-native/icons/chevron-up';
import { useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { RowGroup } from '@/components/ui/layout/Card';
import { Stack } from '@/components/ui/layout/Layout';
import { Icon } from '@/components/ui/theme/Icon';
import { Text } from '@/components/ui/theme/Text';
import { space, TARGET } from '@/components/ui/theme/theme';
import { Tap } from './Tap';

interface Props {
  title: string;
  children: ReactNode;
  startOpen?: boolean;
  /** Opens it on turning true, as when a field inside gets a problem. */
  reveal?: boolean;
  testID?: string;
}

/** A card that unfolds. Its content is drawn only while it is open. */
export function Disclosure({ title, children, startOpen = false, reveal = false, testID }: Props): ReactNode {
  const [open, setOpen] = useState(startOpen || reveal);
  const [revealed, setRevealed] = useState(reveal);
  if (reveal !== revealed) {
    setRevealed(reveal);
    if (reveal) setOpen(true);
  }
  return (
    <RowGroup>
      <View>
        <Tap aria-expanded={open} onPress={() => setOpen(!open)} style={styles.head} testID={testID}>
          <Text strong tone="primary" grow>
            {title}
          </Text>
          <Icon icon={open ? ChevronUp : ChevronDown} tone="primary" size={20} />
        </Tap>
        {open && <Stack style={styles.body}>{children}</Stack>}
      </View>
    </RowGroup>
  );
}

const styles = StyleSheet.create({
  head: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    minHeight: TARGET,
    paddingHorizontal: space.lg,
    paddingVertical: space.md,
  },
  body: { padding: space.lg, paddingTop: 0 },
});
