import { memo, useState, type ReactNode } from 'react';
import { Row } from '@/components/ui/controls/Row';
import type { FieldFrameProps } from '@/components/ui/fields/Field';
import { PickerField } from '@/components/ui/fields/PickerField';
import { SearchSheet } from '@/components/ui/fields/SearchSheet';
import { useStrings } from '@/components/ui/locale/useStrings';
import { districtById, districtName } from '@/libs/content/districts';
import { noticeStrings } from '@/libs/i18n/notice/notice';
import { searchDistricts } from '@/libs/search/districts';

interface Props extends Omit<FieldFrameProps, 'label'> {
  /** A district's id; empty for none. */
  value: string;
  onChange: (id: string) => void;
}

export const DistrictPicker = memo(function DistrictPicker({ value, onChange, ...frame }: Props): ReactNode {
  const t = useStrings(noticeStrings);
  const [open, setOpen] = useState(false);
  const chosen = districtById(value);
  const pick = (id: string): void => {
    setOpen(false);
    onChange(id);
  };
  return (
    <>
      <PickerField
        label={t.district}
        text={chosen && districtName(chosen)}
        placeholder={t.pickDistrict}
        onOpen={() => setOpen(true)}
        onClear={() => onChange('')}
        testID="district-picker"
        {...frame}
      />
      {open && (
        <SearchSheet
          title={t.district}
          searchLabel={t.searchDistrict}
          search={searchDistricts}
          keyOf={({ id }) => id}
          renderRow={({ id, district, province }) => (
            <Row title={district} subtitle={province} onPress={() => pick(id)} testID="district-row" />
          )}
          onClose={() => setOpen(false)}
        />
      )}
    </>
  );
});
