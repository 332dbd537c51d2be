import { shareFile } from '@/libs/device/files';
import { today } from '@/utils/day';
import { exportBackup } from './backup';
import { writeBackup } from './backupFile';

export async function shareBackup(): Promise<void> {
  const content = writeBackup(await exportBackup());
  await shareFile({ name: `traffic-fines-${today()}.json`, mimeType: 'application/json', content });
}
