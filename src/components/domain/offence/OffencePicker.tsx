import { memo, useState, type ReactNode } from 'react';
import { useMarked } from '@/components/domain/mark/MarkButton';
import type { FieldFrameProps } from '@/components/ui/fields/Field';
import { PickerField } from '@/components/ui/fields/PickerField';
import { SearchSheet } from '@/components/ui/fields/SearchSheet';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { wordingOf } from '@/libs/content/offenceWording';
import { tariff } from '@/libs/content/tariff';
import { pickerStrings } from '@/libs/i18n/offence/picker';
import { sanctionStrings } from '@/libs/i18n/offence/sanctions';
import { findOffence, periodOn, TARIFF_START } from '@/libs/law/tariff/tariff';
import { searchOffences } from '@/libs/search/offences';
import type { Day } from '@/types/primitives';
import type { Offence } from '@/types/tariff';
import { sortBy } from '@/utils/collections';
import { formatDay } from '@/utils/day';
import { OffenceRow } from './OffenceRow';

interface SheetProps {
  /** The day of the offence, which decides the codes and amounts. */
  day: Day;
  /** Keys of the offences that come first of all. */
  leading?: readonly string[];
  onPick: (offence: Offence) => void;
  onClose: () => void;
}

/** Mount it only while it is open. Before anything is typed it lists favourites and recents, then every offence. */
export function OffenceSheet({ day, leading = [], onPick, onClose }: SheetProps): ReactNode {
  const t = useStrings(sanctionStrings);
  const usual = [...leading, ...useMarked('favourite'), ...useMarked('recent')];
  const why = useStrings(pickerStrings);
  const all = sortBy(
    tariff.offences.filter((offence) => periodOn(offence, day)),
    ({ key }) => (usual.includes(key) ? usual.indexOf(key) : usual.length),
  );
  const pick = (offence: Offence): void => {
    onClose();
    onPick(offence);
  };
  return (
    <SearchSheet
      title={t.pickOffence}
      searchLabel={t.searchOffence}
      search={(query) => (query.trim() ? searchOffences(query, day) : all)}
      keyOf={({ key }) => key}
      renderRow={(offence) => <OffenceRow offence={offence} day={day} onPress={pick} />}
      emptyHelp={day < TARIFF_START ? why.beforeTariff(formatDay(TARIFF_START)) : why.inForce(formatDay(day))}
      onClose={onClose}
    />
  );
}

interface Props extends Omit<FieldFrameProps, 'label'> {
  /** An offence's key or code; empty for none. */
  value: string;
  onChange: (key: string) => void;
  day: Day;
}

export const OffencePicker = memo(function OffencePicker({ value, onChange, day, ...frame }: Props): ReactNode {
  const t = useStrings(sanctionStrings);
  const language = useLanguage();
  const [open, setOpen] = useState(false);
  const offence = value ? findOffence(tariff, value, day) : undefined;
  return (
    <>
      <PickerField
        label={t.offence}
        text={offence ? `${offence.code} · ${wordingOf(offence.key).title[language]}` : value || undefined}
        placeholder={t.pickOffence}
        onOpen={() => setOpen(true)}
        onClear={() => onChange('')}
        testID="offence-picker"
        {...frame}
      />
      {open && <OffenceSheet day={day} onPick={({ key }) => onChange(key)} onClose={() => setOpen(false)} />}
    </>
  );
});
