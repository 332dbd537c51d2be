import { useState, type ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { Button } from '@/components/ui/controls/Button';
import { Chips, optionsOf } from '@/components/ui/fields/Choice';
import { Field } from '@/components/ui/fields/Field';
import { Input } from '@/components/ui/fields/Input';
import { Inline } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { space } from '@/components/ui/theme/theme';
import { MAX_MINUTES, parseDuration } from '@/libs/forms/calculators/duration';
import { figures } from '@/libs/i18n/tools/shared';
import { tachographStrings } from '@/libs/i18n/tools/tachograph';
import type { Activity, ActivityKind } from '@/types/calculators';

const KINDS = ['drive', 'break', 'rest', 'work'] as const;

/** The minutes most often entered, the likeliest first. */
const USUAL: Record<ActivityKind, number[]> = {
  drive: [270, 240, 180, 120, 60, 30],
  break: [45, 30, 15, 60],
  rest: [660, 540, 1440, 2700, 180],
  work: [60, 30, 15, 120],
};

interface Props {
  label: string;
  kind: ActivityKind;
  onKind: (kind: ActivityKind) => void;
  /** Answers whether it was taken, so that refused text stays in the box. */
  onEnter: (activity: Activity) => boolean;
}

/** Sits under the thumb. One tap on a duration enters it; typed text replaces the usual ones with what it reads as. */
export function EntryBar({ label, kind, onKind, onEnter }: Props): ReactNode {
  const t = useStrings(tachographStrings);
  const { time } = useStrings(figures);
  const [text, setText] = useState('');
  const [finished, setFinished] = useState(false);
  const read = parseDuration(text, kind);
  const offered = read.problem ? (text.trim() ? [] : USUAL[kind]) : read.readings;

  const type = (next: string): void => {
    setText(next);
    setFinished(false);
  };
  const enter = (minutes: number): void => {
    if (onEnter({ kind, minutes })) type('');
  };
  const submit = (): void => {
    const [only, other] = read.problem ? [] : read.readings;
    if (only && !other) enter(only);
    else setFinished(true);
  };

  // `4:3` and `0` are on the way to `4:30` and `0,5`, so they are refused only once the typing is finished.
  const problem =
    read.problem === 'tooLarge'
      ? t.tooLarge(MAX_MINUTES[kind])
      : read.problem && (finished || read.problem === 'negative')
        ? t.problems[read.problem]
        : undefined;

  return (
    <Field label={label} problem={problem} hint={!read.problem && offered.length > 1 ? t.whichOne : undefined}>
      <Chips scroll label={label} options={optionsOf(KINDS, t.kinds)} value={kind} onChange={onKind} testID="kind" />
      <Inline style={styles.durations}>
        <View style={styles.box}>
          <Input
            label={t.duration}
            placeholder={t.duration}
            value={text}
            onChange={type}
            invalid={!!problem}
            onFocusChange={(focused) => setFinished(!focused && !!text)}
            onSubmitEditing={submit}
            submitBehavior="submit"
            blurOnSubmit={false}
            keyboardType="numbers-and-punctuation"
            autoCapitalize="none"
            autoCorrect={false}
            testID="duration"
          />
        </View>
        <ScrollView
          key={kind}
          horizontal
          keyboardShouldPersistTaps="handled"
          style={styles.scroller}
          contentContainerStyle={styles.offers}
        >
          {offered.map((minutes) => (
            <Button
              key={minutes}
              kind={read.problem ? 'secondary' : 'primary'}
              label={`+\u00a0${time(minutes)}`}
              onPress={() => enter(minutes)}
              testID={`enter-${minutes}`}
            />
          ))}
        </ScrollView>
      </Inline>
    </Field>
  );
}

const styles = StyleSheet.create({
  durations: { marginTop: space.xs },
  box: { width: 104 },
  scroller: { marginRight: -space.lg },
  offers: { gap: space.sm, paddingRight: space.lg },
});
