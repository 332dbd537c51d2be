import type { ToastText } from '@/components/ui/feedback/toast';
import { showUndo } from '@/components/ui/feedback/undo';
import type { CollectionName, Records } from '@/libs/records/collections';
import { deleteRecord } from '@/libs/records/edits';

export async function deleteWithUndo<Name extends CollectionName>(
  name: Name,
  record: Records[Name],
  message: ToastText = ({ deleted }) => deleted,
): Promise<void> {
  showUndo(message, await deleteRecord(name, record));
}
