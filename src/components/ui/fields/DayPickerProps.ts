import type { Day } from '@/types/primitives';

export interface DayPickerProps {
  label: string;
  day: Day;
  max?: Day;
  onPick: (day: Day) => void;
}
