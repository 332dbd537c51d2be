import Plus from 'lucide-react-native/icons/plus';
import type { ReactNode } from 'react';
import { Button } from '@/components/ui/controls/Button';
import { Checkbox, ChoiceField, optionsOf } from '@/components/ui/fields/Choice';
import { DayField } from '@/components/ui/fields/DayField';
import { TextField } from '@/components/ui/fields/TextField';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { tariff } from '@/libs/content/tariff';
import { changeBreach, insertLine, sameBreach, type StopLine } from '@/libs/forms/stopFields';
import { amountText, type LineReading } from '@/libs/forms/stopLines';
import { describeRung } from '@/libs/i18n/offence/sanctions';
import { partyStrings } from '@/libs/i18n/shift/parties';
import { stopStrings } from '@/libs/i18n/stop/stop';
import { furtherFines } from '@/libs/law/stop/charges';
import { ladder } from '@/libs/law/tariff/tariff';
import { PARTIES, type Party } from '@/types/shift';
import { formatLira } from '@/utils/money';

export interface LineProps {
  reading: LineReading;
  /** All of the stop's. */
  readings: readonly LineReading[];
  onChange: (lines: StopLine[]) => void;
}

function withChange({ reading, readings }: LineProps, changes: Partial<StopLine>): StopLine[] {
  return readings.map((other) => (other === reading ? { ...other.line, ...changes } : other.line));
}

/** What the law leaves open about a breach: which of two `parties`, the repeat, and who else is fined. */
export function LineChoices(props: LineProps & { parties: readonly Party[] }): ReactNode {
  const t = useStrings(stopStrings);
  const names = useStrings(partyStrings);
  const { reading, readings, parties, onChange } = props;
  const { line, quote, party, fault } = reading;
  if (!quote) return null;
  const lines = readings.map((other) => other.line);
  const rungs = ladder(tariff, quote.offence, quote.day);
  const fined = readings.filter((other) => sameBreach(other.line, line));
  const missing = furtherFines(quote).filter(
    (further) =>
      !fined.some((other) => (further.share ? other.line.share === further.share : other.party === further.party)),
  );
  const paysForSenders = line.share === 'double';
  return (
    <>
      {parties.length > 0 && (
        <ChoiceField
          label={t.party}
          options={optionsOf(parties, names)}
          value={party}
          onChange={(next) => onChange(withChange(props, { party: next }))}
          testID="party"
        />
      )}
      {(rungs.length > 1 || fault === 'badOccurrence') && (
        <ChoiceField
          scroll
          label={t.repeat}
          options={rungs.map((rung) => ({ value: rung.occurrence, label: describeRung(rung) }))}
          value={fault === 'badOccurrence' ? null : quote.tier?.from}
          onChange={(nth) => onChange(changeBreach(lines, line, { occurrence: String(nth), amount: null }))}
          testID="occurrence"
        />
      )}
      {!paysForSenders &&
        missing.map((further) => (
          <Button
            key={further.party}
            icon={Plus}
            label={t.alsoFine(names[further.party])}
            onPress={() =>
              onChange(insertLine(lines, lines.indexOf(line) + fined.length, { ...line, ...further, amount: null }))
            }
            testID={`fine-${further.party}`}
          />
        ))}
      {quote.offence.liable === 'operator-and-consignor' && (paysForSenders || missing.length > 0) && (
        <Checkbox
          label={t.severalSenders}
          value={paysForSenders}
          onChange={(several) => onChange(withChange(props, { share: several ? 'double' : null, amount: null }))}
          testID="several-senders"
        />
      )}
    </>
  );
}

/** What the notice may say otherwise than the tariff. */
export function LineDetails(props: LineProps): ReactNode {
  const t = useStrings(stopStrings);
  const names = useStrings(partyStrings);
  const language = useLanguage();
  const { reading, readings, onChange } = props;
  const { line, quote, party, usualAmount, problems } = reading;
  const lines = readings.map((other) => other.line);
  return (
    <>
      {(quote?.status !== 'no-fine' || line.amount !== null) && (
        <TextField
          label={t.amount}
          unit="TL"
          inputMode="decimal"
          value={line.amount ?? amountText(usualAmount, language)}
          onChange={(amount) => onChange(withChange(props, { amount }))}
          hint={usualAmount ? t.tariffIs(formatLira(usualAmount, language)) : t.typeAmount}
          problem={problems.amount}
          testID="amount-input"
        />
      )}
      <ChoiceField
        label={t.party}
        options={optionsOf(PARTIES, names)}
        value={party}
        onChange={(next) => onChange(withChange(props, { party: next }))}
        testID="party"
      />
      <DayField
        past
        label={t.offenceDate}
        hint={t.offenceDateHint}
        value={line.date}
        onChange={(date) => onChange(changeBreach(lines, line, { date }))}
        problem={problems.date}
        testID="offence-day-input"
      />
    </>
  );
}
