import { defineStrings } from '@/libs/i18n/strings';
import type { Counter } from '@/types/shift';

export const counterStrings = defineStrings<Record<Counter, string>>(
  {
    vehicles: 'Vehicles checked',
    persons: 'Persons checked',
    banned: 'Vehicles banned',
    towed: 'Vehicles towed',
    licences: 'Licences withdrawn',
    accidents: 'Accidents',
    dead: 'Dead',
    injured: 'Injured',
  },
  {
    vehicles: 'Kontrol edilen araç',
    persons: 'Sorgulanan şahıs',
    banned: 'Men edilen araç',
    towed: 'Çekilen araç',
    licences: 'Geri alınan belge',
    accidents: 'Trafik kazası',
    dead: 'Ölü',
    injured: 'Yaralı',
  },
);
