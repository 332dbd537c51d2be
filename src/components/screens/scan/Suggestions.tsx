import type { ReactNode } from 'react';
import type { FineFieldsProps } from '@/components/domain/fine/OffenceFields';
import { Banner } from '@/components/ui/feedback/Banner';
import { Chips } from '@/components/ui/fields/Choice';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { districtById, districtName } from '@/libs/content/districts';
import { wordingOf } from '@/libs/content/offenceWording';
import { candidatesOf } from '@/libs/documents/notice/proposal';
import { scanStrings } from '@/libs/i18n/scan/scan';
import { codeOf } from '@/libs/law/notice/fines';
import type { Language } from '@/types/primitives';
import type { NoticeReading } from '@/types/scan';
import { formatDay } from '@/utils/day';
import { formatMoney, parseMoney } from '@/utils/money';
import { formatDecimal } from '@/utils/number';
import { parseDay } from '@/utils/parseDay';

type Write = (value: string, language: Language) => string;

const DAY = { typed: formatDay, label: formatDay, read: (text: string) => parseDay(text).value };

function placeName(id: string): string {
  const district = districtById(id);
  return district ? districtName(district) : id;
}

/** How a value goes into its field, how it is named on a chip, and how the field is read back. */
const FIELDS = {
  notified: DAY,
  offence: DAY,
  code: {
    typed: String,
    label: (key, language) => `${codeOf({ offenceKey: key })} · ${wordingOf(key).title[language]}`,
    read: String,
  },
  amount: { typed: formatDecimal, label: formatMoney, read: (text) => parseMoney(text).value },
  district: { typed: String, label: placeName, read: String },
} satisfies Record<string, FieldText>;

interface FieldText {
  typed: Write;
  label: Write;
  read: (text: string) => string | undefined;
}

interface Props extends Pick<FineFieldsProps, 'form'> {
  reading: NoticeReading;
  name: keyof typeof FIELDS;
}

/** Why a field was left empty and what it could be; or what was read, where the field says otherwise. */
function Suggestions({ form, reading, name }: Props): ReactNode {
  const t = useStrings(scanStrings);
  const language = useLanguage();
  const { typed, label, read }: FieldText = FIELDS[name];
  const proposal: NoticeReading['amount'] = reading[name];
  const [own, options] = [form.values[name], candidatesOf(proposal)];
  const { value, doubt, unread } = proposal;
  if (own ? !value || (read(own) ?? value) === value : !options.length && !doubt && !unread) return null;

  const reason = doubt && t.doubts[doubt.kind](formatMoney(doubt.read, language));
  const text = value ? t.readAs : (reason ?? (unread ? t.unreadField : t.unsure));
  const choose = (option: string): void => {
    form.field(name).onChange(typed(option, language));
    if (name === 'notified' && reading.method) form.field('method').onChange(reading.method);
  };
  return (
    <Banner tone="warning" text={text} testID="scan-doubt">
      {options.length > 0 && (
        <Chips
          label={text}
          options={options.map((option) => ({ value: option, label: label(option, language) }))}
          value={null}
          onChange={choose}
        />
      )}
    </Banner>
  );
}

export function suggestionsFor(reading: NoticeReading, form: Props['form']): FineFieldsProps['under'] {
  const names = Object.keys(FIELDS) as Props['name'][];
  return Object.fromEntries(names.map((name) => [name, <Suggestions key={name} {...{ form, reading, name }} />]));
}
