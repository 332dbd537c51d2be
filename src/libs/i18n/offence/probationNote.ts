import { defineStrings } from '@/libs/i18n/strings';

export const probationNoteStrings = defineStrings(
  {
    any: 'Any withdrawal cancels a probationary licence',
    thisOne: 'This withdrawal cancels a probationary licence',
  },
  {
    any: 'Geri alma gerektiren her ihlalde aday sürücünün ehliyeti iptal edilir',
    thisOne: 'Bu ihlalde aday sürücünün ehliyeti iptal edilir',
  },
);
