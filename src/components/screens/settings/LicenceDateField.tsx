import { useState, type ReactNode } from 'react';
import { useSetting } from '@/components/hooks/useRecords';
import { showFailure } from '@/components/ui/feedback/toast';
import { DayField } from '@/components/ui/fields/DayField';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { optional } from '@/libs/forms/fields';
import { settingsStrings } from '@/libs/i18n/settings/settings';
import { updateSettings } from '@/libs/records/settings';
import { dayText, parsePastDay } from '@/utils/parseDay';

/** Saved as soon as it reads as a day, or is emptied. */
export function LicenceDateField(): ReactNode {
  const t = useStrings(settingsStrings);
  const today = useToday();
  const stored = useSetting('licenceDate');
  // What is typed shows only until it is stored, so that a restored backup shows here too.
  const [typed, setTyped] = useState<string>();
  const text = typed ?? dayText(stored);
  const change = (next: string): void => {
    setTyped(next);
    const { value, problem } = optional(parsePastDay(next, today));
    if (problem) return;
    updateSettings({ licenceDate: value }).then(() => setTyped((now) => (now === next ? undefined : now)), showFailure);
  };
  return (
    <DayField
      optional
      past
      label={t.licenceDate}
      hint={t.licenceHint}
      value={text}
      onChange={change}
      problem={optional(parsePastDay(text, today)).problem}
      testID="licence-date"
    />
  );
}
