import type { HaulageTable } from '@/types/haulage';
import data from '@pack/haulage.json';

export const haulage = data as HaulageTable;
