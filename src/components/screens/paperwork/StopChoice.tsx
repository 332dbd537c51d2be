import { useState, type ReactNode } from 'react';
import { Row } from '@/components/ui/controls/Row';
import { Sheet } from '@/components/ui/feedback/Sheet';
import { PickerField } from '@/components/ui/fields/PickerField';
import { RowGroup } from '@/components/ui/layout/Card';
import { useStrings } from '@/components/ui/locale/useStrings';
import { paperworkStrings } from '@/libs/i18n/paperwork/paperwork';
import type { Stop } from '@/types/shift';
import { sortBy } from '@/utils/collections';
import { clockAt } from '@/utils/day';

const nameOf = ({ at, plate, offences }: Stop): string =>
  [clockAt(at), plate, [...new Set(offences.map(({ code }) => code))].join(', ')].filter(Boolean).join(' · ');

interface Props {
  stop?: Stop;
  stops: readonly Stop[];
  onChange: (stop: Stop) => void;
}

export function StopChoice({ stop, stops, onChange }: Props): ReactNode {
  const t = useStrings(paperworkStrings);
  const [open, setOpen] = useState(false);
  const pick = (picked: Stop): void => {
    setOpen(false);
    if (picked.id !== stop?.id) onChange(picked);
  };
  return (
    <>
      <PickerField
        label={t.stop}
        text={stop && nameOf(stop)}
        placeholder={t.pickStop}
        onOpen={() => setOpen(true)}
        testID="note-stop"
      />
      <Sheet visible={open} title={t.stop} onClose={() => setOpen(false)}>
        <RowGroup>
          {sortBy(stops, ({ at }) => at, 'desc').map((one) => (
            <Row key={one.id} title={nameOf(one)} onPress={() => pick(one)} testID="stop-choice" />
          ))}
        </RowGroup>
      </Sheet>
    </>
  );
}
