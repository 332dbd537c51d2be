import Phone from 'lucide-react-native/icons/phone';
import type { ReactNode } from 'react';
import { openLink } from '@/components/navigation/go';
import { Button } from '@/components/ui/controls/Button';
import { useStrings } from '@/components/ui/locale/useStrings';
import { afterAccidentStrings } from '@/libs/i18n/accident/afterAccident';

/** 112 reaches the ambulance, the police and the gendarmerie alike. */
export function CallButton({ testID }: { testID?: string }): ReactNode {
  const t = useStrings(afterAccidentStrings);
  return <Button kind="primary" icon={Phone} label={t.call} onPress={() => openLink('tel:112')} testID={testID} />;
}
