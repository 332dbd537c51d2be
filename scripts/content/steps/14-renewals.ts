import { renewalRulesSchema } from '@/types/renewal';
import { writePack } from '../files';
import { readSeries } from '../series';

export function build(): void {
  writePack('renewals.json', readSeries('renewals.yaml', renewalRulesSchema));
}
