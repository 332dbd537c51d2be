import Table from 'lucide-react-native/icons/table';
import type { ReactNode } from 'react';
import { useShiftsOf } from '@/components/domain/shift/useShift';
import { useAction } from '@/components/hooks/useAction';
import { Row } from '@/components/ui/controls/Row';
import { useStrings } from '@/components/ui/locale/useStrings';
import { shareFile } from '@/libs/device/files';
import { logCsv } from '@/libs/documents/shift/logCsv';
import { reportStrings } from '@/libs/i18n/shift/shiftReport';
import type { Stop } from '@/types/shift';

/** `period` goes into the file's name. */
export function ExportRow({ stops, period }: { stops: readonly Stop[]; period: string }): ReactNode {
  const t = useStrings(reportStrings);
  const shifts = useShiftsOf(stops);
  const share = useAction(async () => shifts && shareFile(logCsv(stops, shifts, period)));
  return <Row icon={Table} title={t.csv} subtitle={t.csvHint} onPress={share} testID="export-csv" />;
}
