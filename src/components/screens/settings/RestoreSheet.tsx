import type { ReactNode } from 'react';
import { ConfirmSheet } from '@/components/ui/feedback/Sheet';
import { Card } from '@/components/ui/layout/Card';
import { Fact } from '@/components/ui/layout/Fact';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { restoreStrings } from '@/libs/i18n/settings/restore';
import type { Losses } from '@/libs/records/backup/backup';
import type { Backup } from '@/libs/records/backup/backupFile';
import { RECORD_NAMES } from '@/libs/records/collections';
import { dayAt, formatDay } from '@/utils/day';
import { formatNumber } from '@/utils/number';

interface Props {
  backup: Backup;
  losses: Losses;
  onConfirm: () => void;
  onClose: () => void;
}

/** Says what a restore would replace, before it does. */
export function RestoreSheet({ backup, losses, ...answers }: Props): ReactNode {
  const t = useStrings(restoreStrings);
  const language = useLanguage();
  const count = RECORD_NAMES.reduce((sum, name) => sum + backup.records[name].length, 0);
  const text = `${t.holds(formatDay(dayAt(backup.exportedAt)), count)} ${losses.length ? t.goes : t.nothingGoes}`;
  return (
    <ConfirmSheet visible title={t.title} text={text} confirmLabel={t.confirm} {...answers}>
      {losses.length > 0 && (
        <>
          <Card testID="restore-losses">
            {losses.map(([name, lost]) => (
              <Fact key={name} label={t.kinds[name]} value={formatNumber(lost, language)} />
            ))}
          </Card>
          <Text>{t.wayBack}</Text>
        </>
      )}
    </ConfirmSheet>
  );
}
