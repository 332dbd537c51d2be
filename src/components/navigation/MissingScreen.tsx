import type { ReactNode } from 'react';
import { Loading, NotFound } from '@/components/ui/feedback/EmptyState';
import { Screen } from './Screen';

/** Stands in for a screen whose subject is still `loading`, or does not exist. */
export function MissingScreen({ title, loading }: { title: string; loading?: boolean }): ReactNode {
  return <Screen title={title}>{loading ? <Loading /> : <NotFound />}</Screen>;
}
