import type { Forms } from '@/types/forms';
import { lazy } from '@/utils/lazy';

export const forms = lazy(async () => (await import('@pack/forms.json')).default as unknown as Forms);
