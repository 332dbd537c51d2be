import type { CalculatorTables } from '@/types/calculators';
import data from '@pack/calculators.json';

export const calculators = data as unknown as CalculatorTables;
