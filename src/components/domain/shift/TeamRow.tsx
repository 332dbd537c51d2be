import Users from 'lucide-react-native/icons/users';
import { useState, type ReactNode } from 'react';
import { useDraftState } from '@/components/hooks/useDraftState';
import { useSetting } from '@/components/hooks/useRecords';
import { Button } from '@/components/ui/controls/Button';
import { Row } from '@/components/ui/controls/Row';
import { Sheet } from '@/components/ui/feedback/Sheet';
import { TextField } from '@/components/ui/fields/TextField';
import { useStrings } from '@/components/ui/locale/useStrings';
import { parseText, readFields } from '@/libs/forms/fields';
import { officerStrings } from '@/libs/i18n/shift/officer';
import { commonStrings } from '@/libs/i18n/ui/common';
import { editRecord } from '@/libs/records/edits';
import { currentSettings } from '@/libs/records/settings';
import { MAX_TEAM_CODE, MAX_UNIT } from '@/types/settings';

/** Two plain fields: the form library would otherwise join the start-up bundle. */
function TeamSheet({ onClose }: { onClose: () => void }): ReactNode {
  const t = useStrings(officerStrings);
  const common = useStrings(commonStrings);
  const [opened] = useState(currentSettings);
  const [{ teamCode, unit }, change, draft] = useDraftState(
    { form: 'team', recordId: opened.id },
    { teamCode: opened.teamCode, unit: opened.unit },
  );
  const { value, problems } = readFields({
    teamCode: parseText(teamCode, MAX_TEAM_CODE),
    unit: parseText(unit, MAX_UNIT),
  });
  const save = (): void => {
    if (value)
      draft.save((transaction) => editRecord(transaction, 'settings', opened, { ...opened, ...value }), onClose);
  };
  return (
    <Sheet visible title={t.team} onClose={onClose}>
      {draft.notice}
      <TextField
        autoFocus
        autoCorrect={false}
        label={t.teamCode}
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
      <Button kind="primary" label={common.save} onPress={save} testID="save-team" />
    </Sheet>
  );
}

export function TeamRow(): ReactNode {
  const t = useStrings(officerStrings);
  const teamCode = useSetting('teamCode');
  const unit = useSetting('unit');
  const [open, setOpen] = useState(false);
  return (
    <>
      <Row
        icon={Users}
        title={teamCode ? t.teamIs(teamCode) : t.setTeam}
        subtitle={unit}
        onPress={() => setOpen(true)}
        testID="team"
      />
      {open && <TeamSheet onClose={() => setOpen(false)} />}
    </>
  );
}
