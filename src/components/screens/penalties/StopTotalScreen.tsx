import Plus from 'lucide-react-native/icons/plus';
import RotateCcw from 'lucide-react-native/icons/rotate-ccw';
import Sigma from 'lucide-react-native/icons/sigma';
import { useState, type ReactNode } from 'react';
import { ArticleLinks } from '@/components/domain/citation/ArticleLinks';
import { OffenceSheet } from '@/components/domain/offence/OffencePicker';
import { useSetting } from '@/components/hooks/useRecords';
import { go } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { Button, IconButton } from '@/components/ui/controls/Button';
import { Banner } from '@/components/ui/feedback/Banner';
import { EmptyState } from '@/components/ui/feedback/EmptyState';
import { showUndo } from '@/components/ui/feedback/undo';
import { Stack } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { tariff } from '@/libs/content/tariff';
import { readOccurrence, readOffenceDay } from '@/libs/forms/offenceFields';
import { parseActs, type Acts, type StopLine } from '@/libs/forms/stopCodes';
import { sanctionStrings } from '@/libs/i18n/offence/sanctions';
import { penaltyStrings } from '@/libs/i18n/penalties/penalties';
import { stopTotalStrings } from '@/libs/i18n/penalties/stopTotal';
import { commonStrings } from '@/libs/i18n/ui/common';
import { stopTotal } from '@/libs/law/stop/stopTotal';
import { quote, TARIFF_START } from '@/libs/law/tariff/tariff';
import { offenceNamed } from '@/libs/search/offenceNamed';
import type { ScreenProps } from '@/types/navigation';
import type { Day } from '@/types/primitives';
import { MAX_OFFENCES } from '@/types/shift';
import type { Quote } from '@/types/tariff';
import { dayText } from '@/utils/parseDay';
import { OffenceDate } from './OffenceDate';
import { linkDay } from './openOffence';
import { keepStop, useStopDraft } from './openStop';
import { StopAct } from './StopAct';
import { StopSign } from './StopSign';

/** The quote of each line that can be read. */
function quoteLines(lines: StopLine[], day: Day): Map<StopLine, Quote> {
  const quotes = new Map<StopLine, Quote>();
  for (const line of lines) {
    const offence = offenceNamed(line.code, day);
    const occurrence = readOccurrence(line.occurrence);
    if (offence && !occurrence.problem) quotes.set(line, quote(tariff, offence, day, occurrence.value ?? undefined));
  }
  return quotes;
}

function logStop(written: Quote[], day: Day): void {
  keepStop([]);
  go('LogEntry', {
    code: written.map(({ offence }) => offence.key).join(','),
    occurrence: written.map(({ occurrence }) => occurrence).join(','),
    day: linkDay(day),
  });
}

function Stop({ codes, linkedDate }: { codes: string; linkedDate: string }): ReactNode {
  const t = useStrings(stopTotalStrings);
  const { count } = useStrings(penaltyStrings);
  const { logThis } = useStrings(sanctionStrings);
  const { deleted } = useStrings(commonStrings);
  const officer = useSetting('mode') === 'officer';
  const today = useToday();
  const [acts, setActs] = useState(() => parseActs(codes));
  const [date, setDate] = useState(() => dayText(linkedDate));
  const [picking, setPicking] = useState(false);
  const { value: day, problem } = readOffenceDay(date, today, TARIFF_START);

  const change = (next: Acts): void => {
    setActs(next);
    keepStop(next, day);
  };
  const changeDate = (text: string): void => {
    setDate(text);
    keepStop(acts, readOffenceDay(text, today, TARIFF_START).value);
  };
  const remove = (next: Acts): void => {
    change(next);
    showUndo(next.length ? deleted : t.cleared, async () => change(acts));
  };

  const lines = acts.flat();
  const tooMany = lines.length > MAX_OFFENCES;
  const quotes = day && !tooMany ? quoteLines(lines, day) : undefined;
  const total = quotes && stopTotal(acts.map((act) => act.flatMap((line) => quotes.get(line) ?? [])));
  const canLog = officer && !!total?.written.length;
  return (
    <Screen
      title={t.title}
      actions={
        lines.length > 0 && (
          <IconButton icon={RotateCcw} label={t.startAgain} onPress={() => remove([])} testID="clear-stop" />
        )
      }
      footer={
        day &&
        total && (
          <>
            <Button
              kind={canLog ? 'secondary' : 'primary'}
              grow
              icon={Plus}
              label={t.add}
              disabled={lines.length === MAX_OFFENCES}
              onPress={() => setPicking(true)}
              testID="add-offence"
            />
            {canLog && (
              <Button
                kind="primary"
                grow
                label={logThis}
                onPress={() => logStop(total.written, day)}
                testID="log-this"
              />
            )}
          </>
        )
      }
      testID="stop-total"
    >
      <Stack gap="sm">
        <OffenceDate value={date} onChange={changeDate} problem={problem}>
          <Text tone="muted">{count(lines.length)}</Text>
        </OffenceDate>
        {quotes && total && lines.length > 0 && (
          <StopSign total={total} unread={lines.filter((line) => !quotes.has(line)).map(({ code }) => code)} />
        )}
      </Stack>
      {lines.length >= MAX_OFFENCES && (
        <Banner tone={tooMany ? 'danger' : 'primary'} text={t.tooMany(MAX_OFFENCES)} testID="too-many" />
      )}
      {!lines.length && <EmptyState icon={Sigma} title={t.empty} text={t.emptyHelp} />}
      {quotes &&
        total &&
        acts.map((act, index) => (
          <StopAct
            key={index}
            act={act}
            acts={acts}
            quotes={quotes}
            total={total}
            onChange={change}
            onRemove={remove}
          />
        ))}
      <Text variant="small" tone="muted">
        {t.rule}
      </Text>
      <ArticleLinks articles={['2918/114', '2918/ek-3', '5326/15']} />
      {picking && day && (
        <OffenceSheet
          day={day}
          onPick={({ key }) => change([...acts, [{ code: key, occurrence: '' }]])}
          onClose={() => setPicking(false)}
        />
      )}
    </Screen>
  );
}

export function StopTotalScreen({ route }: ScreenProps<'StopTotal'>): ReactNode {
  const { codes, date = '' } = route.params ?? {};
  const [open] = useState(useStopDraft());
  const resumes = codes === undefined && (!date || date === open.day);
  const stop = resumes
    ? { codes: open.codes, linkedDate: linkDay(open.day) ?? '' }
    : { codes: codes ?? '', linkedDate: date };
  return <Stop key={`${codes} ${date}`} {...stop} />;
}
