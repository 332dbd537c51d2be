import type { DraftOptions } from '@/components/hooks/useDraft';
import { useDraftForm, type DraftForm } from '@/components/hooks/useDraftForm';
import { useToday } from '@/components/ui/locale/useToday';
import type { FormReading } from '@/types/input';
import { formatDay } from '@/utils/day';

/** The first value of a `date` that follows the calendar until it is typed over. */
export const TODAY = 'today';

/** A form whose day moves on at midnight. */
export function useDatedForm<Fields extends { date: string }, Value>(
  options: DraftOptions<NoInfer<Fields>>,
  initial: Fields,
  read: (values: Fields) => FormReading<Fields, Value>,
): DraftForm<Fields, Value> {
  const today = useToday();
  const dated = (fields: Fields): Fields => (fields.date === TODAY ? { ...fields, date: formatDay(today) } : fields);
  const form = useDraftForm(options, initial, (fields) => read(dated(fields)));
  const values = dated(form.values);
  return { ...form, values, field: (name) => ({ ...form.field(name), value: values[name] }) };
}
