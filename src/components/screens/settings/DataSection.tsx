import Download from 'lucide-react-native/icons/download';
import Trash from 'lucide-react-native/icons/trash-2';
import Upload from 'lucide-react-native/icons/upload';
import { useState, type ReactNode } from 'react';
import { EvictionBanner } from '@/components/domain/storage/EvictionBanner';
import { UnreadableBanner } from '@/components/domain/storage/UnreadableBanner';
import { useAction } from '@/components/hooks/useAction';
import { Row } from '@/components/ui/controls/Row';
import { Banner } from '@/components/ui/feedback/Banner';
import { Loading } from '@/components/ui/feedback/EmptyState';
import { ConfirmSheet } from '@/components/ui/feedback/Sheet';
import { showFailure, showToast } from '@/components/ui/feedback/toast';
import { endUndo, showUndo } from '@/components/ui/feedback/undo';
import { RowGroup, Section } from '@/components/ui/layout/Card';
import { useStrings } from '@/components/ui/locale/useStrings';
import { eraseAccount } from '@/libs/api/eraseAccount';
import { pickFile } from '@/libs/device/files';
import { discardCopy } from '@/libs/device/photos';
import { restoreStrings } from '@/libs/i18n/settings/restore';
import { settingsStrings } from '@/libs/i18n/settings/settings';
import { bringBack, lossesByRestoring, restoreBackup, type Losses } from '@/libs/records/backup/backup';
import { MAX_BACKUP_SIZE, readBackup, type Backup, type BackupFault } from '@/libs/records/backup/backupFile';
import { shareBackup } from '@/libs/records/backup/shareBackup';
import { eraseLocalData } from '@/libs/records/erase';
import type { PickedFile } from '@/types/files';
import { RestoreSheet } from './RestoreSheet';
import { SetAsideRows } from './SetAsideRows';

type Picked = Partial<{ backup: Backup; losses: Losses; fault: BackupFault }>;

async function readPicked(file: PickedFile): Promise<Picked> {
  if (file.size > MAX_BACKUP_SIZE) return { fault: { kind: 'tooLarge' } };
  const { backup, fault } = readBackup(new Uint8Array(await file.arrayBuffer()));
  return { backup, fault, losses: backup && (await lossesByRestoring(backup)) };
}

export function DataSection(): ReactNode {
  const t = useStrings(settingsStrings);
  const words = useStrings(restoreStrings);
  const [{ backup, losses, fault }, setPicked] = useState<Picked>({});
  const [erasing, setErasing] = useState(false);
  const [busy, setBusy] = useState(false);

  function waitFor<T>(job: Promise<T>): Promise<T> {
    setBusy(true);
    return job.finally(() => setBusy(false));
  }
  const exportData = useAction(() => waitFor(shareBackup()));
  const pick = useAction(async () => {
    const file = await pickFile();
    if (file) setPicked(await waitFor(readPicked(file).finally(() => discardCopy(file))));
  });
  const restore = useAction(async (chosen: Backup) => {
    const setAsideAt = await waitFor(restoreBackup(chosen));
    endUndo();
    if (setAsideAt) showUndo(words.restored, () => bringBack(setAsideAt), { alone: true });
    else showToast(words.restored);
  });
  const erase = useAction(async () => {
    endUndo();
    await eraseLocalData();
    // Not awaited: offline, the account's deletion waits for the network.
    eraseAccount().catch(showFailure);
    showToast(t.erased);
  });

  return (
    <Section title={t.data}>
      <UnreadableBanner />
      <EvictionBanner lasting />
      {fault && (
        <Banner
          tone="danger"
          title={words.refused}
          text={words.faults[fault.kind] + ('where' in fault ? `: ${fault.where}` : '')}
          testID="backup-refused"
        />
      )}
      <RowGroup>
        <Row icon={Download} title={t.export} subtitle={t.exportHelp} onPress={exportData} testID="export-data" />
        <Row icon={Upload} title={t.restore} subtitle={t.restoreHelp} onPress={pick} testID="restore-data" />
        <Row icon={Trash} title={t.erase} subtitle={t.eraseHelp} onPress={() => setErasing(true)} testID="delete-all" />
      </RowGroup>
      {busy && <Loading />}
      <SetAsideRows />
      {backup && losses && (
        <RestoreSheet backup={backup} losses={losses} onConfirm={() => restore(backup)} onClose={() => setPicked({})} />
      )}
      <ConfirmSheet
        visible={erasing}
        title={t.eraseTitle}
        text={t.eraseText}
        confirmLabel={t.erase}
        onConfirm={erase}
        onClose={() => setErasing(false)}
      />
    </Section>
  );
}
