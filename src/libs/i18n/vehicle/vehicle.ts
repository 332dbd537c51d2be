import { defineStrings } from '@/libs/i18n/strings';

export const vehicleStrings = defineStrings(
  {
    vehicle: 'Vehicle',
    plate: 'Plate',
    other: 'Another vehicle',
    choose: 'Choose a vehicle',
    kinds: { car: 'Private car', motorcycle: 'Motorcycle', commercial: 'Commercial vehicle', tractor: 'Tractor' },
  },
  {
    vehicle: 'Araç',
    plate: 'Plaka',
    other: 'Başka araç',
    choose: 'Araç seçin',
    kinds: { car: 'Hususi otomobil', motorcycle: 'Motosiklet', commercial: 'Ticari araç', tractor: 'Traktör' },
  },
);
