import Users from 'lucide-react-native/icons/users';
import { useState, type ReactNode } from 'react';
import { useAction } from '@/components/hooks/useAction';
import { useSetting } from '@/components/hooks/useRecords';
import { Button } from '@/components/ui/controls/Button';
import { Row } from '@/components/ui/controls/Row';
import { Sheet } from '@/components/ui/feedback/Sheet';
import { TextField } from '@/components/ui/fields/TextField';
import { useStrings } from '@/components/ui/locale/useStrings';
import { parseText, readFields } from '@/libs/forms/fields';
import { officerStrings } from '@/libs/i18n/shift/officer';
import { commonStrings } from '@/libs/i18n/ui/common';
import { updateSettings } from '@/libs/records/settings';
import { MAX_TEAM_CODE, MAX_UNIT } from '@/types/settings';

/** Two plain fields: the form library would otherwise join the start-up bundle. */
function TeamSheet({ onClose }: { onClose: () => void }): ReactNode {
  const t = useStrings(officerStrings);
  const common = useStrings(commonStrings);
  const [teamCode, setTeamCode] = useState(useSetting('teamCode'));
  const [unit, setUnit] = useState(useSetting('unit'));
  const { value, problems } = readFields({
    teamCode: parseText(teamCode, MAX_TEAM_CODE),
    unit: parseText(unit, MAX_UNIT),
  });
  const save = useAction(async () => {
    if (!value) return;
    await updateSettings(value);
    onClose();
  });
  return (
    <Sheet visible title={t.team} onClose={onClose}>
      <TextField
        autoFocus
        autoCorrect={false}
        label={t.teamCode}
        value={teamCode}
        onChange={setTeamCode}
        problem={problems.teamCode}
        testID="team-code-input"
      />
      <TextField
        label={t.unit}
        hint={t.unitHint}
        value={unit}
        onChange={setUnit}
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
