import Check from 'lucide-react-native/icons/check';
import Clock from 'lucide-react-native/icons/clock';
import { useState, type ComponentProps, type ReactNode } from 'react';
import { Screen } from '@/components/navigation/Screen';
import { Row } from '@/components/ui/controls/Row';
import { Badge } from '@/components/ui/feedback/Badge';
import { Checkbox } from '@/components/ui/fields/Choice';
import { DayField } from '@/components/ui/fields/DayField';
import { RowGroup, Section } from '@/components/ui/layout/Card';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { calculators } from '@/libs/content/calculators';
import { readAge, type AgeFields } from '@/libs/forms/calculators/ageFields';
import { ageStrings, ageWording } from '@/libs/i18n/tools/age';
import { calculatorStrings } from '@/libs/i18n/tools/shared';
import { assessAge, type AgeFacts, type ClassStanding } from '@/libs/law/calculators/age';
import type { ScreenProps } from '@/types/navigation';
import { groupBy, sortBy } from '@/utils/collections';
import { dayText, parseDay } from '@/utils/parseDay';
import { Answer } from './Answer';
import { Formula, Notes, Working } from './Findings';
import { needed } from './needed';
import { TODAY, useDatedForm } from './useDatedForm';

function ClassesByAge({ classes }: { classes: ClassStanding[] }): ReactNode {
  const t = useStrings(ageStrings);
  const language = useLanguage();
  const ages = sortBy(
    groupBy(classes, ({ age }) => age),
    ([age]) => age,
  );
  return ages.map(([age, group]) => {
    const waiting = group.find(({ allowed }) => !allowed);
    const standing = waiting ? (
      <Badge icon={Clock} label={t.from(waiting.from)} />
    ) : (
      <Badge tone="success" icon={Check} label={t.oldEnough} />
    );
    return (
      <Section key={age} title={t.fromAge(age)} action={standing} testID={`age-${age}`}>
        <RowGroup>
          {group.map(({ code, name, needs }) => (
            <Row key={name.en} title={`${code} · ${name[language]}`} subtitle={needs && t.needs(needs)} />
          ))}
        </RowGroup>
      </Section>
    );
  });
}

export function AgeScreen({ route: { params } }: ScreenProps<'Age'>): ReactNode {
  const t = useStrings(ageStrings);
  const { checkFields } = useStrings(calculatorStrings);
  const today = useToday();
  const initial: AgeFields = {
    born: dayText(params?.born ?? ''),
    date: dayText(params?.date ?? TODAY),
    serviceSchool: false,
  };
  const [typedLast, setTypedLast] = useState<'born' | 'date'>('born');
  const { values, value, field, draft } = useDatedForm({ form: 'age', link: params }, initial, (fields) =>
    readAge(fields, today, typedLast),
  );
  const result = value && assessAge(calculators.age, value);
  const prompt = values.born ? checkFields : t.prompt;

  function dayField(name: typeof typedLast): ComponentProps<typeof DayField> {
    const { value: text, onChange, problem } = name === 'date' ? needed(field(name)) : field(name);
    const other = parseDay(values[name === 'born' ? 'date' : 'born']).value;
    return {
      label: t[name],
      value: text,
      problem: problem && 'day' in problem && problem.day === other ? t.outOfOrder[name](other) : problem,
      onChange: (next) => {
        setTypedLast(name);
        onChange(next);
      },
      testID: name,
    };
  }

  return (
    <Screen title={t.title} testID="age">
      {draft.notice}
      <Answer label={t.result} value={result && String(result.years)} verdict={result ? t.exact(result) : prompt} />
      <DayField {...dayField('born')} />
      <DayField {...dayField('date')} />
      <Checkbox
        label={t.serviceSchool}
        hint={t.serviceSchoolHint}
        testID="service-school"
        {...field('serviceSchool')}
      />

      <Notes<AgeFacts> of={result?.notes} wording={ageWording} />
      {result && <ClassesByAge classes={result.classes} />}
      <Working<AgeFacts> of={result?.steps} wording={ageWording} />
      <Formula text={t.formula} />
    </Screen>
  );
}
