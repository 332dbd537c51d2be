import { showUndo, type ToastText } from '@/components/ui/feedback/toast';
import type { CollectionName, Records } from '@/libs/records/collections';
import { putRecord, removeRecord } from '@/libs/records/store';

export async function deleteWithUndo<Name extends CollectionName>(
  name: Name,
  record: Records[Name],
  message: ToastText = ({ deleted }) => deleted,
): Promise<void> {
  await removeRecord(name, record);
  showUndo(message, () => putRecord(name, record));
}
