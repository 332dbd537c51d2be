import type { PetitionTables } from '@/libs/forms/petitionInput';
import { calculators } from './calculators';
import { groundsPack } from './grounds';
import { lawTables } from './lawTables';

export const petitionTables: PetitionTables = { ...lawTables, grounds: groundsPack.grounds, speed: calculators.speed };
