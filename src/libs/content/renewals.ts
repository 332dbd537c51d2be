import type { RenewalRules, RenewalTables } from '@/types/renewal';
import data from '@pack/renewals.json';
import { holidays } from './holidays';

export const renewalTables: RenewalTables = { rules: data as RenewalRules, holidays };
