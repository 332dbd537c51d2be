import type { FieldProps } from '@/components/hooks/useLiveForm';

/** A form marks an empty field only on saving, and a calculator is never saved. This marks it at once. */
export function needed(field: FieldProps<string>): FieldProps<string> {
  return field.value.trim() ? field : { ...field, problem: { kind: 'required' } };
}
