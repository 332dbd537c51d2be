import CalendarClock from 'lucide-react-native/icons/calendar-clock';
import Camera from 'lucide-react-native/icons/camera';
import CarFront from 'lucide-react-native/icons/car-front';
import FilePenLine from 'lucide-react-native/icons/file-pen-line';
import ListChecks from 'lucide-react-native/icons/list-checks';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import type { ReactNode } from 'react';
import { Tap } from '@/components/ui/controls/Tap';
import { Inline } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Icon } from '@/components/ui/theme/Icon';
import { space, TARGET, themedStyles } from '@/components/ui/theme/theme';
import type { AccidentStep } from '@/libs/forms/accidentInput';
import { afterAccidentStrings } from '@/libs/i18n/accident/afterAccident';

const ICONS = {
  safety: TriangleAlert,
  report: ListChecks,
  photos: Camera,
  form: FilePenLine,
  record: CarFront,
  dates: CalendarClock,
};

interface Props {
  steps: readonly AccidentStep[];
  step: AccidentStep;
  onChange: (step: AccidentStep) => void;
}

/** Any step is one tap away, since many come to the flow only days after the accident. */
export function StepTabs({ steps, step, onChange }: Props): ReactNode {
  const t = useStrings(afterAccidentStrings);
  const styles = useStyles();
  return (
    <Inline gap="none" role="tablist" style={styles.tabs}>
      {steps.map((name) => (
        <Tap
          key={name}
          role="tab"
          aria-label={t.steps[name]}
          aria-selected={name === step}
          onPress={() => onChange(name)}
          style={[styles.tab, name === step && styles.current]}
          testID={`step-${name}`}
        >
          <Icon icon={ICONS[name]} tone={name === step ? 'primary' : 'muted'} />
        </Tap>
      ))}
    </Inline>
  );
}

const useStyles = themedStyles((colors) => ({
  tabs: { marginBottom: -space.md },
  tab: {
    flex: 1,
    height: TARGET,
    alignItems: 'center',
    justifyContent: 'center',
    borderBottomWidth: 3,
    borderBottomColor: colors.surface,
  },
  current: { borderBottomColor: colors.primary },
}));
