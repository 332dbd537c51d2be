import { commonStrings } from '@/libs/i18n/common';
import { currentLanguage } from '@/libs/i18n/language';
import type { CollectionName, Records } from '@/libs/records/collections';
import { putRecord, removeRecord } from '@/libs/records/store';
import { showUndo } from './feedback/toast';

export async function deleteWithUndo<Name extends CollectionName>(
  name: Name,
  record: Records[Name],
  message = commonStrings[currentLanguage()].deleted,
): Promise<void> {
  await removeRecord(name, record);
  showUndo(message, () => putRecord(name, record));
}
