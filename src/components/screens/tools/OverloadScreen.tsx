import type { ReactNode } from 'react';
import { Screen } from '@/components/navigation/Screen';
import { Checkbox, ChoiceField, optionsOf } from '@/components/ui/fields/Choice';
import { DayField } from '@/components/ui/fields/DayField';
import { FieldPair } from '@/components/ui/fields/FieldPair';
import { Fact } from '@/components/ui/layout/Fact';
import { Stack } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { calculators } from '@/libs/content/calculators';
import { tariff } from '@/libs/content/tariff';
import { parseWeight, readOverload, type OverloadFields } from '@/libs/forms/calculators/overloadFields';
import { overloadStrings, overloadWording } from '@/libs/i18n/tools/overload';
import { calculatorStrings, figures } from '@/libs/i18n/tools/shared';
import { assessOverload, CONSIGNORS, type OverloadFacts, type OverloadResult } from '@/libs/law/calculators/overload';
import { ruleOn } from '@/libs/law/calculators/tables';
import { overloadPayers } from '@/libs/law/stop/charges';
import type { ScreenProps } from '@/types/navigation';
import { formatLira } from '@/utils/money';
import { dayText } from '@/utils/parseDay';
import { Answer } from './Answer';
import { BandStrip } from './BandStrip';
import { Formula, Notes, Working } from './Findings';
import { NumberField } from './NumberField';
import { OffenceLink } from './OffenceLink';
import { OffenceResult } from './OffenceResult';
import { SheetChoice } from './SheetChoice';
import { TODAY, useDatedForm } from './useDatedForm';

function Consequences({ result: { bandPercent, excessKg, unload, payers } }: { result: OverloadResult }): ReactNode {
  const t = useStrings(overloadStrings);
  const { n } = useStrings(figures);
  const language = useLanguage();
  return (
    <Stack gap="xs">
      <Fact label={t.bandPercent} value={t.percent(bandPercent)} testID="band-percent" />
      <Fact label={unload === 'required' ? t.toUnload : t.excess} value={`${n(excessKg)} kg`} testID="excess-load" />
      {payers && <Fact label={t.operatorPays} value={formatLira(payers.operator, language)} testID="operator-pays" />}
      {payers?.consignor && (
        <>
          <Fact label={t.consignorPays} value={formatLira(payers.consignor, language)} />
          <Fact label={t.total} value={formatLira(payers.total, language)} testID="total" />
        </>
      )}
    </Stack>
  );
}

export function OverloadScreen({ route: { params } }: ScreenProps<'Overload'>): ReactNode {
  const t = useStrings(overloadStrings);
  const shared = useStrings(calculatorStrings);
  const { n, fine } = useStrings(figures);
  const language = useLanguage();
  const today = useToday();
  const initial: OverloadFields = {
    permitted: params?.permitted ?? '',
    measured: params?.measured ?? '',
    consignor: 'other',
    shortHaul: false,
    date: dayText(params?.date ?? TODAY),
  };
  const { values, value, field, draft } = useDatedForm({ form: 'overload', link: params }, initial, (fields) =>
    readOverload(fields, today),
  );
  const result = value && assessOverload(calculators.overload, tariff, value);
  const day = value?.date ?? today;
  const { presets, axle } = ruleOn(calculators.overload.weights, day);
  const prompt = values.permitted && values.measured ? shared.checkFields : t.prompt;

  return (
    <Screen title={t.title} testID="overload">
      {draft.notice}
      <Answer
        label={t.result}
        value={result && n(result.percent)}
        verdict={!result ? prompt : result.quote ? fine(result.quote) : t.freeUpTo(result.freeUpTo)}
      />
      <FieldPair>
        <NumberField unit="kg" label={t.permitted} testID="permitted" {...field('permitted')} />
        <NumberField unit="kg" label={t.measured} testID="measured" {...field('measured')} />
      </FieldPair>
      <SheetChoice
        label={t.preset}
        placeholder={t.pickPreset}
        hint={t.presetHint}
        options={presets.map(({ kg, name }) => ({ value: kg, label: name[language], detail: `${n(kg)} kg` }))}
        value={parseWeight(values.permitted).value}
        onChange={(kg) => field('permitted').onChange(n(kg))}
        testID="preset"
      />
      <Checkbox
        label={t.shortHaul}
        hint={t.shortHaulHint(ruleOn(calculators.overload.tolerance, day).shortHaul)}
        testID="short-haul"
        {...field('shortHaul')}
      />
      <DayField past label={shared.offenceDay} testID="date" {...field('date')} />

      {value && result?.quote && (
        <OffenceResult quote={result.quote} payers={overloadPayers(value.consignor)}>
          <ChoiceField
            label={t.consignor}
            options={optionsOf(CONSIGNORS, t.consignors)}
            testID="consignor"
            {...field('consignor')}
          />
          <Consequences result={result} />
        </OffenceResult>
      )}
      <Notes<OverloadFacts>
        of={result?.notes}
        wording={overloadWording}
        tones={{ mustUnload: 'warning', mayUnload: 'warning' }}
      />
      {result && <BandStrip ranges={result.ranges} current={result.quote?.offence.key} unit="kg" day={day} />}
      <Working<OverloadFacts> of={result?.steps} wording={overloadWording} />
      <Formula text={t.formula(axle)}>
        <OffenceLink label={t.axleOffence} code={axle.offence} />
      </Formula>
    </Screen>
  );
}
