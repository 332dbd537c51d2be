import X from 'lucide-react-native/icons/x';
import { useEffect, useState, type ReactNode } from 'react';
import { Button, IconButton } from '@/components/ui/controls/Button';
import { Inline } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { space, themedStyles } from '@/components/ui/theme/theme';
import { watchForReload } from '@/libs/device/updates';
import { commonStrings } from '@/libs/i18n/ui/common';
import { updateStrings } from '@/libs/i18n/update/update';

/** A strip above every screen while a new version waits in the browser. The page never reloads unasked. */
export function ReloadOffer(): ReactNode {
  const t = useStrings(updateStrings);
  const common = useStrings(commonStrings);
  const styles = useStyles();
  const [offer, setOffer] = useState<{ reload: () => void }>();
  useEffect(() => watchForReload?.((reload) => setOffer({ reload })), []);
  if (!offer) return null;
  return (
    <Inline role="alert" gap="xs" style={styles.strip} testID="update-ready">
      <Text variant="small" grow>
        {t.ready}
      </Text>
      <Button kind="plain" label={t.reload} onPress={offer.reload} testID="reload" />
      <IconButton icon={X} label={common.close} onPress={() => setOffer(undefined)} testID="dismiss-update" />
    </Inline>
  );
}

const useStyles = themedStyles((colors) => ({
  strip: { flexShrink: 0, paddingLeft: space.lg, paddingRight: space.xs, backgroundColor: colors.primaryTint },
}));
