import Minus from 'lucide-react-native/icons/minus';
import Plus from 'lucide-react-native/icons/plus';
import { useState, type ReactNode } from 'react';
import { View } from 'react-native';
import { useAction } from '@/components/hooks/useAction';
import { useLoadedRecords } from '@/components/hooks/useRecords';
import { Button, IconButton } from '@/components/ui/controls/Button';
import { Tap } from '@/components/ui/controls/Tap';
import { Sheet } from '@/components/ui/feedback/Sheet';
import { showFailure } from '@/components/ui/feedback/toast';
import { TextField } from '@/components/ui/fields/TextField';
import { Inline } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { radius, space, TARGET, themedStyles } from '@/components/ui/theme/theme';
import { countOf } from '@/libs/documents/shift/shiftTotals';
import { counterStrings } from '@/libs/i18n/shift/counters';
import { officerStrings } from '@/libs/i18n/shift/officer';
import { commonStrings } from '@/libs/i18n/ui/common';
import { countDown, countUp } from '@/libs/records/tallies';
import type { Day } from '@/types/primitives';
import { COUNTERS, MAX_COUNT, type Counter } from '@/types/shift';
import { parseNumber } from '@/utils/number';

interface Props {
  counter: Counter;
  count: number;
}

/** For a number too large to tap in. */
function CountSheet({ counter, count, onClose }: Props & { onClose: () => void }): ReactNode {
  const t = useStrings(officerStrings);
  const common = useStrings(commonStrings);
  const names = useStrings(counterStrings);
  const [text, setText] = useState(String(count));
  const { value, problem } = parseNumber(text, { min: 0, max: MAX_COUNT, whole: true });
  const save = useAction(async () => {
    if (value === undefined) return;
    await (value > count ? countUp : countDown)(counter, Math.abs(value - count));
    onClose();
  });
  return (
    <Sheet visible title={names[counter]} onClose={onClose}>
      <TextField
        autoFocus
        selectTextOnFocus
        label={t.todaysNumber}
        inputMode="numeric"
        value={text}
        onChange={setText}
        onSubmitEditing={() => save()}
        problem={problem}
        testID="count-input"
      />
      <Button kind="primary" label={common.save} onPress={save} testID="save-count" />
    </Sheet>
  );
}

/** The buttons do without `useAction`, which would drop the second of two quick taps. */
function CounterTile({ counter, count }: Props): ReactNode {
  const t = useStrings(officerStrings);
  const name = useStrings(counterStrings)[counter];
  const styles = useStyles();
  const [typing, setTyping] = useState(false);
  return (
    <View style={styles.tile}>
      <Text variant="small" tone="muted" center>
        {name}
      </Text>
      <Inline gap="none">
        <IconButton
          repeats
          icon={Minus}
          label={t.removeOne(name)}
          disabled={!count}
          onPress={() => countDown(counter).catch(showFailure)}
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
            onPress={() => countUp(counter).catch(showFailure)}
            testID={`${counter}-up`}
          />
        </View>
      </Inline>
      {typing && <CountSheet counter={counter} count={count} onClose={() => setTyping(false)} />}
    </View>
  );
}

export function Counters({ day }: { day: Day }): ReactNode {
  const tallies = useLoadedRecords('tallies', [day]) ?? [];
  return (
    <View style={useStyles().grid}>
      {COUNTERS.map((counter) => (
        <CounterTile key={counter} counter={counter} count={countOf(tallies, counter)} />
      ))}
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  grid: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
  tile: {
    flexGrow: 1,
    flexBasis: '40%',
    minWidth: 3 * TARGET + 2 * space.sm,
    justifyContent: 'space-between',
    gap: space.xs,
    padding: space.sm,
    borderRadius: radius.md,
    backgroundColor: colors.surface,
  },
  count: { flex: 1, minHeight: TARGET, alignItems: 'center', justifyContent: 'center' },
  plus: { borderRadius: radius.md, backgroundColor: colors.primaryTint },
}));
