import type { ReactNode } from 'react';
import { ProcedureLinks } from '@/components/domain/procedure/ProcedureLinks';
import { Screen } from '@/components/navigation/Screen';
import { Checkbox, ChoiceField, optionsOf } from '@/components/ui/fields/Choice';
import { DayField } from '@/components/ui/fields/DayField';
import { Card, Section } from '@/components/ui/layout/Card';
import { Fact } from '@/components/ui/layout/Fact';
import { Stack } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { calculators } from '@/libs/content/calculators';
import { tariff } from '@/libs/content/tariff';
import { readAlcohol, takesAddition, type AlcoholFields } from '@/libs/forms/calculators/alcoholFields';
import { describeLicence } from '@/libs/i18n/offence/sanctions';
import { alcoholStrings, alcoholWording } from '@/libs/i18n/tools/alcohol';
import { calculatorStrings, figures } from '@/libs/i18n/tools/shared';
import { ALCOHOL_VEHICLES, assessAlcohol, type AlcoholFacts } from '@/libs/law/calculators/alcohol';
import { ruleOn } from '@/libs/law/calculators/tables';
import { ladder } from '@/libs/law/tariff/tariff';
import type { ScreenProps } from '@/types/navigation';
import { dayText } from '@/utils/parseDay';
import { Formula, Notes, Working } from './Findings';
import { FineAnswer } from './FineAnswer';
import { needed } from './needed';
import { NumberField } from './NumberField';
import { OffenceLink } from './OffenceLink';
import { OffenceResult } from './OffenceResult';
import { TODAY, useDatedForm } from './useDatedForm';
import { useLogButtons } from './useLogButtons';

const tables = calculators.alcohol;
const TONES = {
  crime: 'danger',
  crashCrime: 'danger',
  probationLost: 'danger',
  belowFine: 'warning',
  stillUnfit: 'warning',
} as const;

export function AlcoholScreen({ route: { params } }: ScreenProps<'Alcohol'>): ReactNode {
  const t = useStrings(alcoholStrings);
  const shared = useStrings(calculatorStrings);
  const { n, exact } = useStrings(figures);
  const language = useLanguage();
  const today = useToday();
  const initial: AlcoholFields & { occurrence: string } = {
    value: params?.value ?? '',
    unit: params?.unit ?? 'promille',
    vehicle: params?.vehicle ?? 'car',
    probation: false,
    crash: false,
    delay: '',
    occurrence: '1',
    date: dayText(params?.date ?? TODAY),
  };
  const { values, value, field, draft } = useDatedForm({ form: 'alcohol', link: params }, initial, (fields) =>
    readAlcohol(tables, fields, today),
  );
  const result = value && assessAlcohol(tables, tariff, value);
  const rungs = result?.quote ? ladder(tariff, result.quote.offence, result.quote.day) : [];
  const quote = rungs.find((rung) => rung.occurrence === Number(values.occurrence)) ?? result?.quote;
  const { refusal, drugs } = ruleOn(tables.limits, value?.date ?? today);
  const prompt = values.value ? shared.checkFields : t.prompt;
  const licence = result?.cancelled ? t.probationLost : quote?.licence && describeLicence(quote.licence, language);
  const log = useLogButtons([{ quote }]);

  return (
    <Screen title={t.title} footer={log} testID="alcohol">
      {draft.notice}
      <FineAnswer
        quotes={result && (quote ? [quote] : [])}
        payer={shared.driverPays}
        verdict={!result ? prompt : (licence ?? (result.overLimit ? t.overLimit : t.notOverLimit)(result.limit))}
        label={t.result}
        value={result && exact(result.promille)}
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
      {quote && (
        <ChoiceField
          label={t.occurrence}
          options={rungs.map(({ occurrence, tier }) => ({
            value: String(occurrence),
            label: t.rung(occurrence, !tier?.to),
          }))}
          testID="occurrence"
          {...field('occurrence')}
        />
      )}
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
      <DayField past label={shared.offenceDay} testID="date" {...needed(field('date'))} />

      <Notes<AlcoholFacts> of={result?.notes} wording={alcoholWording} tones={TONES} />
      {quote && <OffenceResult quote={quote} />}
      {quote && <ProcedureLinks offences={[quote.offence.key]} />}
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
