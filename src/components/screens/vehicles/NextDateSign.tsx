import type { ReactNode } from 'react';
import { DaysLeft } from '@/components/domain/deadline/DaysLeft';
import { NoonBadge } from '@/components/domain/deadline/NoonBadge';
import { Button } from '@/components/ui/controls/Button';
import { Inline } from '@/components/ui/layout/Layout';
import { Figure, Sign } from '@/components/ui/layout/Sign';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { agendaTitle } from '@/libs/i18n/deadline/deadlines';
import { vehicleScreenStrings } from '@/libs/i18n/vehicles/vehicleScreens';
import type { AgendaItem } from '@/types/agenda';
import { formatDay } from '@/utils/day';

interface Props {
  item: AgendaItem;
  onOpen?: () => void;
  onDone: () => void;
}

export function NextDateSign({ item, onOpen, onDone }: Props): ReactNode {
  const t = useStrings(vehicleScreenStrings);
  return (
    <Sign>
      <Figure label={agendaTitle(item, useLanguage())} value={formatDay(item.dueDate)} testID="next-day">
        <Inline wrap>
          <DaysLeft day={item.dueDate} />
          <NoonBadge item={item} />
        </Inline>
      </Figure>
      <Inline wrap>
        {onOpen && item.estimated && (
          <Button kind="primary" grow label={t.confirm} onPress={onOpen} testID="next-open" />
        )}
        <Button
          kind={item.estimated ? 'plain' : 'primary'}
          grow
          label={t.markDone}
          onPress={onDone}
          testID="next-done"
        />
        {onOpen && !item.estimated && <Button kind="plain" grow label={t.open} onPress={onOpen} testID="next-open" />}
      </Inline>
    </Sign>
  );
}
