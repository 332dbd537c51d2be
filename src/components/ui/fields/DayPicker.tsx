import CalendarDays from 'lucide-react-native/icons/calendar-days';
import { useState, type ReactNode } from 'react';
import DatePicker from 'react-native-date-picker';
import { IconButton } from '@/components/ui/controls/Button';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useColors } from '@/components/ui/theme/theme';
import { commonStrings } from '@/libs/i18n/ui/common';
import { dayOfPicked } from '@/utils/day';
import type { DayPickerProps } from './DayPickerProps';

export function DayPicker({ label, day, max, onPick }: DayPickerProps): ReactNode {
  const t = useStrings(commonStrings);
  const language = useLanguage();
  const { dark } = useColors();
  const [open, setOpen] = useState(false);
  return (
    <>
      <IconButton icon={CalendarDays} label={label} onPress={() => setOpen(true)} />
      {open && (
        // The picker works in the device's zone; a time without a zone is local.
        <DatePicker
          modal
          open
          mode="date"
          date={new Date(`${day}T12:00:00`)}
          maximumDate={max ? new Date(`${max}T23:59:59`) : undefined}
          locale={language === 'tr' ? 'tr' : 'en-GB'}
          theme={dark ? 'dark' : 'light'}
          title={label}
          confirmText={t.ok}
          cancelText={t.cancel}
          onCancel={() => setOpen(false)}
          onConfirm={(date) => {
            setOpen(false);
            onPick(dayOfPicked(date));
          }}
        />
      )}
    </>
  );
}
