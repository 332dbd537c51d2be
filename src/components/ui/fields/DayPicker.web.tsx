import CalendarDays from 'lucide-react-native/icons/calendar-days';
import { useRef, type ReactNode } from 'react';
import { View } from 'react-native';
import { IconButton } from '@/components/ui/controls/Button';
import type { DayPickerProps } from './DayPickerProps';

const HIDDEN = { position: 'absolute', inset: 0, width: '100%', visibility: 'hidden' } as const;

/** Opens the browser's own calendar. */
export function DayPicker({ label, day, max, onPick }: DayPickerProps): ReactNode {
  const input = useRef<HTMLInputElement>(null);
  const open = (): void => {
    if (!input.current) return;
    // Left empty where it would be today, so that picking today counts as a change.
    input.current.value = day === max ? '' : day;
    input.current.showPicker();
  };
  return (
    <View>
      <input
        ref={input}
        type="date"
        max={max}
        style={HIDDEN}
        onInput={({ currentTarget }) => currentTarget.value && onPick(currentTarget.value)}
      />
      <IconButton icon={CalendarDays} label={label} onPress={open} />
    </View>
  );
}
