import { useEffect, useEffectEvent, useState, type ReactNode } from 'react';
import { useLeaveGuard } from '@/components/hooks/useLeaveGuard';
import { useSetting } from '@/components/hooks/useRecords';
import { showFailure } from '@/components/ui/feedback/toast';
import { DayField } from '@/components/ui/fields/DayField';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { optional } from '@/libs/forms/fields';
import { settingsStrings } from '@/libs/i18n/settings/settings';
import { updateSettings } from '@/libs/records/settings';
import type { Parsed } from '@/types/input';
import type { Day } from '@/types/primitives';
import { dayText, parsePastDay } from '@/utils/parseDay';

/**
 * Saved once it is a day written in full, or when the typing ends. `05.1.2025` and an empty box are also what lies on
 * the way to another day.
 */
export function LicenceDateField(): ReactNode {
  const t = useStrings(settingsStrings);
  const today = useToday();
  const stored = useSetting('licenceDate');
  // What is typed shows only until it is stored, so that a restored backup shows here too.
  const [typed, setTyped] = useState<string>();
  const text = typed ?? dayText(stored);
  const read = (input: string): Parsed<Day | null> => optional(parsePastDay(input, today));
  const [failed, setFailed] = useState(false);
  const { question } = useLeaveGuard(typed !== undefined && (failed || !!read(typed).problem));

  function store(input: string | undefined): void {
    const licenceDate = input === undefined ? undefined : read(input).value;
    if (licenceDate === undefined) return;
    setFailed(false);
    updateSettings({ licenceDate }).then(
      () => setTyped((now) => (now === input ? undefined : now)),
      (error: unknown) => {
        setFailed(true);
        showFailure(error);
      },
    );
  }
  function change(next: string): void {
    setTyped(next);
    if (next && next === dayText(next)) store(next);
  }
  const storeTyped = useEffectEvent(() => store(typed));
  useEffect(() => () => storeTyped(), []);

  return (
    <>
      <DayField
        optional
        past
        label={t.licenceDate}
        hint={t.licenceHint}
        value={text}
        onChange={change}
        onFinish={() => store(typed)}
        problem={read(text).problem}
        testID="licence-date"
      />
      {question}
    </>
  );
}
