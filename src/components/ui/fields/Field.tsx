import CircleAlert from 'lucide-react-native/icons/circle-alert';
import type { ReactNode } from 'react';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Icon } from '@/components/ui/theme/Icon';
import { Text } from '@/components/ui/theme/Text';
import { radius, TARGET, themedStyles } from '@/components/ui/theme/theme';
import { commonStrings } from '@/libs/i18n/ui/common';
import { describeProblem } from '@/libs/i18n/ui/problems';
import type { Problem } from '@/types/input';

export interface FieldFrameProps {
  label: string;
  optional?: boolean;
  hint?: string;
  /** A string is a message of the feature's own, already translated. */
  problem?: Problem | string;
}

/** A control with its label above, and its problem or hint below. */
export function Field(props: FieldFrameProps & { children: ReactNode }): ReactNode {
  const { label, optional, hint, problem, children } = props;
  const language = useLanguage();
  const t = useStrings(commonStrings);
  return (
    <Stack gap="xs">
      <Text variant="small" strong>
        {label}
        {optional && <Text variant="small" tone="muted">{` (${t.optional})`}</Text>}
      </Text>
      {children}
      {problem ? (
        <Inline top gap="xs" role="alert">
          <Icon icon={CircleAlert} tone="danger" size={18} />
          <Text variant="small" tone="danger" grow testID="form-error">
            {typeof problem === 'string' ? problem : describeProblem(problem, language)}
          </Text>
        </Inline>
      ) : (
        !!hint && (
          <Text variant="caption" tone="muted">
            {hint}
          </Text>
        )
      )}
    </Stack>
  );
}

/** The box that text inputs and pickers share. */
export const useControlStyles = themedStyles((colors) => ({
  box: {
    flexDirection: 'row',
    alignItems: 'center',
    minHeight: TARGET + 2,
    borderWidth: 1,
    borderRadius: radius.md,
    borderColor: colors.border,
    backgroundColor: colors.surface,
  },
  focused: { borderColor: colors.primary, outlineColor: colors.primary, outlineStyle: 'solid', outlineWidth: 1 },
  invalid: { borderColor: colors.danger, outlineColor: colors.danger },
}));
