import Users from 'lucide-react-native/icons/users';
import { useState, type ReactNode } from 'react';
import { useDraftState } from '@/components/hooks/useDraftState';
import { useSetting } from '@/components/hooks/useRecords';
import { Button } from '@/components/ui/controls/Button';
import { Row } from '@/components/ui/controls/Row';
import { Sheet } from '@/components/ui/feedback/Sheet';
import { ChoiceField, optionsOf } from '@/components/ui/fields/Choice';
import { TextField } from '@/components/ui/fields/TextField';
import { useStrings } from '@/components/ui/locale/useStrings';
import { parseText, readFields } from '@/libs/forms/fields';
import { officerStrings } from '@/libs/i18n/shift/officer';
import { commonStrings } from '@/libs/i18n/ui/common';
import { currentSettings } from '@/libs/records/settings';
import { setTeam } from '@/libs/records/shifts';
import { DUTIES, MAX_TEAM_CODE, MAX_UNIT, settingsSchema } from '@/types/settings';
import { useShift, type ShownShift } from './useShift';

interface Props {
  latest: ShownShift | null | undefined;
  onClose: () => void;
}

/** Plain fields: the form library would otherwise join the start-up bundle. */
function TeamSheet({ latest, onClose }: Props): ReactNode {
  const t = useStrings(officerStrings);
  const common = useStrings(commonStrings);
  const [opened] = useState(currentSettings);
  const [{ duty, teamCode, unit }, change, draft] = useDraftState(
    { form: 'team', recordId: opened.id, shape: { duty: settingsSchema.shape.duty } },
    { duty: opened.duty, teamCode: opened.teamCode, unit: opened.unit },
  );
  const { value, problems } = readFields({
    teamCode: parseText(teamCode, MAX_TEAM_CODE),
    unit: parseText(unit, MAX_UNIT),
  });
  const save = (rewrite: boolean): void => {
    if (value)
      draft.save((transaction) => setTeam(transaction, opened, { ...opened, ...value, duty }, rewrite), onClose);
  };
  const differs = (field: 'teamCode' | 'unit'): boolean =>
    !!latest?.shift[field] && latest.shift[field] !== value?.[field];
  const asks = latest?.running && (differs('teamCode') || differs('unit'));
  return (
    <Sheet visible title={t.team} onClose={() => draft.leave(onClose)}>
      {draft.notice}
      <ChoiceField
        label={t.duty}
        options={optionsOf(DUTIES, t.duties)}
        value={duty}
        onChange={(next) => change({ duty: next })}
        testID="duty"
      />
      <TextField
        autoCorrect={false}
        label={t.codes[duty]}
        value={teamCode}
        onChange={(text) => change({ teamCode: text })}
        problem={problems.teamCode}
        testID="team-code-input"
      />
      <TextField
        label={t.unit}
        hint={t.unitHint}
        value={unit}
        onChange={(text) => change({ unit: text })}
        problem={problems.unit}
        testID="unit-input"
      />
      <Button
        kind="primary"
        label={asks ? t.fromNextShift : common.save}
        onPress={() => save(false)}
        testID="save-team"
      />
      {asks && <Button label={t.thisShiftToo} onPress={() => save(true)} testID="save-team-now" />}
    </Sheet>
  );
}

/** The duty, team code and unit, on Home and in Settings. */
export function TeamRow(): ReactNode {
  const t = useStrings(officerStrings);
  const latest = useShift();
  const duty = useSetting('duty');
  const next = useSetting('teamCode');
  const unit = useSetting('unit');
  const [open, setOpen] = useState(false);
  const code = (latest?.running && latest.shift.teamCode) || next;
  return (
    <>
      <Row
        icon={Users}
        title={code ? `${t.codes[duty]}: ${code}` : t.setTeam}
        subtitle={[t.duties[duty], unit, next && next !== code && t.nextShift(next)].filter(Boolean).join(' · ')}
        onPress={() => setOpen(true)}
        testID="team"
      />
      {open && <TeamSheet latest={latest} onClose={() => setOpen(false)} />}
    </>
  );
}
