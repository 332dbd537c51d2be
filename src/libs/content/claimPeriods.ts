import type { ClaimTables } from '@/types/claim';
import data from '@pack/claim-periods.json';
import { holidays } from './holidays';

export const claimTables: ClaimTables = { rules: data as unknown as ClaimTables['rules'], holidays };
