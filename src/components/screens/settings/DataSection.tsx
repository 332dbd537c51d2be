import Download from 'lucide-react-native/icons/download';
import Trash from 'lucide-react-native/icons/trash-2';
import Upload from 'lucide-react-native/icons/upload';
import { useState, type ReactNode } from 'react';
import { UnreadableBanner } from '@/components/domain/storage/UnreadableBanner';
import { useAction } from '@/components/hooks/useAction';
import { Row } from '@/components/ui/controls/Row';
import { Banner } from '@/components/ui/feedback/Banner';
import { ConfirmSheet } from '@/components/ui/feedback/Sheet';
import { showFailure, showToast } from '@/components/ui/feedback/toast';
import { RowGroup, Section } from '@/components/ui/layout/Card';
import { useStrings } from '@/components/ui/locale/useStrings';
import { eraseAccount } from '@/libs/api/eraseAccount';
import { pickFile, shareFile } from '@/libs/device/files';
import { settingsStrings } from '@/libs/i18n/settings/settings';
import { exportBackup, restoreBackup } from '@/libs/records/backup';
import { MAX_BACKUP_SIZE, readBackup, writeBackup, type Backup } from '@/libs/records/backupFile';
import { eraseLocalData } from '@/libs/records/erase';
import { dayAt, formatDay, today } from '@/utils/day';

const countOf = ({ records: { settings, marks, ...own } }: Backup): number =>
  Object.values(own).reduce((count, records) => count + records.length, 0);

export function DataSection(): ReactNode {
  const t = useStrings(settingsStrings);
  const [{ backup, fault }, setPicked] = useState<Partial<ReturnType<typeof readBackup>>>({});
  const [erasing, setErasing] = useState(false);

  const exportData = useAction(async () => {
    const content = writeBackup(await exportBackup());
    await shareFile({ name: `traffic-fines-${today()}.json`, mimeType: 'application/json', content });
  });
  const pick = useAction(async () => {
    const file = await pickFile();
    if (file) setPicked(file.size > MAX_BACKUP_SIZE ? { fault: { kind: 'tooLarge' } } : readBackup(await file.text()));
  });
  const restore = useAction((chosen: Backup) => restoreBackup(chosen).then(() => showToast(t.restored)));
  const erase = useAction(async () => {
    await eraseLocalData();
    // Not awaited: offline, the account's deletion waits for the network.
    eraseAccount().catch(showFailure);
    showToast(t.erased);
  });

  return (
    <Section title={t.data}>
      <UnreadableBanner />
      {fault && (
        <Banner
          tone="danger"
          title={t.refused}
          text={t.faults[fault.kind] + ('where' in fault ? `: ${fault.where}` : '')}
          testID="backup-refused"
        />
      )}
      <RowGroup>
        <Row icon={Download} title={t.export} subtitle={t.exportHelp} onPress={exportData} testID="export-data" />
        <Row icon={Upload} title={t.restore} subtitle={t.restoreHelp} onPress={pick} testID="restore-data" />
        <Row icon={Trash} title={t.erase} subtitle={t.eraseHelp} onPress={() => setErasing(true)} testID="delete-all" />
      </RowGroup>
      {backup && (
        <ConfirmSheet
          visible
          title={t.restoreTitle}
          text={t.restoreText(formatDay(dayAt(backup.exportedAt)), countOf(backup))}
          confirmLabel={t.restoreConfirm}
          onConfirm={() => restore(backup)}
          onClose={() => setPicked({})}
        />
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
