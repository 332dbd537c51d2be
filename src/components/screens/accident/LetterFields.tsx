import { Fragment, type ReactNode } from 'react';
import type { FieldProps, LiveForm } from '@/components/hooks/useLiveForm';
import { Checkbox } from '@/components/ui/fields/Choice';
import { Field } from '@/components/ui/fields/Field';
import { FieldPair } from '@/components/ui/fields/FieldPair';
import { TextField } from '@/components/ui/fields/TextField';
import { Card } from '@/components/ui/layout/Card';
import { Stack } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { LOSSES, PAPERS, type Letter, type LetterInput, type Paper } from '@/libs/forms/letterInput';
import { letterStrings } from '@/libs/i18n/accident/letters';
import type { Breach } from '@/types/accident';
import type { LetterKind } from '@/types/claim';

type Form = LiveForm<LetterInput, Letter>;

const FOR_INJURY: readonly Paper[] = ['medical', 'income'];

/** A tick box for one member of a list. */
function member<T>({ value, onChange }: FieldProps<T[]>, name: T): FieldProps<boolean> {
  return {
    value: value.includes(name),
    onChange: (ticked) => onChange(ticked ? [...value, name] : value.filter((other) => other !== name)),
  };
}

function Losses({ form }: { form: Form }): ReactNode {
  const t = useStrings(letterStrings);
  const { losses } = form.values;
  return (
    <Field label={t.losses} problem={losses.length ? undefined : t.noLoss}>
      <Card>
        {LOSSES.map((loss) => (
          <Fragment key={loss}>
            <Checkbox
              label={t.lossNames[loss]}
              hint={loss === 'lossOfValue' ? t.writtenOff : undefined}
              testID={`loss-${loss}`}
              {...member(form.field('losses'), loss)}
            />
            {loss !== 'injury' && losses.includes(loss) && (
              <TextField
                optional
                label={t.amounts[loss]}
                placeholder={t.amountHint}
                unit="TL"
                inputMode="decimal"
                testID={`${loss}-input`}
                {...form.field(loss)}
              />
            )}
          </Fragment>
        ))}
      </Card>
    </Field>
  );
}

export function LetterFields({ kind, form, breach }: { kind: LetterKind; form: Form; breach?: Breach }): ReactNode {
  const t = useStrings(letterStrings);
  const language = useLanguage();
  const { losses, papers } = form.values;
  const offered = PAPERS[kind].filter(
    (paper) => !FOR_INJURY.includes(paper) || losses.includes('injury') || papers.includes(paper),
  );
  return (
    <>
      <TextField label={t[kind].insurer} autoCapitalize="words" testID="insurer-input" {...form.field('insurer')} />
      {kind === 'claim' ? (
        <Losses form={form} />
      ) : (
        <FieldPair>
          <TextField
            label={t.rateGiven}
            unit="%"
            inputMode="decimal"
            testID="rate-given-input"
            {...form.field('rateGiven')}
          />
          <TextField
            label={t.rateAsked}
            unit="%"
            inputMode="decimal"
            testID="rate-asked-input"
            {...form.field('rateAsked')}
          />
        </FieldPair>
      )}
      <TextField label={t.place} autoCapitalize="words" testID="place-input" {...form.field('place')} />
      <TextField
        optional
        label={t.fileNumber}
        autoCorrect={false}
        testID="file-number-input"
        {...form.field('fileNumber')}
      />
      <TextField multiline label={t.account} hint={t.accountHint} testID="account-input" {...form.field('account')} />
      {breach && (
        <Checkbox
          label={t.citeBreach}
          hint={breach.text[language]}
          testID="cite-breach"
          {...form.field('citeBreach')}
        />
      )}
      <Field label={t[kind].papers} hint={t[kind].papersHint}>
        <Stack gap="none">
          {offered.map((paper) => (
            <Checkbox
              key={paper}
              label={t.papers[paper]}
              testID={`attach-${paper}`}
              {...member(form.field('papers'), paper)}
            />
          ))}
        </Stack>
      </Field>
    </>
  );
}
