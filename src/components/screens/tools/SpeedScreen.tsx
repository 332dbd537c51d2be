import type { ReactNode } from 'react';
import { ArticleLinks } from '@/components/domain/citation/ArticleLinks';
import { ProbationNote } from '@/components/domain/offence/ProbationNote';
import { Screen } from '@/components/navigation/Screen';
import { Checkbox, ChoiceField, optionsOf } from '@/components/ui/fields/Choice';
import { DayField } from '@/components/ui/fields/DayField';
import { FieldPair } from '@/components/ui/fields/FieldPair';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { calculators } from '@/libs/content/calculators';
import { tariff } from '@/libs/content/tariff';
import { areaShown, limitsFor, readSpeed, type SpeedFields } from '@/libs/forms/calculators/speedFields';
import { describeLicence } from '@/libs/i18n/offence/sanctions';
import { calculatorStrings, figures } from '@/libs/i18n/tools/shared';
import { speedStrings, speedWording } from '@/libs/i18n/tools/speed';
import { AREAS, assessSpeed, defaultLimit, ROADS, type SpeedFacts } from '@/libs/law/calculators/speed';
import type { ScreenProps } from '@/types/navigation';
import { dayText } from '@/utils/parseDay';
import { BandStrip } from './BandStrip';
import { Formula, Notes, Working } from './Findings';
import { FineAnswer } from './FineAnswer';
import { needed } from './needed';
import { NumberField } from './NumberField';
import { OffenceResult } from './OffenceResult';
import { SheetChoice } from './SheetChoice';
import { TODAY, useDatedForm } from './useDatedForm';
import { useLogButtons } from './useLogButtons';

export function SpeedScreen({ route: { params } }: ScreenProps<'Speed'>): ReactNode {
  const t = useStrings(speedStrings);
  const shared = useStrings(calculatorStrings);
  const { n } = useStrings(figures);
  const language = useLanguage();
  const today = useToday();
  const initial: SpeedFields = {
    measured: params?.measured ?? '',
    limit: params?.limit ?? '',
    area: params?.area ?? '',
    road: 'twoWay',
    vehicle: 'car',
    trailer: false,
    date: dayText(params?.date ?? TODAY),
  };
  const { values, value, field, draft } = useDatedForm({ form: 'speed', link: params }, initial, (fields) =>
    readSpeed(calculators.speed, fields, today),
  );
  const result = value && assessSpeed(calculators.speed, tariff, value, today);

  const limits = limitsFor(calculators.speed, values.date, today);
  const vehicle = limits.vehicles.find(({ id }) => id === values.vehicle);
  const road = ROADS.find((one) => values.area === 'outside' && one === values.road) ?? 'town';
  const general = vehicle && defaultLimit(limits, vehicle, road, values.trailer);
  const prompt = result ? t.pickArea : values.measured ? shared.checkFields : t.prompt;
  const { quote, freeUpTo } = result ?? {};
  const licence = quote?.licence ? describeLicence(quote.licence, language) : undefined;
  const log = useLogButtons([{ quote }]);

  return (
    <Screen title={t.title} footer={log} testID="speed">
      {draft.notice}
      <FineAnswer
        quotes={quote ? [quote] : freeUpTo ? [] : undefined}
        payer={shared.driverPays}
        verdict={quote ? licence : freeUpTo ? t.freeUpTo(freeUpTo) : prompt}
        label={t.result}
        value={result ? n(result.excess) : undefined}
      />
      <FieldPair>
        <NumberField label={t.measured} unit={t.unit} testID="measured" {...field('measured')} />
        <NumberField
          label={t.limit}
          unit={t.unit}
          inputMode="numeric"
          placeholder={typeof general === 'number' ? String(general) : undefined}
          testID="limit"
          {...field('limit')}
        />
      </FieldPair>
      <ChoiceField
        label={t.area}
        options={optionsOf(AREAS, t.areas)}
        testID="area"
        {...field('area')}
        value={areaShown(limits, values)}
        hint={result && !freeUpTo ? t.eitherArea : undefined}
      />
      {!values.limit.trim() && (
        <>
          {values.area === 'outside' && (
            <ChoiceField
              label={t.road}
              options={optionsOf(ROADS, t.roads)}
              testID="road"
              {...field('road')}
              problem={typeof general === 'string' ? t.noLimit[general] : undefined}
            />
          )}
          <SheetChoice
            label={t.vehicle}
            placeholder={t.vehicle}
            hint={t.limitHint}
            options={limits.vehicles.map(({ id, name }) => ({ value: id, label: name[language] }))}
            testID="vehicle"
            {...field('vehicle')}
          />
          {vehicle?.trailer && <Checkbox label={t.trailer} testID="trailer" {...field('trailer')} />}
        </>
      )}
      <DayField past label={shared.offenceDay} testID="date" {...needed(field('date'))} />

      {quote && <OffenceResult quote={quote} />}
      {quote && <ProbationNote quotes={[quote]} day={quote.day} />}
      <Notes<SpeedFacts> of={result?.notes} wording={speedWording} />
      {value && result && !!freeUpTo && (
        <BandStrip ranges={result.ranges} current={quote?.offence.key} unit={t.unit} day={value.date} />
      )}
      <Working<SpeedFacts> of={result?.steps} wording={speedWording} />
      <Formula text={t.formula}>
        <ArticleLinks articles={['2918/51', limits.article, 'kty/101']} />
      </Formula>
    </Screen>
  );
}
