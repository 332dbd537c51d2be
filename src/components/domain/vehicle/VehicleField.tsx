import { useState, type ReactNode } from 'react';
import { useRecords } from '@/components/hooks/useRecords';
import { Row } from '@/components/ui/controls/Row';
import { ChoiceField } from '@/components/ui/fields/Choice';
import type { FieldFrameProps } from '@/components/ui/fields/Field';
import { PickerField } from '@/components/ui/fields/PickerField';
import { SearchSheet } from '@/components/ui/fields/SearchSheet';
import { useStrings } from '@/components/ui/locale/useStrings';
import { vehicleStrings } from '@/libs/i18n/vehicle/vehicle';
import { sortBy } from '@/utils/collections';
import { searchByPlate } from '@/utils/plate';

const MAX_CHIPS = 5;

interface Props extends Partial<FieldFrameProps> {
  /** A vehicle's id, or `''` for none. */
  value: string;
  onChange: (value: string) => void;
  /** Offers no sold vehicle but the chosen one. */
  unsold?: boolean;
}

/** One of the saved vehicles: chips for a household, a search for a fleet. Draws nothing where there are none. */
export function VehicleField({ value, onChange, unsold, label, hint, optional, problem }: Props): ReactNode {
  const t = useStrings(vehicleStrings);
  const offered = useRecords('vehicles').filter(({ id, sold }) => !unsold || !sold || id === value);
  const vehicles = sortBy(offered, ({ plate }) => plate);
  const [open, setOpen] = useState(false);
  const chosen = vehicles.find(({ id }) => id === value);
  const frame = { label: label ?? t.vehicle, hint, optional, problem };
  if (!vehicles.length) return null;
  if (vehicles.length <= MAX_CHIPS) {
    const options = [...vehicles.map(({ id, plate }) => ({ value: id, label: plate })), { value: '', label: t.other }];
    return <ChoiceField {...frame} options={options} value={chosen?.id ?? ''} onChange={onChange} testID="vehicle" />;
  }
  const choose = (id: string): void => {
    setOpen(false);
    onChange(id);
  };
  return (
    <>
      <PickerField
        {...frame}
        text={chosen?.plate}
        placeholder={t.choose}
        onOpen={() => setOpen(true)}
        onClear={() => onChange('')}
        testID="vehicle-picker"
      />
      {open && (
        <SearchSheet
          title={frame.label}
          searchLabel={t.plate}
          search={(query) => searchByPlate(vehicles, query)}
          keyOf={({ id }) => id}
          renderRow={({ id, plate, kind }) => (
            <Row title={plate} subtitle={t.kinds[kind]} onPress={() => choose(id)} testID="vehicle-option" />
          )}
          onClose={() => setOpen(false)}
        />
      )}
    </>
  );
}
