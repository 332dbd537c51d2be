import Minus from 'lucide-react-native/icons/minus';
import Plus from 'lucide-react-native/icons/plus';
import { useState, type ReactNode } from 'react';
import { View } from 'react-native';
import type { ShownShift } from '@/components/domain/shift/useShift';
import { useAction } from '@/components/hooks/useAction';
import { Button, IconButton } from '@/components/ui/controls/Button';
import { Tap } from '@/components/ui/controls/Tap';
import { Sheet } from '@/components/ui/feedback/Sheet';
import { showFailure } from '@/components/ui/feedback/toast';
import { TextField } from '@/components/ui/fields/TextField';
import { RowGroup } from '@/components/ui/layout/Card';
import { Inline } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { radius, space, TARGET, themedStyles } from '@/components/ui/theme/theme';
import { parseCount } from '@/libs/forms/shiftInput';
import { counterStrings } from '@/libs/i18n/shift/counters';
import { officerStrings } from '@/libs/i18n/shift/officer';
import { commonStrings } from '@/libs/i18n/ui/common';
import { countsOf } from '@/libs/law/stop/shift';
import { correctCount, countOne, startShift } from '@/libs/records/shifts';
import { COUNTERS, type Counter } from '@/types/shift';

interface Props {
  counter: Counter;
  latest: ShownShift | null;
  /** What the shift's stops have counted by themselves. */
  implied: number;
}

/** A typed number may be this shift's total or the start of the next, so where both are likely, the officer says which. */
function CountSheet({ counter, latest, implied, onClose }: Props & { onClose: () => void }): ReactNode {
  const t = useStrings(officerStrings);
  const common = useStrings(commonStrings);
  const names = useStrings(counterStrings);
  const count = latest?.period.counts[counter] ?? 0;
  const [text, setText] = useState(String(count));
  const { value, problem } = parseCount(text, 0);
  const save = useAction(async (corrected: ShownShift | null) => {
    if (value === undefined || (corrected && value < implied)) return;
    await (corrected ? correctCount(corrected.shift, counter, value - count) : startShift({ counter, count: value }));
    onClose();
  });
  const mayBeNext = latest && (!latest.running || (value === 0 && count > 0));
  return (
    <Sheet visible title={names[counter]} onClose={onClose}>
      <TextField
        autoFocus
        selectTextOnFocus
        label={t.shiftNumber}
        hint={implied ? t.fromStops(implied) : undefined}
        inputMode="numeric"
        value={text}
        onChange={setText}
        onSubmitEditing={() => !mayBeNext && save(latest)}
        problem={problem}
        testID="count-input"
      />
      {mayBeNext && <Button label={t.startShift} onPress={() => save(null)} testID="count-in-new-shift" />}
      <Button
        kind={mayBeNext ? 'secondary' : 'primary'}
        label={!mayBeNext ? common.save : latest.running ? t.correctThis : t.correctLast}
        disabled={value !== undefined && value < implied}
        onPress={() => save(latest)}
        testID="save-count"
      />
    </Sheet>
  );
}

/** The buttons do without `useAction`, which would drop the second of two quick taps. */
function CounterRow(props: Props): ReactNode {
  const { counter, latest, implied } = props;
  const t = useStrings(officerStrings);
  const name = useStrings(counterStrings)[counter];
  const styles = useStyles();
  const [typing, setTyping] = useState(false);
  const count = latest?.period.counts[counter] ?? 0;
  return (
    <Inline wrap gap="none" style={styles.row}>
      <Text style={styles.name}>{name}</Text>
      <Inline gap="none" style={styles.stepper}>
        <IconButton
          repeats
          icon={Minus}
          label={t.removeOne(name)}
          disabled={count <= implied}
          onPress={() => latest && correctCount(latest.shift, counter, -1).catch(showFailure)}
          testID={`${counter}-down`}
        />
        <Tap aria-label={t.typeCount(name, count)} onPress={() => setTyping(true)} style={styles.count}>
          <Text variant="title" testID={`${counter}-count`}>
            {count}
          </Text>
        </Tap>
        <View style={styles.plus}>
          <IconButton
            repeats
            icon={Plus}
            label={t.addOne(name)}
            onPress={() => countOne(counter).catch(showFailure)}
            testID={`${counter}-up`}
          />
        </View>
      </Inline>
      {typing && <CountSheet {...props} onClose={() => setTyping(false)} />}
    </Inline>
  );
}

export function Counters({ latest }: Pick<Props, 'latest'>): ReactNode {
  const implied = countsOf(latest?.period.stops ?? []);
  return (
    <RowGroup>
      {COUNTERS.map((counter) => (
        <CounterRow key={counter} counter={counter} latest={latest} implied={implied[counter]} />
      ))}
    </RowGroup>
  );
}

const useStyles = themedStyles((colors) => ({
  row: { justifyContent: 'flex-end', padding: space.xs, paddingLeft: space.lg },
  name: { flexGrow: 1, flexBasis: '30%' },
  stepper: { flexShrink: 0 },
  count: {
    minWidth: TARGET,
    minHeight: TARGET,
    paddingHorizontal: space.sm,
    alignItems: 'center',
    justifyContent: 'center',
  },
  plus: { borderRadius: radius.md, backgroundColor: colors.primaryTint },
}));
