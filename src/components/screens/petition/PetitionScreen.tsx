import { useState, type ReactNode } from 'react';
import { useLoadedRecords, useRecords } from '@/components/hooks/useRecords';
import { Screen } from '@/components/navigation/Screen';
import { Loading, NotFound } from '@/components/ui/feedback/EmptyState';
import { useStrings } from '@/components/ui/locale/useStrings';
import { petitionStrings } from '@/libs/i18n/petition/petition';
import { openPetition } from '@/libs/records/petitions';
import type { ScreenProps } from '@/types/navigation';
import type { Petition } from '@/types/petition';
import { Wizard } from './Wizard';

function Frame({ children }: { children: ReactNode }): ReactNode {
  return (
    <Screen title={useStrings(petitionStrings).title} testID="petition">
      {children}
    </Screen>
  );
}

function Opened({ route, petitions }: ScreenProps<'Petition'> & { petitions: readonly Petition[] }): ReactNode {
  const fines = useRecords('fines');
  const vehicles = useRecords('vehicles');
  const [opened] = useState(() => openPetition(route.params ?? {}, petitions, fines, vehicles));
  if (opened) return <Wizard opened={opened} saved={petitions.find(({ id }) => id === opened.id)} />;
  return (
    <Frame>
      <NotFound />
    </Frame>
  );
}

export function PetitionScreen({ route }: ScreenProps<'Petition'>): ReactNode {
  const petitions = useLoadedRecords('petitions');
  // The wizard adds its draft's id to the link, which must not start it again.
  const { id: _id, ...query } = route.params ?? {};
  if (petitions) return <Opened key={JSON.stringify(query)} route={route} petitions={petitions} />;
  return (
    <Frame>
      <Loading />
    </Frame>
  );
}
