import type { ReactNode } from 'react';
import { VehicleField } from '@/components/domain/vehicle/VehicleField';
import type { LiveForm } from '@/components/hooks/useLiveForm';
import { ChoiceField, optionsOf } from '@/components/ui/fields/Choice';
import { TextField } from '@/components/ui/fields/TextField';
import { useStrings } from '@/components/ui/locale/useStrings';
import type { AccidentFacts, AccidentInput } from '@/libs/forms/accidentInput';
import { afterAccidentStrings } from '@/libs/i18n/accident/afterAccident';
import { commonStrings } from '@/libs/i18n/ui/common';
import { FaultAndSketch } from './FaultAndSketch';

interface Props {
  form: LiveForm<AccidentInput, AccidentFacts>;
  /** Left out for a saved accident, whose own screen leads to its fault result and sketch. */
  draftId: string | undefined;
  /** Makes sure that there is a draft for another screen to come back to. */
  keepDraft: () => void;
}

export function RecordStep({ form, draftId, keepDraft }: Props): ReactNode {
  const t = useStrings(afterAccidentStrings);
  const common = useStrings(commonStrings);
  const { kasko, fault, sketchId } = form.values;
  return (
    <>
      <VehicleField {...form.field('vehicleId')} />
      <ChoiceField
        label={t.kasko}
        options={optionsOf(['yes', 'no'], common)}
        value={kasko === null ? null : kasko ? 'yes' : 'no'}
        onChange={(answer) => form.field('kasko').onChange(answer === 'yes')}
        testID="kasko"
      />
      {draftId && (
        <FaultAndSketch
          accident={{ id: draftId, fault, sketchId }}
          onLeave={keepDraft}
          tieSketch={form.field('sketchId').onChange}
        />
      )}
      <TextField multiline optional label={t.note} hint={t.noteHint} testID="note-input" {...form.field('note')} />
    </>
  );
}
