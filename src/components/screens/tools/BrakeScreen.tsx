import type { ReactNode } from 'react';
import { useDraftForm } from '@/components/hooks/useDraftForm';
import { Screen } from '@/components/navigation/Screen';
import { ChoiceField, optionsOf } from '@/components/ui/fields/Choice';
import { FieldPair } from '@/components/ui/fields/FieldPair';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { calculators } from '@/libs/content/calculators';
import { readBrake, type BrakeFields } from '@/libs/forms/calculators/brakeFields';
import { brakeStrings, brakeWording } from '@/libs/i18n/tools/brake';
import { calculatorStrings, figures } from '@/libs/i18n/tools/shared';
import { assessBrake, GRADES, type BrakeFacts } from '@/libs/law/calculators/brake';
import type { ScreenProps } from '@/types/navigation';
import { Answer } from './Answer';
import { Formula, Notes, Working } from './Findings';
import { needed } from './needed';
import { NumberField } from './NumberField';

const { surfaces } = calculators.brake;

export function BrakeScreen({ route: { params } }: ScreenProps<'Brake'>): ReactNode {
  const t = useStrings(brakeStrings);
  const shared = useStrings(calculatorStrings);
  const { n, exact } = useStrings(figures);
  const language = useLanguage();
  // A link gives a descent as a negative slope. The form asks for the direction, since keypads have no minus sign.
  const slope = params?.slope ?? '';
  const initial: BrakeFields = {
    distance: params?.distance ?? '',
    surface: surfaces[0]?.id ?? '',
    friction: params?.friction ?? '',
    grade: !slope ? 'level' : slope.startsWith('-') ? 'downhill' : 'uphill',
    slope: slope.replace(/^-/, ''),
  };
  const { values, value, field, draft } = useDraftForm({ form: 'brake', link: params }, initial, (fields) =>
    readBrake(calculators.brake, fields),
  );
  const result = value && assessBrake(value);
  const surface = surfaces.find(({ id }) => id === values.surface);
  const prompt = values.distance ? shared.checkFields : t.prompt;

  return (
    <Screen title={t.title} testID="brake">
      {draft.notice}
      <Answer label={t.result} value={result ? n(result.speed, 1) : undefined} verdict={result ? t.minimum : prompt} />
      <FieldPair>
        <NumberField label={t.distance} unit="m" testID="distance" {...field('distance')} />
        <NumberField
          label={t.friction}
          placeholder={surface && `${exact(surface.low)}–${exact(surface.high)}`}
          testID="friction"
          {...field('friction')}
        />
      </FieldPair>
      {!values.friction.trim() && (
        <ChoiceField
          label={t.surface}
          hint={t.frictionHint}
          options={surfaces.map(({ id, name }) => ({ value: id, label: name[language] }))}
          testID="surface"
          {...field('surface')}
        />
      )}
      <ChoiceField label={t.grade} options={optionsOf(GRADES, t.grades)} testID="grade" {...field('grade')} />
      {values.grade !== 'level' && (
        <NumberField
          label={t.slope}
          unit="%"
          testID="slope"
          {...needed(field('slope'))}
          {...(result === null && { problem: t.neverStops })}
        />
      )}

      <Notes<BrakeFacts> of={result?.notes} wording={brakeWording} />
      <Working<BrakeFacts> of={result?.steps} wording={brakeWording} />
      <Formula text={t.formula} />
    </Screen>
  );
}
