import { useEffect, useState, type ComponentProps, type ReactNode } from 'react';
import { TextField } from '@/components/ui/fields/TextField';

const PAUSE = 900;

/** `40000` is too small after one digit and `0,5` is zero, so those two problems wait until the typing stops. */
export function NumberField({ problem, ...rest }: ComponentProps<typeof TextField>): ReactNode {
  const early = typeof problem === 'object' && (problem.kind === 'tooSmall' || problem.kind === 'zero');
  const [typed, setTyped] = useState<string>();
  useEffect(() => {
    const timer = setTimeout(() => setTyped(undefined), PAUSE);
    return () => clearTimeout(timer);
  }, [typed]);
  const onChange = (text: string): void => {
    setTyped(text);
    rest.onChange(text);
  };
  return <TextField inputMode="decimal" {...rest} onChange={onChange} problem={early && typed ? undefined : problem} />;
}
