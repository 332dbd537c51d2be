import Search from 'lucide-react-native/icons/search';
import type { ReactNode } from 'react';
import { EvictionBanner } from '@/components/domain/storage/EvictionBanner';
import { UnreadableBanner } from '@/components/domain/storage/UnreadableBanner';
import { useSetting } from '@/components/hooks/useRecords';
import { go } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { IconButton } from '@/components/ui/controls/Button';
import { useStrings } from '@/components/ui/locale/useStrings';
import { commonStrings } from '@/libs/i18n/ui/common';
import { DriverHome } from './DriverHome';
import { OfficerHome } from './OfficerHome';

export function HomeScreen(): ReactNode {
  const t = useStrings(commonStrings);
  const officer = useSetting('mode') === 'officer';
  return (
    <Screen
      title={t.tabs.Home}
      actions={<IconButton icon={Search} label={t.search} onPress={() => go('Search')} />}
      testID="home"
    >
      <UnreadableBanner />
      {/* A licence at risk and the next last day come before advice on backups. */}
      {!officer && <DriverHome />}
      <EvictionBanner />
      {officer && <OfficerHome />}
    </Screen>
  );
}
