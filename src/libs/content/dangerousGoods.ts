import type { DangerousGoodsTable } from '@/types/dangerousGoods';
import { lazy } from '@/utils/lazy';

export const dangerousGoods = lazy(
  async () => (await import('@pack/dangerous-goods.json')).default as DangerousGoodsTable,
);
