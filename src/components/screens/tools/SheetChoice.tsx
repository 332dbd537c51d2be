import { useState, type ReactNode } from 'react';
import { Row } from '@/components/ui/controls/Row';
import { Sheet } from '@/components/ui/feedback/Sheet';
import type { FieldFrameProps } from '@/components/ui/fields/Field';
import { PickerField } from '@/components/ui/fields/PickerField';
import { RowGroup } from '@/components/ui/layout/Card';

interface Props<T> extends FieldFrameProps {
  options: readonly { value: T; label: string; detail?: string }[];
  value: T | undefined;
  onChange: (value: T) => void;
  placeholder: string;
  /** Each option gets `<testID>-<value>`. */
  testID: string;
}

/** One of more options than fit as chips. */
export function SheetChoice<T extends string | number>({ options, value, onChange, ...field }: Props<T>): ReactNode {
  const [open, setOpen] = useState(false);
  const choose = (chosen: T): void => {
    setOpen(false);
    onChange(chosen);
  };
  return (
    <>
      <PickerField
        text={options.find((option) => option.value === value)?.label}
        onOpen={() => setOpen(true)}
        {...field}
      />
      {open && (
        <Sheet visible title={field.label} onClose={() => setOpen(false)}>
          <RowGroup>
            {options.map((option) => (
              <Row
                key={option.value}
                title={option.label}
                subtitle={option.detail}
                onPress={() => choose(option.value)}
                testID={`${field.testID}-${option.value}`}
              />
            ))}
          </RowGroup>
        </Sheet>
      )}
    </>
  );
}
