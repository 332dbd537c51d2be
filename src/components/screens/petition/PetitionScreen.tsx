import { useState, type ReactNode } from 'react';
import { useSigner, type SignerControls } from '@/components/domain/document/useSigner';
import { useFineContext } from '@/components/domain/fine/useFineContext';
import { useLoadedRecords } from '@/components/hooks/useRecords';
import { Screen } from '@/components/navigation/Screen';
import { Loading, NotFound } from '@/components/ui/feedback/EmptyState';
import { useStrings } from '@/components/ui/locale/useStrings';
import { petitionStrings } from '@/libs/i18n/petition/petition';
import { openPetition, type OpenedPetition } from '@/libs/records/petitions';
import type { ScreenProps } from '@/types/navigation';
import { PETITION_STEPS, type PetitionStep } from '@/types/petition';
import { FiledPetition } from './FiledPetition';
import { Wizard } from './Wizard';

interface Props {
  current: OpenedPetition;
  stored: boolean;
  asked: PetitionStep | undefined;
  signing: SignerControls;
}

/** The wizard works on the petition as it was when it opened. */
function Opened({ current, ...rest }: Props): ReactNode {
  const [opened] = useState(current);
  return <Wizard opened={opened} {...rest} />;
}

export function PetitionScreen({ route: { params = {} } }: ScreenProps<'Petition'>): ReactNode {
  const t = useStrings(petitionStrings);
  const petitions = useLoadedRecords('petitions');
  const context = useFineContext();
  // The wizard adds its petition's id to the link before that is on disk, which must not start it again.
  const { id, step, ...query } = params;
  const link = JSON.stringify(query);
  const found = petitions && openPetition(params, petitions, context);
  const [begun, setBegun] = useState<{ link: string; opened: OpenedPetition }>();
  if (found && !id && begun?.link !== link) setBegun({ link, opened: found });
  const current = found ?? (begun?.link === link ? begun.opened : undefined);

  const signing = useSigner(context.vehicles.find((vehicle) => vehicle.id === current?.facts.vehicle)?.plate);
  if (!current) {
    return (
      <Screen title={t.title} testID="petition">
        {petitions ? <NotFound /> : <Loading />}
      </Screen>
    );
  }
  const { petition } = current;
  const fine = context.fines.find((saved) => saved.id === petition.fineId);
  if (petition.filed) return <FiledPetition opened={current} filed={petition.filed} fine={fine} signing={signing} />;
  return (
    <Opened
      key={`${link} ${!!fine}`}
      current={current}
      stored={!!petitions?.includes(petition)}
      asked={PETITION_STEPS.find((name) => name === step)}
      signing={signing}
    />
  );
}
