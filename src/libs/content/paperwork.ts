import type { Paperwork } from '@/types/paperwork';
import { lazy } from '@/utils/lazy';

export const paperwork = lazy(async () => (await import('@pack/paperwork.json')).default as unknown as Paperwork);
