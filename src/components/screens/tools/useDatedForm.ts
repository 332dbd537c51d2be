import { useLiveForm, type LiveForm } from '@/components/hooks/useLiveForm';
import { useToday } from '@/components/ui/locale/useToday';
import type { FormReading } from '@/types/input';
import { formatDay } from '@/utils/day';

/** The first value of a `date` that follows the calendar until it is typed over. */
export const TODAY = 'today';

/** A live form whose day moves on at midnight. Today's date among its first values would empty the form then. */
export function useDatedForm<Fields extends { date: string }, Value>(
  initial: Fields,
  read: (values: Fields) => FormReading<Fields, Value>,
): LiveForm<Fields, Value> {
  const today = useToday();
  const dated = (fields: Fields): Fields => (fields.date === TODAY ? { ...fields, date: formatDay(today) } : fields);
  const form = useLiveForm(initial, (fields) => read(dated(fields)));
  const values = dated(form.values);
  return { ...form, values, field: (name) => ({ ...form.field(name), value: values[name] }) };
}
