import Car from 'lucide-react-native/icons/car';
import Circle from 'lucide-react-native/icons/circle';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import TrafficCone from 'lucide-react-native/icons/traffic-cone';
import type { ReactNode } from 'react';
import { useSetting } from '@/components/hooks/useRecords';
import { Tap } from '@/components/ui/controls/Tap';
import { showFailure } from '@/components/ui/feedback/toast';
import { ChoiceField, optionsOf } from '@/components/ui/fields/Choice';
import { Field } from '@/components/ui/fields/Field';
import { Stack } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Icon } from '@/components/ui/theme/Icon';
import { Text } from '@/components/ui/theme/Text';
import { radius, space, themedStyles } from '@/components/ui/theme/theme';
import { onboardingStrings } from '@/libs/i18n/preferences/onboarding';
import { updateSettings } from '@/libs/records/settings';
import type { Settings } from '@/types/settings';

const MODE_ICONS = { driver: Car, officer: TrafficCone };
const LANGUAGES = optionsOf(['tr', 'en'], { tr: 'Türkçe', en: 'English' });

const change = (changes: Partial<Settings>): void => void updateSettings(changes).catch(showFailure);

export function LanguageChoice(): ReactNode {
  return (
    <ChoiceField
      label={useStrings(onboardingStrings).language}
      options={LANGUAGES}
      value={useLanguage()}
      onChange={(language) => change({ language })}
      testID="language"
    />
  );
}

/** Mode, theme and language, for the first run and for Settings. Each takes effect at once. */
export function Preferences({ forOfficer }: { forOfficer?: ReactNode }): ReactNode {
  const t = useStrings(onboardingStrings);
  const styles = useStyles();
  const current = useSetting('mode');
  return (
    <>
      <Field label={t.mode}>
        <Stack gap="sm" role="radiogroup" aria-label={t.mode}>
          {(['driver', 'officer'] as const).map((mode) => (
            <Tap
              key={mode}
              role="radio"
              aria-checked={mode === current}
              onPress={() => change({ mode })}
              style={[styles.mode, mode === current && styles.chosen]}
              testID={`mode-${mode}`}
            >
              <Icon icon={MODE_ICONS[mode]} tone="primary" size={28} />
              <Stack gap="none" grow>
                <Text variant="heading">{t.modes[mode]}</Text>
                <Text variant="small" tone="muted">
                  {t.modeHelp[mode]}
                </Text>
              </Stack>
              <Icon icon={mode === current ? CircleCheck : Circle} tone={mode === current ? 'primary' : 'border'} />
            </Tap>
          ))}
        </Stack>
      </Field>
      {current === 'officer' && forOfficer}
      <ChoiceField
        label={t.theme}
        options={optionsOf(['system', 'light', 'dark'], t.themes)}
        value={useSetting('theme')}
        onChange={(theme) => change({ theme })}
        testID="theme"
      />
      <LanguageChoice />
    </>
  );
}

const useStyles = themedStyles((colors) => ({
  mode: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    padding: space.lg,
    borderWidth: 1,
    borderRadius: radius.md,
    borderColor: colors.line,
    backgroundColor: colors.surface,
  },
  chosen: { borderColor: colors.primary, backgroundColor: colors.primaryTint },
}));
