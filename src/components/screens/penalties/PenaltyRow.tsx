import ClipboardPlus from 'lucide-react-native/icons/clipboard-plus';
import type { ReactNode } from 'react';
import { OffenceRow } from '@/components/domain/offence/OffenceRow';
import { useSetting } from '@/components/hooks/useRecords';
import { Tap } from '@/components/ui/controls/Tap';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Icon } from '@/components/ui/theme/Icon';
import { Text } from '@/components/ui/theme/Text';
import { radius, space, TARGET, themedStyles } from '@/components/ui/theme/theme';
import { sanctionStrings } from '@/libs/i18n/offence/sanctions';
import { penaltyStrings } from '@/libs/i18n/penalties/penalties';
import { firstOccurrenceWith, type SanctionFilter } from '@/libs/law/tariff/sanctionFilter';
import { periodOn } from '@/libs/law/tariff/tariff';
import type { Day } from '@/types/primitives';
import type { Offence } from '@/types/tariff';
import { logOffence, openOffence } from './openOffence';

interface Props {
  offence: Offence;
  day: Day;
  /** The filter that is on. Where only a repeat carries it, the row says which. */
  sanction?: SanctionFilter;
}

function LogButton({ offence, day }: Props): ReactNode {
  const { logThis } = useStrings(sanctionStrings);
  return (
    <Tap
      aria-label={`${logThis}: ${offence.code}`}
      onPress={() => logOffence(offence, day)}
      style={useStyles().log}
      testID="log-this"
    >
      <Icon icon={ClipboardPlus} tone="primary" />
      <Text variant="tab" strong center tone="primary">
        {logThis}
      </Text>
    </Tap>
  );
}

/** An offence that opens on a tap. An officer can also log it from here. */
export function PenaltyRow({ offence, day, sanction }: Props): ReactNode {
  const t = useStrings(penaltyStrings);
  const canLog = useSetting('mode') === 'officer' && periodOn(offence, day);
  const nth = sanction && sanction !== 'crime' ? firstOccurrenceWith(sanction, offence, day) : undefined;
  return (
    <OffenceRow
      offence={offence}
      day={day}
      full={sanction === 'stopped'}
      onRepeat={sanction && nth && nth > 1 ? t.fromOccurrence(t.filters[sanction], nth) : undefined}
      onPress={() => openOffence(offence, day)}
      action={canLog && <LogButton offence={offence} day={day} />}
    />
  );
}

const useStyles = themedStyles((colors) => ({
  log: {
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.xs,
    width: TARGET + space.md,
    minHeight: TARGET + space.lg,
    marginLeft: space.md,
    marginRight: space.sm,
    padding: space.xs,
    borderRadius: radius.md,
    backgroundColor: colors.primaryTint,
  },
}));
