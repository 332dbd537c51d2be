import { useState, useSyncExternalStore, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import FlashMessage from 'react-native-flash-message';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Button } from '@/components/ui/controls/Button';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import {
  COLUMN_WIDTH,
  PaletteContext,
  palettes,
  radius,
  space,
  TARGET,
  themedStyles,
  useColors,
} from '@/components/ui/theme/theme';
import { commonStrings } from '@/libs/i18n/ui/common';
import type { ToastMessage, ToastText } from './toast';
import { subscribeToUndo, undoables, undoAll } from './undo';

/** Clears a tab bar or a form's footer. */
const LIFT = 84;

function Words({ text, failed }: { text: ToastText; failed?: boolean }): ReactNode {
  const t = useStrings(commonStrings);
  return (
    <Text tone={failed ? 'danger' : undefined} grow>
      {typeof text === 'string' ? text : text(t)}
    </Text>
  );
}

function Toast({ message }: { message: ToastMessage }): ReactNode {
  const styles = useStyles();
  const failed = message.type === 'danger';
  return (
    <View
      role="alert"
      testID={failed ? 'toast-error' : 'toast'}
      style={[styles.toast, failed && styles.failed, styles.passive]}
    >
      <Words text={message.text} failed={failed} />
    </View>
  );
}

/** Apart from the toast, so that no later message takes the undo away. */
function UndoBar(): ReactNode {
  const t = useStrings(commonStrings);
  const styles = useStyles();
  const { 0: first, length } = useSyncExternalStore(subscribeToUndo, undoables);
  if (!first) return null;
  return (
    <View role="alert" testID="undo-bar" style={styles.toast}>
      <Words text={length > 1 ? t.severalDeleted(length) : first.text} />
      <Button kind="plain" label={t.undo} testID="undo" onPress={() => void undoAll()} />
    </View>
  );
}

/** The opposite palette stands out from any screen. */
function Inverted({ children }: { children: ReactNode }): ReactNode {
  return <PaletteContext value={useColors().dark ? palettes.light : palettes.dark}>{children}</PaletteContext>;
}

/** A sheet covers the app's undo bar, so what is deleted while it is open is offered above it. */
export function SheetUndoBar(): ReactNode {
  const offered = useSyncExternalStore(subscribeToUndo, undoables);
  const [earlier] = useState(offered);
  if (offered === earlier || !offered.length) return null;
  return (
    <Inverted>
      <View style={layout.overSheet}>
        <UndoBar />
      </View>
    </Inverted>
  );
}

export function Toasts(): ReactNode {
  const { bottom } = useSafeAreaInsets();
  return (
    <Inverted>
      <View style={[layout.window, { paddingBottom: LIFT + bottom }]}>
        <View style={layout.above}>
          <FlashMessage position="bottom" animated={false} MessageComponent={Toast} />
        </View>
        <UndoBar />
      </View>
    </Inverted>
  );
}

const layout = StyleSheet.create({
  window: { position: 'absolute', inset: 0, gap: space.sm, pointerEvents: 'box-none' },
  overSheet: { width: '100%', maxWidth: COLUMN_WIDTH, paddingBottom: space.sm },
  above: { flex: 1, pointerEvents: 'none' },
});

const useStyles = themedStyles((colors) => ({
  toast: {
    flexDirection: 'row',
    alignItems: 'center',
    minHeight: TARGET + space.sm,
    marginHorizontal: space.lg,
    paddingHorizontal: space.lg,
    paddingVertical: space.xs,
    borderRadius: radius.md,
    backgroundColor: colors.surface,
  },
  failed: { backgroundColor: colors.dangerTint, paddingVertical: space.md },
  passive: { pointerEvents: 'none' },
}));
