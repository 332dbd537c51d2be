import { defineStrings } from '@/libs/i18n/strings';
import type { Party } from '@/types/shift';

export const partyStrings = defineStrings<Record<Party, string>>(
  { driver: 'Driver', plate: 'Plate', passenger: 'Passenger', pedestrian: 'Pedestrian', other: 'Other' },
  { driver: 'Sürücü', plate: 'Plaka', passenger: 'Yolcu', pedestrian: 'Yaya', other: 'Diğer' },
);
