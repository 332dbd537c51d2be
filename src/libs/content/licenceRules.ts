import type { LicenceRules } from '@/types/licence';
import data from '@pack/licence-rules.json';

export const licenceRules = data as LicenceRules;
