import type { ReactNode } from 'react';
import { View } from 'react-native';
import FlashMessage, { hideMessage } from 'react-native-flash-message';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Button } from '@/components/ui/controls/Button';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { PaletteContext, palettes, radius, space, TARGET, themedStyles, useColors } from '@/components/ui/theme/theme';
import { commonStrings } from '@/libs/i18n/ui/common';
import { showFailure, type ToastMessage } from './toast';

/** Clears a tab bar or a form's footer. */
const LIFT = 84;

function Toast({ message }: { message: ToastMessage }): ReactNode {
  const t = useStrings(commonStrings);
  const styles = useStyles();
  const { bottom } = useSafeAreaInsets();
  const failed = message.type === 'danger';
  const { text, undo } = message;
  return (
    <View
      role="alert"
      testID={failed ? 'toast-error' : 'toast'}
      style={[styles.toast, failed && styles.failed, !undo && styles.passive, { marginBottom: LIFT + bottom }]}
    >
      <Text tone={failed ? 'danger' : undefined} grow>
        {typeof text === 'string' ? text : text(t)}
      </Text>
      {undo && (
        <Button
          kind="plain"
          label={t.undo}
          testID="undo"
          onPress={() => {
            hideMessage();
            undo().catch(showFailure);
          }}
        />
      )}
    </View>
  );
}

/** Drawn in the opposite palette, so that it stands out from any screen. */
export function Toasts(): ReactNode {
  return (
    <PaletteContext value={useColors().dark ? palettes.light : palettes.dark}>
      <FlashMessage position="bottom" animated={false} MessageComponent={Toast} />
    </PaletteContext>
  );
}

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
