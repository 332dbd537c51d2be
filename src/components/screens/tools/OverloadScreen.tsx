import type { ReactNode } from 'react';
import { ProcedureLinks } from '@/components/domain/procedure/ProcedureLinks';
import { Screen } from '@/components/navigation/Screen';
import { Checkbox, ChoiceField, optionsOf } from '@/components/ui/fields/Choice';
import { DayField } from '@/components/ui/fields/DayField';
import { FieldPair } from '@/components/ui/fields/FieldPair';
import { Fact } from '@/components/ui/layout/Fact';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { calculators } from '@/libs/content/calculators';
import { tariff } from '@/libs/content/tariff';
import { isTonnes, parseWeight, readOverload, type OverloadFields } from '@/libs/forms/calculators/overloadFields';
import { overloadStrings, overloadWording } from '@/libs/i18n/tools/overload';
import { calculatorStrings, figures } from '@/libs/i18n/tools/shared';
import { assessOverload, CONSIGNORS, type OverloadFacts } from '@/libs/law/calculators/overload';
import { ruleOn } from '@/libs/law/calculators/tables';
import { overloadPayers } from '@/libs/law/stop/charges';
import type { ScreenProps } from '@/types/navigation';
import { formatLira } from '@/utils/money';
import { dayText } from '@/utils/parseDay';
import { BandStrip } from './BandStrip';
import { Formula, Notes, Working } from './Findings';
import { FineAnswer } from './FineAnswer';
import { needed } from './needed';
import { NumberField } from './NumberField';
import { OffenceLink } from './OffenceLink';
import { OffenceResult } from './OffenceResult';
import { SheetChoice } from './SheetChoice';
import { TODAY, useDatedForm } from './useDatedForm';
import { useLogButtons } from './useLogButtons';

export function OverloadScreen({ route: { params } }: ScreenProps<'Overload'>): ReactNode {
  const t = useStrings(overloadStrings);
  const shared = useStrings(calculatorStrings);
  const { n } = useStrings(figures);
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
  const quote = result?.quote;
  const consignor = value?.consignor ?? 'other';
  const log = useLogButtons([{ quote, payers: overloadPayers(consignor) }]);
  const unitOf = (weight: string): string => (isTonnes(weight) ? t.tonnes : 'kg');

  return (
    <Screen title={t.title} footer={log} testID="overload">
      {draft.notice}
      <FineAnswer
        quotes={result && (quote ? [quote] : [])}
        payer={consignor === 'other' ? t.bothPay : t.operatorPays}
        total={consignor === 'operator' ? null : result?.total}
        verdict={!result ? prompt : quote ? t.shares.operator : t.freeUpTo(result.freeUpTo)}
        label={t.result}
        value={result && n(result.percent)}
      >
        {quote?.price && consignor !== 'operator' && (
          <Fact label={t.shares[consignor]} value={formatLira(quote.price.amount, language)} testID="offence-amount" />
        )}
      </FineAnswer>
      <FieldPair>
        <NumberField unit={unitOf(values.permitted)} label={t.permitted} testID="permitted" {...field('permitted')} />
        <NumberField unit={unitOf(values.measured)} label={t.measured} testID="measured" {...field('measured')} />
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
      {quote && (
        <ChoiceField
          label={t.consignor}
          options={optionsOf(CONSIGNORS, t.consignors)}
          testID="consignor"
          {...field('consignor')}
        />
      )}
      <Checkbox
        label={t.shortHaul}
        hint={t.shortHaulHint(ruleOn(calculators.overload.tolerance, day).shortHaul)}
        testID="short-haul"
        {...field('shortHaul')}
      />
      <DayField past label={shared.offenceDay} testID="date" {...needed(field('date'))} />

      {result && quote && <OffenceResult quote={quote} title={t.excess(result.excessKg)} />}
      <Notes<OverloadFacts>
        of={result?.notes}
        wording={overloadWording}
        tones={{ mustUnload: 'warning', mayUnload: 'warning' }}
      />
      {quote && <ProcedureLinks offences={[quote.offence.key]} />}
      {result && <BandStrip ranges={result.ranges} current={quote?.offence.key} unit="kg" day={day} />}
      <Working<OverloadFacts> of={result?.steps} wording={overloadWording} />
      <Formula text={t.formula(axle)}>
        <OffenceLink label={t.axleOffence} code={axle.offence} />
      </Formula>
    </Screen>
  );
}
