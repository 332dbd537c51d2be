import SearchX from 'lucide-react-native/icons/search-x';
import type { ReactNode } from 'react';
import { go } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { Button } from '@/components/ui/controls/Button';
import { Banner } from '@/components/ui/feedback/Banner';
import { EmptyState } from '@/components/ui/feedback/EmptyState';
import { List } from '@/components/ui/layout/List';
import { useStrings } from '@/components/ui/locale/useStrings';
import { sanctionStrings } from '@/libs/i18n/offence/sanctions';
import { offenceStrings } from '@/libs/i18n/penalties/offence';
import { searchOffences } from '@/libs/search/offences';
import type { Day } from '@/types/primitives';
import { PenaltyRow } from './PenaltyRow';

/** For a link whose code names several offences, as `47` does, or none. */
export function UnknownOffence({ code, day }: { code: string; day: Day }): ReactNode {
  const t = useStrings(offenceStrings);
  const words = useStrings(sanctionStrings);
  const near = searchOffences(code, day);
  return (
    <Screen title={words.offence} scroll={false} testID="offence">
      <List
        data={near}
        keyOf={({ key }) => key}
        renderRow={(offence) => <PenaltyRow offence={offence} day={day} />}
        header={near.length > 0 && <Banner title={t.unknownCode} text={t.didYouMean} />}
        empty={
          <EmptyState icon={SearchX} title={t.unknownCode} text={t.unknownCodeHelp} testID="not-found">
            <Button label={t.openPenalties} onPress={() => go('Penalties')} />
          </EmptyState>
        }
      />
    </Screen>
  );
}
