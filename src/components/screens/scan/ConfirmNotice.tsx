import { useEffect, useRef, useState, type ReactNode } from 'react';
import type { ScrollView } from 'react-native';
import { FineForm } from '@/components/domain/fine/FineForm';
import type { FineFieldsProps } from '@/components/domain/fine/OffenceFields';
import { useRecords } from '@/components/hooks/useRecords';
import { goBackTo } from '@/components/navigation/go';
import { Button } from '@/components/ui/controls/Button';
import { Banner } from '@/components/ui/feedback/Banner';
import { showProblems } from '@/components/ui/feedback/toast';
import { Stack } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { fineQuery } from '@/libs/forms/fineInput';
import { lacksServiceDay, lateServices } from '@/libs/forms/scanInput';
import { scanStrings } from '@/libs/i18n/scan/scan';
import type { LateService } from '@/types/scan';
import { OtherSources } from './OtherSources';
import { ScanFaults } from './ScanFaults';
import { suggestionsFor } from './Suggestions';
import type { Scan } from './useScan';
import { WhichFineSheet } from './WhichFineSheet';

interface Props extends Pick<FineFieldsProps, 'form'> {
  scan: Scan;
  hasCamera: boolean;
  onDone: () => void;
}

/** What was read, for the user to check; or the same form empty, to type into. */
export function ConfirmNotice({ scan, form, hasCamera, onDone }: Props): ReactNode {
  const t = useStrings(scanStrings);
  const reading = scan.findings?.fines[0]?.reading;
  const fines = useRecords('fines');
  const [choices, setChoices] = useState<LateService[]>([]);
  const scroller = useRef<ScrollView>(null);
  const leadHeight = useRef(0);
  const signHeight = useRef(0);
  useEffect(() => scroller.current?.scrollTo({ y: 0, animated: false }), [scan.attempts]);

  const calculate = (): void => {
    onDone();
    goBackTo('Appeal', fineQuery(form.values));
  };
  const showFine = (id: string): void => {
    onDone();
    goBackTo('Fine', { id });
  };
  const confirm = (): void => {
    const checked = form.check();
    // The field says what it lacks, and a toast would cover it.
    if (lacksServiceDay(form.values))
      return scroller.current?.scrollTo({ y: leadHeight.current + signHeight.current, animated: false });
    if (!checked?.sound) return showProblems();
    const waiting = lateServices(checked.assessment, form.values.vehicle, fines);
    if (waiting.length) setChoices(waiting);
    else calculate();
  };

  const sources = <OtherSources scan={scan} camera={hasCamera} />;
  return (
    <FineForm
      form={form}
      title={t.title}
      scrollRef={scroller}
      onSignHeight={(height) => (signHeight.current = height)}
      lead={
        <Stack
          gap="lg"
          onLayout={({ nativeEvent }) => (leadHeight.current = nativeEvent.layout.height)}
          testID={reading ? undefined : 'manual-entry'}
        >
          <ScanFaults scan={scan} />
          {!scan.failure && reading && <Banner title={t.check} text={t.checkHelp} testID="scan-read" />}
          {!scan.failure && !reading && !hasCamera && (
            <Banner tone="warning" title={t.noCamera} text={t.noCameraHelp} testID="no-camera" />
          )}
          {!reading && sources}
        </Stack>
      }
      emptyDayHint={t.serviceHelp}
      under={reading && suggestionsFor(reading, form)}
      footer={<Button kind="primary" grow label={t.confirm} onPress={confirm} testID="confirm-scan" />}
      testID="scan"
    >
      {reading && sources}
      <WhichFineSheet choices={choices} onClose={() => setChoices([])} onServed={showFine} onOther={calculate} />
    </FineForm>
  );
}
