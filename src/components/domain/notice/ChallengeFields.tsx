import type { ReactNode } from 'react';
import type { FieldProps } from '@/components/hooks/useLiveForm';
import { Disclosure } from '@/components/ui/controls/Disclosure';
import { Checkbox, ChoiceField, optionsOf } from '@/components/ui/fields/Choice';
import { DayField } from '@/components/ui/fields/DayField';
import { TextField } from '@/components/ui/fields/TextField';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import type { MeasureInput } from '@/libs/forms/measureInput';
import { describeMeasure, describeTerm, measureStrings } from '@/libs/i18n/notice/measures';
import type { Assessment } from '@/libs/law/notice/assessment';
import type { Problem } from '@/types/input';
import { BAN_ANSWERS, MEASURES, TERMS, type MeasureKind } from '@/types/measure';

interface BanProps {
  assessment: Assessment;
  onChange: (answer: (typeof BAN_ANSWERS)[number]) => void;
  problem?: Problem;
}

/** Whether a ban is contested and whose vehicle it is: the one answer that most often decides the court. */
export function BanField({ assessment: { ban, courtOpen }, onChange, problem }: BanProps): ReactNode {
  const t = useStrings(measureStrings);
  return (
    <ChoiceField
      label={t.ban}
      hint={t.banHelp[courtOpen ? 'open' : (ban ?? 'no')]}
      options={optionsOf(BAN_ANSWERS, t.banAnswers)}
      value={ban}
      onChange={onChange}
      problem={problem?.kind === 'required' ? t.banHelp.open : problem}
      testID="ban"
    />
  );
}

interface Props {
  field: (name: keyof MeasureInput) => FieldProps<string>;
  assessment: Assessment;
  /** Opens the record of each contested measure, since a petition names it. */
  forPetition?: boolean;
}

/** Choosing the tariff's own length leaves it to the tariff. */
function MeasureRecord({ kind, field, assessment, forPetition }: Props & { kind: MeasureKind }): ReactNode {
  const t = useStrings(measureStrings);
  const language = useLanguage();
  const [record, from, term] = [field(`${kind}Record`), field(`${kind}From`), field(`${kind}Term`)];
  const measure = assessment.measures.find((each) => each.kind === kind);
  const usual = assessment.usual[kind];
  if (!measure && !usual && !from.problem && !record.problem) return null;
  return (
    <Disclosure
      title={t.recordOf(describeMeasure(measure ?? { kind, term: usual && 'none' }, language))}
      startOpen={forPetition && measure?.contested}
      reveal={!!(from.problem ?? record.problem)}
      testID={`${kind}-record`}
    >
      <TextField label={t.record} testID={`${kind}-record-input`} {...record} />
      <DayField past label={t.from} hint={t.fromHint} testID={`${kind}-from-input`} {...from} />
      {TERMS[kind].length > 0 && (
        <ChoiceField
          label={t.term}
          options={TERMS[kind].map((value) => ({ value, label: describeTerm(value, language) }))}
          value={term.value || usual}
          onChange={(chosen) => term.onChange(chosen === usual ? '' : chosen)}
          testID={`${kind}-term`}
        />
      )}
    </Disclosure>
  );
}

/** What is contested beside the fine, and each measure's record. It stays folded for a fine that brings none. */
export function ChallengeFields(props: Props): ReactNode {
  const t = useStrings(measureStrings);
  const { field, assessment } = props;
  const ban = field('ban');
  return (
    <>
      <Disclosure title={t.title} reveal={assessment.measures.length > 0 || !!ban.problem} testID="challenge">
        {(['licence', 'probation'] as const).map((kind) => (
          <Checkbox
            key={kind}
            label={t.contest[kind]}
            value={assessment.measures.some((measure) => measure.kind === kind && measure.contested)}
            onChange={(ticked) => field(kind).onChange(ticked ? 'yes' : 'no')}
            testID={`challenge-${kind}`}
          />
        ))}
        <BanField assessment={assessment} onChange={ban.onChange} problem={ban.problem} />
      </Disclosure>
      {MEASURES.map((kind) => (
        <MeasureRecord key={kind} kind={kind} {...props} />
      ))}
    </>
  );
}
