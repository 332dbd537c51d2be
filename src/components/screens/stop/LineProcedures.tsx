import ListChecks from 'lucide-react-native/icons/list-checks';
import type { ReactNode } from 'react';
import { useSetting } from '@/components/hooks/useRecords';
import { TextLink } from '@/components/navigation/TextLink';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Icon } from '@/components/ui/theme/Icon';
import { Text } from '@/components/ui/theme/Text';
import { proceduresFor } from '@/libs/content/procedures';
import type { LineReading } from '@/libs/forms/stopLines';
import { procedureStrings } from '@/libs/i18n/procedure/procedures';
import type { ProcedureEntry } from '@/types/procedure';

const cardsOf = (readings: readonly LineReading[]): ProcedureEntry[] =>
  proceduresFor(readings.flatMap(({ quote }) => (quote?.period ? quote.offence.key : [])));

/** Links to a line's procedure cards, but for those that an earlier line of the stop has. */
export function LineProcedures({
  reading,
  earlier,
}: {
  reading: LineReading;
  earlier: readonly LineReading[];
}): ReactNode {
  const t = useStrings(procedureStrings);
  const mode = useSetting('mode');
  const language = useLanguage();
  const linked = cardsOf(earlier);
  const cards = cardsOf([reading]).filter((card) => !linked.includes(card));
  if (!cards.length) return null;
  return (
    <Stack gap="none">
      <Text variant="small" strong>
        {t.steps[mode]}
      </Text>
      {cards.map(({ id, title }) => (
        <Inline key={id}>
          <Icon icon={ListChecks} tone="primary" size={20} />
          <Stack grow>
            <TextLink label={title[language]} to={`/procedures/${id}`} testID="procedure-row" />
          </Stack>
        </Inline>
      ))}
    </Stack>
  );
}
