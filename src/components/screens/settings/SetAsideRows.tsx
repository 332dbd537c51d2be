import Trash from 'lucide-react-native/icons/trash-2';
import Undo2 from 'lucide-react-native/icons/undo-2';
import { useEffect, useState, type ReactNode } from 'react';
import { useAction } from '@/components/hooks/useAction';
import { useShards } from '@/components/hooks/useRecords';
import { IconButton } from '@/components/ui/controls/Button';
import { Row } from '@/components/ui/controls/Row';
import { ConfirmSheet } from '@/components/ui/feedback/Sheet';
import { showFailure, showToast } from '@/components/ui/feedback/toast';
import { endUndo } from '@/components/ui/feedback/undo';
import { RowGroup } from '@/components/ui/layout/Card';
import { useStrings } from '@/components/ui/locale/useStrings';
import { restoreStrings } from '@/libs/i18n/settings/restore';
import { commonStrings } from '@/libs/i18n/ui/common';
import { bringBack, deleteSetAside, setAsideMoments } from '@/libs/records/backup/backup';
import type { Instant } from '@/types/primitives';
import { clockAt, dayAt, formatDay } from '@/utils/day';

/** The way back from each restore, for as long as the user keeps it. */
export function SetAsideRows(): ReactNode {
  const t = useStrings(restoreStrings);
  const common = useStrings(commonStrings);
  const [moments, setMoments] = useState<Instant[]>([]);
  const [deleting, setDeleting] = useState<Instant>();
  // Whatever changes the set-aside data reads the settings anew.
  const settings = useShards('settings');
  useEffect(() => void setAsideMoments().then(setMoments, showFailure), [settings]);
  const undo = useAction(async (at: Instant) => {
    await bringBack(at);
    endUndo();
    showToast(t.broughtBack);
  });
  const remove = useAction((at: Instant) => deleteSetAside(at).then(endUndo));

  if (!moments.length) return null;
  return (
    <>
      <RowGroup>
        {moments.map((at) => (
          <Row
            key={at}
            icon={Undo2}
            title={t.bringBack}
            subtitle={t.setAside(`${formatDay(dayAt(at))} ${clockAt(at)}`)}
            onPress={() => undo(at)}
            action={<IconButton icon={Trash} label={common.delete} onPress={() => setDeleting(at)} testID="delete" />}
            testID="set-aside"
          />
        ))}
      </RowGroup>
      {deleting && (
        <ConfirmSheet
          visible
          title={t.deleteTitle}
          text={t.deleteText}
          confirmLabel={common.delete}
          onConfirm={() => remove(deleting)}
          onClose={() => setDeleting(undefined)}
        />
      )}
    </>
  );
}
