import { useState, type ReactNode } from 'react';
import { Screen } from '@/components/navigation/Screen';
import { Checkbox, ChoiceField, optionsOf } from '@/components/ui/fields/Choice';
import { DayField } from '@/components/ui/fields/DayField';
import { Card, Section } from '@/components/ui/layout/Card';
import { Fact } from '@/components/ui/layout/Fact';
import { Stack } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { calculators } from '@/libs/content/calculators';
import { tariff } from '@/libs/content/tariff';
import { readAlcohol, takesAddition, type AlcoholFields } from '@/libs/forms/calculators/alcoholFields';
import { describeAmount, describeLicence } from '@/libs/i18n/offence/sanctions';
import { alcoholStrings, alcoholWording } from '@/libs/i18n/tools/alcohol';
import { calculatorStrings, figures } from '@/libs/i18n/tools/shared';
import { ALCOHOL_VEHICLES, assessAlcohol, type AlcoholFacts } from '@/libs/law/calculators/alcohol';
import { ruleOn } from '@/libs/law/calculators/tables';
import { ladder } from '@/libs/law/tariff/tariff';
import type { ScreenProps } from '@/types/navigation';
import type { Quote } from '@/types/tariff';
import { dayText } from '@/utils/parseDay';
import { Answer } from './Answer';
import { Formula, Notes, Working } from './Findings';
import { NumberField } from './NumberField';
import { OffenceLink } from './OffenceLink';
import { OffenceResult } from './OffenceResult';
import { TODAY, useDatedForm } from './useDatedForm';

const tables = calculators.alcohol;
const TONES = {
  crime: 'danger',
  crashCrime: 'danger',
  probationLost: 'danger',
  belowFine: 'warning',
  stillUnfit: 'warning',
} as const;

interface LadderProps {
  rungs: Quote[];
  occurrence: number;
  onChange: (occurrence: number) => void;
}

function Ladder({ rungs, occurrence, onChange }: LadderProps): ReactNode {
  const t = useStrings(alcoholStrings);
  const language = useLanguage();
  const nameOf = (rung: Quote): string => t.rung(rung.occurrence, rung.tier?.to === undefined);
  return (
    <>
      <ChoiceField
        label={t.occurrence}
        options={rungs.map((rung) => ({ value: rung.occurrence, label: nameOf(rung) }))}
        value={occurrence}
        onChange={onChange}
        testID="occurrence"
      />
      {rungs.map((rung) => (
        <Stack key={rung.occurrence} gap="none" testID="rung">
          <Fact label={nameOf(rung)} value={describeAmount(rung, language)} />
          {rung.licence && (
            <Text variant="caption" tone="muted">
              {describeLicence(rung.licence, language)}
            </Text>
          )}
        </Stack>
      ))}
    </>
  );
}

export function AlcoholScreen({ route: { params } }: ScreenProps<'Alcohol'>): ReactNode {
  const t = useStrings(alcoholStrings);
  const shared = useStrings(calculatorStrings);
  const { n, exact, fine } = useStrings(figures);
  const language = useLanguage();
  const today = useToday();
  const initial: AlcoholFields = {
    value: params?.value ?? '',
    unit: params?.unit ?? 'promille',
    vehicle: params?.vehicle ?? 'car',
    probation: false,
    crash: false,
    delay: '',
    date: dayText(params?.date ?? TODAY),
  };
  const { values, value, field, draft } = useDatedForm({ form: 'alcohol', link: params }, initial, (fields) =>
    readAlcohol(tables, fields, today),
  );
  const [occurrence, setOccurrence] = useState(1);
  const result = value && assessAlcohol(tables, tariff, value);
  const rungs = result?.quote ? ladder(tariff, result.quote.offence, result.quote.day) : [];
  const quote = rungs.find((rung) => rung.occurrence === occurrence) ?? result?.quote;
  const { refusal, drugs } = ruleOn(tables.limits, value?.date ?? today);
  const prompt = values.value ? shared.checkFields : t.prompt;

  return (
    <Screen title={t.title} testID="alcohol">
      {draft.notice}
      <Answer
        label={t.result}
        value={result && exact(result.promille)}
        verdict={
          !result ? prompt : quote ? fine(quote) : (result.overLimit ? t.overLimit : t.notOverLimit)(result.limit)
        }
      />
      <NumberField
        label={t.value}
        unit={tables.units.find(({ id }) => id === values.unit)?.symbol}
        testID="value"
        {...field('value')}
      />
      <ChoiceField
        label={t.unit}
        options={tables.units.map(({ id, name }) => ({ value: id, label: name[language] }))}
        testID="unit"
        {...field('unit')}
      />
      <ChoiceField
        label={t.vehicle}
        hint={t.vehicleHint}
        options={optionsOf(ALCOHOL_VEHICLES, t.vehicles)}
        testID="vehicle"
        {...field('vehicle')}
      />
      <Stack gap="none">
        <Checkbox label={t.probation} hint={t.probationHint} testID="probation" {...field('probation')} />
        <Checkbox label={t.crash} testID="crash" {...field('crash')} />
      </Stack>
      {takesAddition(tables, values) && (
        <NumberField
          optional
          label={t.delay}
          hint={t.delayHint}
          unit={t.minutes}
          inputMode="numeric"
          testID="delay"
          {...field('delay')}
        />
      )}
      <DayField past label={shared.offenceDay} testID="date" {...field('date')} />

      <Notes<AlcoholFacts> of={result?.notes} wording={alcoholWording} tones={TONES} />
      {quote && (
        <OffenceResult quote={quote}>
          <Ladder rungs={rungs} occurrence={quote.occurrence} onChange={setOccurrence} />
        </OffenceResult>
      )}
      {result && (
        <Section title={t.equivalents}>
          <Card testID="equivalents">
            {result.equivalents.map(({ unit, value: amount }) => (
              <Fact key={unit.id} label={unit.name[language]} value={n(amount)} />
            ))}
          </Card>
        </Section>
      )}
      <Working<AlcoholFacts> of={result?.steps} wording={alcoholWording} />
      <Formula text={t.formula}>
        <OffenceLink label={t.refusal} code={refusal} />
        <OffenceLink label={t.drugs} code={drugs} />
      </Formula>
    </Screen>
  );
}
