import X from 'lucide-react-native/icons/x';
import type { ReactNode } from 'react';
import { KeyboardAvoidingView, Modal, ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Button, IconButton } from '@/components/ui/controls/Button';
import { acceptPress } from '@/components/ui/controls/tapGuard';
import { TapShield } from '@/components/ui/controls/TapShield';
import { Inline } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { COLUMN_WIDTH, radius, space, themedStyles } from '@/components/ui/theme/theme';
import { commonStrings } from '@/libs/i18n/ui/common';
import { SheetUndoBar } from './Toasts';

interface Props {
  visible: boolean;
  title: string;
  onClose: () => void;
  children: ReactNode;
  /** Full height and no scrolling of its own, for a `List`. */
  tall?: boolean;
  testID?: string;
}

export function Sheet({ visible, title, onClose, children, tall, testID }: Props): ReactNode {
  const t = useStrings(commonStrings);
  const styles = useStyles();
  const { top, bottom } = useSafeAreaInsets();
  if (!visible) return null;
  return (
    <Modal transparent statusBarTranslucent navigationBarTranslucent aria-label={title} onRequestClose={onClose}>
      <KeyboardAvoidingView behavior="padding" style={[styles.scrim, { paddingTop: top + space.xl }]}>
        <View
          style={StyleSheet.absoluteFill}
          onStartShouldSetResponder={() => true}
          onResponderRelease={(event) => acceptPress(event) && onClose()}
        />
        <SheetUndoBar />
        <View style={[styles.sheet, tall && styles.tall, { paddingBottom: bottom }]} testID={testID}>
          <Inline style={styles.head}>
            <Text variant="heading" level={2} grow>
              {title}
            </Text>
            <IconButton icon={X} label={t.close} onPress={onClose} />
          </Inline>
          {tall ? (
            children
          ) : (
            <ScrollView contentContainerStyle={styles.body} keyboardShouldPersistTaps="handled">
              {children}
            </ScrollView>
          )}
        </View>
      </KeyboardAvoidingView>
      <TapShield />
    </Modal>
  );
}

interface ConfirmProps extends Omit<Props, 'children' | 'tall'> {
  text: string;
  children?: ReactNode;
  confirmLabel: string;
  cancelLabel?: string;
  onConfirm: () => void;
}

/** Asks before something that cannot be undone. */
export function ConfirmSheet({
  text,
  children,
  confirmLabel,
  cancelLabel,
  onConfirm,
  ...sheet
}: ConfirmProps): ReactNode {
  const t = useStrings(commonStrings);
  const confirm = (): void => {
    sheet.onClose();
    onConfirm();
  };
  return (
    <Sheet {...sheet}>
      <Text>{text}</Text>
      {children}
      <Button kind="danger" label={confirmLabel} onPress={confirm} testID="confirm" />
      <Button label={cancelLabel ?? t.cancel} onPress={sheet.onClose} testID="cancel" />
    </Sheet>
  );
}

const useStyles = themedStyles((colors) => ({
  scrim: { flex: 1, justifyContent: 'flex-end', alignItems: 'center', backgroundColor: colors.scrim },
  sheet: {
    width: '100%',
    maxWidth: COLUMN_WIDTH,
    flexShrink: 1,
    borderTopLeftRadius: radius.lg,
    borderTopRightRadius: radius.lg,
    backgroundColor: colors.ground,
  },
  tall: { flex: 1 },
  head: { flexShrink: 0, paddingLeft: space.lg, padding: space.xs },
  body: { gap: space.md, padding: space.lg, paddingTop: space.xs },
}));
