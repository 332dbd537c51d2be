import { lazy } from '@/utils/lazy';

/** Everything that Home does not need. On the web it is one download, fetched once the first screen is drawn. */
export const otherScreens = lazy(() => import('./screenTable'));
