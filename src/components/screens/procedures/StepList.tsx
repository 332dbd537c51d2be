import type { ReactNode } from 'react';
import { View } from 'react-native';
import { ProvisionLinks } from '@/components/domain/citation/ProvisionLinks';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { Text } from '@/components/ui/theme/Text';
import { space, themedStyles } from '@/components/ui/theme/theme';
import type { ProcedureStep } from '@/types/procedure';
import type { Settings } from '@/types/settings';

/** Numbered steps along a line, in the words for the mode. */
export function StepList({ steps, mode }: { steps: ProcedureStep[]; mode: Settings['mode'] }): ReactNode {
  const styles = useStyles();
  return (
    <View role="list">
      {steps.map((step, index) => {
        const more = index < steps.length - 1;
        return (
          <Inline key={step.title} role="listitem" gap="md" style={styles.step} testID="procedure-step">
            <View style={styles.rail}>
              <View style={styles.number}>
                <Text variant="small" strong center tone="onPrimary">
                  {index + 1}
                </Text>
              </View>
              {more && <View style={styles.line} />}
            </View>
            <Stack gap="xs" grow style={more && styles.spaced}>
              <Text strong level={3} lang="tr">
                {step.title}
              </Text>
              <Text lang="tr">{step[mode]}</Text>
              {step.note && (
                <Text variant="small" tone="warning" lang="tr">
                  {step.note}
                </Text>
              )}
              <ProvisionLinks provisions={step.basis} />
            </Stack>
          </Inline>
        );
      })}
    </View>
  );
}

const MARKER = 26;

const useStyles = themedStyles((colors) => ({
  step: { alignItems: 'stretch' },
  rail: { alignItems: 'center' },
  number: {
    minWidth: MARKER,
    minHeight: MARKER,
    justifyContent: 'center',
    borderRadius: MARKER,
    backgroundColor: colors.primary,
  },
  line: { flex: 1, width: 2, backgroundColor: colors.line },
  spaced: { paddingBottom: space.md },
}));
