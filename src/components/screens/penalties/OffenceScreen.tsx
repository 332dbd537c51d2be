import { useState, type ReactNode } from 'react';
import { ReturnConditions } from '@/components/domain/fine/ReturnConditions';
import { MarkButton } from '@/components/domain/mark/MarkButton';
import { ProbationNote } from '@/components/domain/offence/ProbationNote';
import { ProcedureLinks } from '@/components/domain/procedure/ProcedureLinks';
import { AddToStopButtons } from '@/components/domain/stop/AddToStopButtons';
import { useLiveForm } from '@/components/hooks/useLiveForm';
import { useSetting } from '@/components/hooks/useRecords';
import { go, setParams } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { Button } from '@/components/ui/controls/Button';
import { CodePlate } from '@/components/ui/feedback/Badge';
import { TextField } from '@/components/ui/fields/TextField';
import { Stack } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { wordingOf } from '@/libs/content/offenceWording';
import { tariff } from '@/libs/content/tariff';
import { readLookUp, readOffenceDay } from '@/libs/forms/offenceFields';
import { sanctionStrings } from '@/libs/i18n/offence/sanctions';
import { offenceStrings } from '@/libs/i18n/penalties/offence';
import { ladder, quote } from '@/libs/law/tariff/tariff';
import { offenceNamed } from '@/libs/search/offenceNamed';
import type { ScreenProps } from '@/types/navigation';
import type { Quote } from '@/types/tariff';
import { formatDay } from '@/utils/day';
import { dayText } from '@/utils/parseDay';
import { OffenceDate } from './OffenceDate';
import { ArticleRow, Liability, OffenceNotes } from './OffenceFacts';
import { OffenceNotices, Variants } from './OffenceNotices';
import { OffenceSign } from './OffenceSign';
import { OffenceSources, PriceHistory } from './OffenceSources';
import { RepeatLadder } from './RepeatLadder';
import { UnknownOffence } from './UnknownOffence';

function Actions({ quote: { offence, day, occurrence } }: { quote: Quote }): ReactNode {
  const t = useStrings(sanctionStrings);
  const officer = useSetting('mode') === 'officer';
  const repeat = occurrence > 1;
  // My fines counts repeats from its own records, which may not hold the earlier ones.
  const stated = repeat ? String(occurrence) : undefined;
  return (
    <>
      <AddToStopButtons found={[{ key: offence.key, day, occurrence }]} />
      {!officer && (
        <Button
          kind="primary"
          grow
          label={t.addToFines}
          onPress={() => go('FineForm', { code: offence.key, offence: day, occurrence: stated })}
          testID="add-to-fines"
        />
      )}
    </>
  );
}

export function OffenceScreen({ route }: ScreenProps<'Offence'>): ReactNode {
  const t = useStrings(offenceStrings);
  const words = useStrings(sanctionStrings);
  const language = useLanguage();
  const today = useToday();
  const { code = '', date, occurrence = '' } = route.params ?? {};
  const form = useLiveForm({ date: dayText(date), occurrence }, (values) => readLookUp(values, today));
  const dateField = form.field('date');
  const occurrenceField = form.field('occurrence');
  // The ladder picks the occurrence. Its field is only for mending a link's, and then stays.
  const [mending, setMending] = useState(false);
  if (occurrenceField.problem && !mending) setMending(true);

  const day = readOffenceDay(form.values.date, today).value ?? today;
  const offence = offenceNamed(code, day);
  if (!offence) return <UnknownOffence code={code} day={day} />;
  const quoted = form.value && quote(tariff, offence, day, form.value.occurrence ?? undefined);
  const canAct = quoted && quoted.status !== 'not-in-force';

  return (
    <Screen
      title={words.offence}
      actions={<MarkButton kind="favourite" target={offence.key} />}
      footer={canAct && <Actions quote={quoted} />}
      testID="offence"
    >
      <Stack gap="sm">
        <OffenceDate {...dateField}>
          <Stack>
            <CodePlate code={offence.code} testID="offence-code" />
          </Stack>
        </OffenceDate>
        {mending && <TextField {...occurrenceField} label={t.occurrence} inputMode="numeric" testID="occurrence" />}
        <Text variant="heading" level={2} testID="offence-title">
          {wordingOf(offence.key).title[language]}
        </Text>
      </Stack>
      <OffenceSign quote={quoted} />
      {quoted && (
        <>
          <OffenceNotices quote={quoted} onDay={(next) => dateField.onChange(formatDay(next))} />
          <Variants offence={offence} day={day} onPick={(key) => setParams({ code: key })} />
          <RepeatLadder quote={quoted} onPick={(nth) => occurrenceField.onChange(String(nth))} />
          <ProbationNote quotes={ladder(tariff, offence, day)} day={day} />
          <Liability quote={quoted} />
          <OffenceNotes quote={quoted} />
          {canAct && <ProcedureLinks offences={[offence.key]} />}
          <ReturnConditions quote={quoted} />
          <ArticleRow offence={offence} day={day} />
          <PriceHistory quote={quoted} />
          <OffenceSources quote={quoted} />
        </>
      )}
    </Screen>
  );
}
