import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { go } from '@/components/navigation/go';
import { Tap } from '@/components/ui/controls/Tap';
import { CodePlate } from '@/components/ui/feedback/Badge';
import { Checkbox } from '@/components/ui/fields/Choice';
import { Stack } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { space, TARGET } from '@/components/ui/theme/theme';
import { haulageStrings } from '@/libs/i18n/haulage/haulage';
import { partyStrings } from '@/libs/i18n/shift/parties';
import { commonStrings } from '@/libs/i18n/ui/common';
import type { CheckedPaper } from '@/libs/law/stop/haulage';
import { formatLira } from '@/utils/money';

interface Props {
  checked: CheckedPaper;
  /** The certificates that cover this carriage. */
  permits: string[];
  onChange: (missing: boolean) => void;
}

/** A paper to tick. A missing one shows who is fined, under which code and how much. */
export function PaperCheck({ checked: { paper, missing, fines }, permits, onChange }: Props): ReactNode {
  const t = useStrings(haulageStrings);
  const parties = useStrings(partyStrings);
  const { unknown } = useStrings(commonStrings);
  const language = useLanguage();
  return (
    <Stack gap="none" style={styles.paper}>
      <Checkbox
        label={missing ? t.isMissing(paper.name[language]) : paper.name[language]}
        hint={paper.namesPermits ? t.permits(permits) : paper.hint?.[language]}
        value={missing}
        onChange={onChange}
        testID={`missing-${paper.id}`}
      />
      {fines.map(({ quote: { offence }, party, amount }) => (
        <Tap key={party} onPress={() => go('Offence', { code: offence.key })} style={styles.fine} testID="haulage-fine">
          <Stack>
            <CodePlate code={offence.code} />
          </Stack>
          <Text variant="small" tone="muted" style={styles.party}>
            {parties[party]}
          </Text>
          <Text variant="small" strong tabular>
            {amount ? formatLira(amount, language) : unknown}
          </Text>
        </Tap>
      ))}
      {missing && paper.note && (
        <Text variant="caption" tone="muted">
          {paper.note[language]}
        </Text>
      )}
    </Stack>
  );
}

const styles = StyleSheet.create({
  paper: { paddingHorizontal: space.md, paddingVertical: space.sm },
  fine: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    alignContent: 'center',
    columnGap: space.sm,
    minHeight: TARGET,
  },
  party: { flexGrow: 1 },
});
