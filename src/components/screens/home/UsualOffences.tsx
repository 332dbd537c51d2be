import Plus from 'lucide-react-native/icons/plus';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { addToStopOnce } from '@/components/domain/stop/addToStop';
import { useLazy } from '@/components/hooks/useLazy';
import { Tap } from '@/components/ui/controls/Tap';
import { CodePlate } from '@/components/ui/feedback/Badge';
import { RowGroup, Section } from '@/components/ui/layout/Card';
import { Stack } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Icon } from '@/components/ui/theme/Icon';
import { Text } from '@/components/ui/theme/Text';
import { space, TARGET } from '@/components/ui/theme/theme';
import { offenceTitles } from '@/libs/content/offenceTitles';
import { mostLogged } from '@/libs/documents/shift/shiftTotals';
import { officerStrings } from '@/libs/i18n/shift/officer';
import type { Stop } from '@/types/shift';
import { today } from '@/utils/day';

const SHOWN = 4;

/** The officer's most-logged offences. A tap here and one on Save log a usual stop. */
export function UsualOffences({ stops }: { stops: readonly Stop[] }): ReactNode {
  const t = useStrings(officerStrings);
  const language = useLanguage();
  const usual = mostLogged(stops, SHOWN);
  const titles = useLazy(usual.length ? offenceTitles : undefined);
  if (!usual.length) return null;
  return (
    <Section title={t.usual}>
      <RowGroup>
        {usual.map(({ key, code }) => (
          <Tap key={key} onPress={() => addToStopOnce({ key, day: today() })} style={styles.row} testID="usual-offence">
            <Stack>
              <CodePlate code={code} />
            </Stack>
            <Text grow variant="small" numberOfLines={2}>
              {titles?.[key]?.[language]}
            </Text>
            <Icon icon={Plus} tone="primary" />
          </Tap>
        ))}
      </RowGroup>
    </Section>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    minHeight: TARGET + space.xs,
    paddingHorizontal: space.lg,
  },
});
