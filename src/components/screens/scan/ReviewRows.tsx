import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { askPermission } from '@/components/domain/deadline/reminderPermission';
import { useAction } from '@/components/hooks/useAction';
import { go, goBackTo } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { Button } from '@/components/ui/controls/Button';
import { Banner } from '@/components/ui/feedback/Banner';
import { showToast } from '@/components/ui/feedback/toast';
import { DayField } from '@/components/ui/fields/DayField';
import { List } from '@/components/ui/layout/List';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { space } from '@/components/ui/theme/theme';
import { newId } from '@/libs/device/newId';
import { optional } from '@/libs/forms/fields';
import { fineListStrings } from '@/libs/i18n/fines/fines';
import { noticeStrings } from '@/libs/i18n/notice/notice';
import { scanStrings } from '@/libs/i18n/scan/scan';
import { addFines } from '@/libs/records/addFines';
import { parsePastDay } from '@/utils/parseDay';
import { OtherSources } from './OtherSources';
import { ScanFaults } from './ScanFaults';
import { ScanRow } from './ScanRow';
import { isSettled, type Rows } from './useRows';
import type { Scan } from './useScan';

/** Rows up to this one are in view from the top. */
const NEAR_TOP = 2;

interface Props {
  scan: Scan;
  rows: Rows;
  hasCamera: boolean;
  /** The row that was open last. */
  startAt: number;
  onOpen: (at: number) => void;
  onDone: () => void;
}

/** Several fines to check, saved in one action. The screen stays open while a row still needs an answer. */
export function ReviewRows({ scan, rows, hasCamera, startAt, onOpen, onDone }: Props): ReactNode {
  const t = useStrings(scanStrings);
  const { notified } = useStrings(noticeStrings);
  const { notServedHint } = useStrings(fineListStrings);
  const today = useToday();
  const chosen = rows.all.filter(rows.isTicked);
  const waiting = rows.all.filter(({ details, twin }) => !details && !twin).length;
  const save = useAction(async () => {
    const added = chosen.flatMap(({ key, details, service }) =>
      details && !service ? { key, id: newId(), details } : [],
    );
    const served = chosen.flatMap(({ key, service }) => (service ? { key, id: service.fine.id, ...service } : []));
    await addFines(added, served);
    rows.markSaved([...added, ...served]);
    showToast(t.saved(chosen.length));
    if (chosen.some(({ details }) => details?.notice)) askPermission();
    if (waiting) return;
    onDone();
    goBackTo('Fines');
  });

  return (
    <Screen
      title={t.title}
      scroll={false}
      footer={
        <Button
          kind="primary"
          grow
          label={t.save(chosen.length)}
          disabled={!chosen.length}
          onPress={save}
          testID="save"
        />
      }
      testID="scan"
    >
      <List
        key={scan.attempts}
        data={rows.all}
        keyOf={({ key }) => key}
        initialScrollIndex={startAt > NEAR_TOP ? startAt : undefined}
        drawDistance={1000}
        header={
          <>
            <Banner
              title={t.found(rows.all.length)}
              text={waiting ? t.waiting(waiting) : t.foundHelp}
              testID="scan-read"
            />
            <ScanFaults scan={scan} />
            {scan.findings?.oneNotice && !rows.all[0]?.reading.notified.value && (
              <DayField
                past
                label={notified}
                hint={rows.serviceDay ? undefined : notServedHint}
                value={rows.serviceDay}
                onChange={rows.setServiceDay}
                problem={optional(parsePastDay(rows.serviceDay, today)).problem}
                testID="notified-input"
              />
            )}
          </>
        }
        renderRow={(row, at) => (
          <ScanRow
            row={row}
            ticked={rows.isTicked(row)}
            onTick={(ticked) => rows.tick(row, ticked)}
            onOpen={() => (row.twin && isSettled(row) ? go('Fine', { id: row.twin.id }) : onOpen(at))}
          />
        )}
        ListFooterComponent={
          <View style={styles.sources}>
            <OtherSources scan={scan} camera={hasCamera} />
          </View>
        }
      />
    </Screen>
  );
}

const styles = StyleSheet.create({ sources: { padding: space.lg } });
