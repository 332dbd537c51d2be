import { useState } from 'react';
import { useAction } from '@/components/hooks/useAction';
import { useStrings } from '@/components/ui/locale/useStrings';
import { ApiError } from '@/libs/api/request';
import { proStrings } from '@/libs/i18n/pro/pro';

/** A job that ends with a string has it shown to the user. */
type Job = () => Promise<unknown>;

interface Attempt {
  run: (job: Job) => void;
  busy: boolean;
  /** Shown in place, since a toast would lie under an open sheet. */
  notice?: string;
}

/** Runs one call to the store or the server at a time. `otherFailure` words a failure that is not the server's. */
export function useAttempt(otherFailure: string): Attempt {
  const { errors } = useStrings(proStrings);
  const [state, setState] = useState<Omit<Attempt, 'run'>>({ busy: false });
  const explain = (error: unknown): string =>
    error instanceof ApiError ? (errors[error.code as keyof typeof errors] ?? errors.unavailable) : otherFailure;
  const run = useAction(async (job: Job) => {
    setState({ busy: true });
    const outcome = await job().catch(explain);
    setState({ busy: false, notice: typeof outcome === 'string' ? outcome : undefined });
  });
  return { run, ...state };
}
