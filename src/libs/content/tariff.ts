import type { Tariff } from '@/types/tariff';
import data from '@pack/tariff.json';

export const tariff = data as unknown as Tariff;
