import Pencil from 'lucide-react-native/icons/pencil';
import X from 'lucide-react-native/icons/x';
import { useState, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { SanctionBadges } from '@/components/domain/offence/SanctionBadges';
import { IconButton } from '@/components/ui/controls/Button';
import { Badge, CodePlate } from '@/components/ui/feedback/Badge';
import { Banner } from '@/components/ui/feedback/Banner';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { space } from '@/components/ui/theme/theme';
import { honoraryCodes } from '@/libs/content/honoraryCodes';
import { wordingOf } from '@/libs/content/offenceWording';
import { sameBreach } from '@/libs/forms/stopFields';
import { describeAmount } from '@/libs/i18n/offence/sanctions';
import { partyStrings } from '@/libs/i18n/shift/parties';
import { stopStrings } from '@/libs/i18n/stop/stop';
import { liableParties } from '@/libs/law/stop/charges';
import { dayText } from '@/utils/parseDay';
import { LineChoices, LineDetails, type LineProps } from './LineFields';
import { LineProcedures } from './LineProcedures';
import type { StopKind } from './stopKind';

interface Props extends LineProps {
  kind: StopKind;
  absorbed: boolean;
  onRemove: () => void;
}

/** One party's offence. A further party's line of the same breach leaves out what the first has said. */
export function LineCard({ kind, absorbed, onRemove, ...props }: Props): ReactNode {
  const t = useStrings(stopStrings);
  const names = useStrings(partyStrings);
  const language = useLanguage();
  const { reading, readings } = props;
  const { line, quote, charge, party, usualAmount, fault, problems } = reading;
  const fined = kind !== 'observation';
  const [open, setOpen] = useState(kind === 'stop' && !fault && (!usualAmount || line.amount !== null));
  if ((problems.amount ?? problems.date) && !open) setOpen(true);

  const code = line.loggedCode ?? quote?.offence.code ?? line.key;
  const earlier = readings.slice(0, readings.indexOf(reading));
  const leads = !earlier.some((other) => sameBreach(other.line, line));
  const twice = earlier.some(
    (other) => other.line.key === line.key && other.line.date === line.date && other.party === party,
  );
  const eitherOf = quote && leads && !open ? liableParties(quote) : [];
  const choosing = eitherOf.length > 1 && eitherOf.some((one) => one === party);
  const about = [
    fined && leads && quote && party !== 'driver' && !open && !choosing && names[party],
    line.date && !open && t.offenceOf(dayText(line.date)),
  ].filter(Boolean);
  return (
    <Stack gap="sm" testID="stop-line">
      <Inline gap="none" style={styles.head}>
        <Inline wrap grow>
          <Stack>{leads ? <CodePlate code={code} testID="offence-code" /> : <Text>{names[party]}</Text>}</Stack>
          {charge && fined && (
            <Text
              strong
              tabular
              tone={charge.price && !absorbed ? undefined : 'muted'}
              style={absorbed && styles.struck}
              testID="line-amount"
            >
              {describeAmount(charge, language)}
            </Text>
          )}
        </Inline>
        {fined && (
          <IconButton
            icon={Pencil}
            label={t.change(code)}
            filled={open}
            onPress={() => setOpen(!open)}
            testID="change-line"
          />
        )}
        <IconButton icon={X} label={t.remove(code)} onPress={onRemove} testID="remove-offence" />
      </Inline>
      {absorbed && <Badge label={t.absorbed} testID="absorbed" />}
      {leads && quote && <Text>{wordingOf(quote.offence.key).title[language]}</Text>}
      {about.length > 0 && (
        <Text variant="small" strong>
          {about.join(' · ')}
        </Text>
      )}
      {fault && <Banner tone="danger" text={t.faults[fault]} testID="form-error" />}
      {twice && <Banner tone="warning" text={t.twice} testID="twice" />}
      {!fined && quote && !honoraryCodes.includes(code) && <Banner tone="warning" text={t.offList} testID="off-list" />}
      {fined && leads && charge && <SanctionBadges quote={charge} full />}
      {fined && leads && <LineChoices {...props} parties={choosing ? eitherOf : []} />}
      {open && <LineDetails {...props} />}
      {fined && <LineProcedures reading={reading} earlier={earlier} />}
    </Stack>
  );
}

const styles = StyleSheet.create({
  head: { marginVertical: -space.sm, marginRight: -space.md },
  struck: { textDecorationLine: 'line-through' },
});
