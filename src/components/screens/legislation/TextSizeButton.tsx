import ALargeSmall from 'lucide-react-native/icons/a-large-small';
import { useState, type ReactNode } from 'react';
import { useAction } from '@/components/hooks/useAction';
import { useSetting } from '@/components/hooks/useRecords';
import { IconButton } from '@/components/ui/controls/Button';
import { Sheet } from '@/components/ui/feedback/Sheet';
import { Chips } from '@/components/ui/fields/Choice';
import { useStrings } from '@/components/ui/locale/useStrings';
import { legislationStrings } from '@/libs/i18n/legislation/legislation';
import { updateSettings } from '@/libs/records/settings';

const PERCENTS = [90, 100, 115, 130, 150];

export function TextSizeButton(): ReactNode {
  const t = useStrings(legislationStrings);
  const [open, setOpen] = useState(false);
  const scale = useSetting('readerScale');
  const choose = useAction((percent: number) => updateSettings({ readerScale: percent / 100 }));
  return (
    <>
      <IconButton icon={ALargeSmall} label={t.textSize} onPress={() => setOpen(true)} testID="text-size" />
      <Sheet visible={open} title={t.textSize} onClose={() => setOpen(false)}>
        <Chips
          label={t.textSize}
          options={PERCENTS.map((value) => ({ value, label: t.percent(value) }))}
          value={Math.round(scale * 100)}
          onChange={choose}
          testID="text-size"
        />
      </Sheet>
    </>
  );
}
