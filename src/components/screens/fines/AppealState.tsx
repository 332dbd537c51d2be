import type { ReactNode } from 'react';
import { useLoadedRecords } from '@/components/hooks/useRecords';
import { go } from '@/components/navigation/go';
import { Button } from '@/components/ui/controls/Button';
import { showFailure } from '@/components/ui/feedback/toast';
import { Checkbox, Chips, optionsOf } from '@/components/ui/fields/Choice';
import { Section } from '@/components/ui/layout/Card';
import { Stack } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { fineListStrings } from '@/libs/i18n/fines/fines';
import { rulingStrings } from '@/libs/i18n/fines/sequel';
import { remedyOf } from '@/libs/law/notice/duties';
import { hasPaid, sequelOf } from '@/libs/law/notice/fines';
import { setAppeal } from '@/libs/records/fines';
import { setTicked } from '@/libs/records/sequels';
import { fineSchema, type ResolvedFine } from '@/types/fine';
import { SequelDay } from './SequelDay';

function PetitionLink({ fine }: { fine: string }): ReactNode {
  const t = useStrings(rulingStrings);
  if (!useLoadedRecords('petitions')?.some(({ fineId }) => fineId === fine)) return null;
  return (
    <Button kind="plain" start label={t.openPetition} onPress={() => go('Petition', { fine })} testID="open-petition" />
  );
}

/** How far the appeal has come, and only the days that this stage needs. Each change is saved at once. */
export function AppealState({ resolved }: { resolved: ResolvedFine }): ReactNode {
  const t = useStrings(rulingStrings);
  const list = useStrings(fineListStrings);
  const { fine } = resolved;
  const { id, appeal } = fine;
  const { filedOn, rulingServed, ticked } = sequelOf(fine);
  const rejected = appeal === 'rejected';
  return (
    <Section title={list.appeal}>
      <Stack>
        <Chips
          label={list.appeal}
          options={optionsOf(fineSchema.shape.appeal.options, list.appeals)}
          value={appeal}
          onChange={(next) => setAppeal(id, next).catch(showFailure)}
          testID="appeal"
        />
        {appeal === 'filed' && <SequelDay fine={fine} name="filedOn" />}
        {(rejected || appeal === 'won') && (
          <SequelDay fine={fine} name="rulingServed" after={filedOn} hint={rejected ? t.wrongCourt : undefined} />
        )}
        {rejected && !!rulingServed && remedyOf(resolved) !== 'final' && (
          <SequelDay fine={fine} name="objectedOn" after={filedOn} />
        )}
        {appeal === 'won' && hasPaid(fine) && (
          <Checkbox
            label={t.refunded}
            value={ticked.includes('refund')}
            onChange={(done) => setTicked(id, 'refund', done).catch(showFailure)}
            testID="refunded"
          />
        )}
        {appeal !== 'none' && <PetitionLink fine={id} />}
      </Stack>
    </Section>
  );
}
