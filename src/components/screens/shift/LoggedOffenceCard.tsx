import Plus from 'lucide-react-native/icons/plus';
import X from 'lucide-react-native/icons/x';
import type { ReactNode } from 'react';
import { Button, IconButton } from '@/components/ui/controls/Button';
import { CodePlate } from '@/components/ui/feedback/Badge';
import { Banner } from '@/components/ui/feedback/Banner';
import { ChoiceField, optionsOf } from '@/components/ui/fields/Choice';
import { TextField } from '@/components/ui/fields/TextField';
import { Card } from '@/components/ui/layout/Card';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { wordingOf } from '@/libs/content/offenceWording';
import { tariff } from '@/libs/content/tariff';
import { amountText, readOffence, type OffenceInput, type OffenceReading } from '@/libs/forms/stopInput';
import { describeAmount, sanctionStrings } from '@/libs/i18n/offence/sanctions';
import { logStrings } from '@/libs/i18n/shift/log';
import { partyStrings } from '@/libs/i18n/shift/parties';
import type { Day, Language } from '@/types/primitives';
import { PARTIES } from '@/types/shift';
import type { Tier } from '@/types/tariff';
import { formatLira } from '@/utils/money';

const rungOf = ({ from, to }: Tier): { value: number; label: string } => ({
  value: from,
  label: to === from ? `${from}.` : to ? `${from}–${to}` : `${from}+`,
});

function amountHint({ quote, usualAmount }: OffenceReading, typed: boolean, language: Language): string | undefined {
  const t = logStrings[language];
  if (!usualAmount) return quote ? `${describeAmount(quote, language)}. ${t.typeAmount}` : t.typeAmount;
  if (typed) return t.tariffIs(formatLira(usualAmount, language));
  return quote?.price?.evidence === 'calculated'
    ? sanctionStrings[language].calculatedHelp(quote.price.year)
    : undefined;
}

interface Props {
  input: OffenceInput;
  day: Day;
  onChange: (input: OffenceInput) => void;
  onRemove: () => void;
  /** Left out where the stop already has the operator's fine. */
  onAddSecond?: () => void;
}

export function LoggedOffenceCard({ input, day, onChange, onRemove, onAddSecond }: Props): ReactNode {
  const t = useStrings(logStrings);
  const parties = useStrings(partyStrings);
  const language = useLanguage();
  const reading = readOffence(input, tariff, day);
  const { quote, party, usualAmount, fault, amountProblem } = reading;
  const code = input.loggedCode ?? quote?.offence.code ?? input.key;
  const tiers = quote?.period?.tiers ?? [];
  const second = quote?.second?.amount;
  return (
    <Card testID="logged-offence">
      <Inline top>
        <Stack gap="xs" grow>
          <CodePlate code={code} testID="offence-code" />
          {quote && <Text strong>{wordingOf(quote.offence.key).title[language]}</Text>}
          {input.second && <Text tone="muted">{t.second}</Text>}
        </Stack>
        <IconButton icon={X} label={t.removeOffence(code)} onPress={onRemove} testID="remove-offence" />
      </Inline>
      {fault && <Banner tone="danger" text={t.faults[fault]} testID="form-error" />}
      {tiers.length > 1 && (
        <ChoiceField
          scroll
          label={t.repeat}
          options={tiers.map(rungOf)}
          value={fault === 'badOccurrence' ? null : quote?.tier?.from}
          onChange={(nth) => onChange({ ...input, occurrence: String(nth), amount: null })}
          testID="occurrence"
        />
      )}
      {quote?.status === 'no-fine' && input.amount === null ? (
        <Text tone="muted">{describeAmount(quote, language)}</Text>
      ) : (
        <TextField
          label={t.amount}
          unit="TL"
          inputMode="decimal"
          value={input.amount ?? amountText(usualAmount, language)}
          onChange={(amount) => onChange({ ...input, amount })}
          hint={amountHint(reading, input.amount !== null, language)}
          problem={amountProblem}
          testID="amount-input"
        />
      )}
      <ChoiceField
        label={t.party}
        options={optionsOf(PARTIES, parties)}
        value={party}
        onChange={(next) => onChange({ ...input, party: next })}
        testID="party"
      />
      {!!second && onAddSecond && (
        <Button
          icon={Plus}
          label={t.addSecond(formatLira(second, language))}
          onPress={onAddSecond}
          testID="add-second"
        />
      )}
    </Card>
  );
}
