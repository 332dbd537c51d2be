import isEqual from 'fast-deep-equal';
import { useDeferredValue, useEffectEvent, useLayoutEffect, useMemo, useRef, useState } from 'react';
import { useForm, useWatch, type DefaultValues, type Path, type PathValue } from 'react-hook-form';
import { showProblems } from '@/components/ui/feedback/toast';
import type { FormReading, Problem } from '@/types/input';

export interface FieldProps<T> {
  value: T;
  onChange: (value: T) => void;
  problem?: Problem;
}

export interface LiveForm<Fields, Value> {
  values: Fields;
  /** What the form reads as, for showing; `undefined` while any field has a problem. It follows a moment behind. */
  value: Value | undefined;
  /** Spread this on a field. */
  field: <Name extends keyof Fields & string>(name: Name) => FieldProps<Fields[Name]>;
  /** Reads the form as it is now, for saving. Shows every problem, empty required fields too. */
  check: () => Value | undefined;
  changed: boolean;
}

/**
 * A form that is read anew at each keystroke: the typed letter is drawn first, and the result after it. Its rules live
 * in `read`. It starts again whenever `start` is another object.
 */
export function useFormFrom<Fields extends object, Value>(
  start: Fields,
  read: (values: Fields) => FormReading<Fields, Value>,
  onChange?: (values: Fields) => void,
): LiveForm<Fields, Value> {
  const { control, setValue, reset, subscribe } = useForm<Fields>({ defaultValues: start as DefaultValues<Fields> });
  const started = useRef(start);
  useLayoutEffect(() => {
    if (started.current !== start) reset(start);
    started.current = start;
  }, [start, reset]);
  const tell = useEffectEvent((values: Fields) => onChange?.({ ...values }));
  // A reset names no field.
  useLayoutEffect(
    () => subscribe({ formState: { values: true }, callback: ({ name, values }) => name && tell(values) }),
    [subscribe],
  );

  const values = useWatch({ control }) as Fields;
  const [checked, setChecked] = useState(false);
  const [setters] = useState(() => new Map<string, (value: unknown) => void>());
  const settled = useDeferredValue(values);
  const { value, problems } = useMemo(() => read(settled), [read, settled]);

  // One setter a field for the form's life, so that a keystroke redraws only the field that it changes.
  function setterOf(name: string): (value: unknown) => void {
    const setter =
      setters.get(name) ?? ((next) => setValue(name as Path<Fields>, next as PathValue<Fields, Path<Fields>>));
    setters.set(name, setter);
    return setter;
  }

  return {
    values,
    value,
    changed: !isEqual(values, start),
    field: (name) => ({
      value: values[name],
      onChange: setterOf(name),
      problem: problems[name]?.kind === 'required' && !checked ? undefined : problems[name],
    }),
    check() {
      const now = read(values).value;
      setChecked(true);
      if (!now) showProblems();
      return now;
    },
  };
}

/**
 * A form that keeps no draft: a filter, or text that must not be stored. It starts again when `initial` changes in
 * content, as when a link opens the screen with other values.
 */
export function useLiveForm<Fields extends object, Value>(
  initial: Fields,
  read: (values: Fields) => FormReading<Fields, Value>,
): LiveForm<Fields, Value> {
  const [start, setStart] = useState(initial);
  if (!isEqual(start, initial)) setStart(initial);
  return useFormFrom(start, read);
}
