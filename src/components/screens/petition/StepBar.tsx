import type { ReactNode } from 'react';
import { View } from 'react-native';
import { Inline } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { radius, space, themedStyles } from '@/components/ui/theme/theme';
import { petitionStrings } from '@/libs/i18n/petition/petition';
import { PETITION_STEPS, type PetitionStep } from '@/types/petition';

export function StepBar({ step }: { step: PetitionStep }): ReactNode {
  const t = useStrings(petitionStrings);
  const styles = useStyles();
  const reached = PETITION_STEPS.indexOf(step);
  return (
    <>
      <Inline spread wrap gap="none" aria-live="polite">
        <Text strong level={2} testID="petition-step">
          {t.steps[step]}
        </Text>
        <Text variant="small" tone="muted">
          {t.stepOf(reached + 1, PETITION_STEPS.length)}
        </Text>
      </Inline>
      <Inline gap="xs">
        {PETITION_STEPS.map((name, index) => (
          <View key={name} style={[styles.part, index <= reached && styles.reached]} />
        ))}
      </Inline>
    </>
  );
}

const useStyles = themedStyles((colors) => ({
  part: { flex: 1, height: space.xs, borderRadius: radius.sm, backgroundColor: colors.line },
  reached: { backgroundColor: colors.primary },
}));
