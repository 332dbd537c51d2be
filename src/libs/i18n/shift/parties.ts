import { defineStrings } from '@/libs/i18n/strings';
import type { Party } from '@/types/shift';

export const partyStrings = defineStrings<Record<Party, string>>(
  {
    driver: 'Driver',
    passenger: 'Passenger',
    operator: 'Operator',
    sender: 'Sender',
    plate: 'Plate',
    pedestrian: 'Pedestrian',
    other: 'Other',
  },
  {
    driver: 'Sürücü',
    passenger: 'Yolcu',
    operator: 'İşleten',
    sender: 'Gönderen',
    plate: 'Plaka',
    pedestrian: 'Yaya',
    other: 'Diğer',
  },
);
