import { useState, type ReactNode } from 'react';
import type { DraftForm } from '@/components/hooks/useDraftForm';
import { ConfirmSheet } from '@/components/ui/feedback/Sheet';
import { showProblems, showToast } from '@/components/ui/feedback/toast';
import { endUndo } from '@/components/ui/feedback/undo';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { newId } from '@/libs/device/newId';
import { offencesOf } from '@/libs/documents/shift/shiftTotals';
import type { StopFields } from '@/libs/forms/stopFields';
import { isDoubtfulDay } from '@/libs/forms/stopInput';
import { stopStrings } from '@/libs/i18n/stop/stop';
import { commonStrings } from '@/libs/i18n/ui/common';
import { saveStop } from '@/libs/records/shifts';
import type { Instant } from '@/types/primitives';
import type { Stop, StopFacts } from '@/types/shift';
import { dayAt, daysBetween, formatDay } from '@/utils/day';
import { parseDay } from '@/utils/parseDay';

type Then = (stop: Pick<Stop, 'id' | 'at'>) => void;

interface StopSaving {
  save: (then: Then) => void;
  /** Draw it anywhere: it asks about a date that looks like a slip. */
  question: ReactNode;
  timeProblem?: string;
}

export function useStopSaving(form: DraftForm<StopFields, StopFacts>, initial: StopFields, saved?: Stop): StopSaving {
  const t = useStrings(stopStrings);
  const common = useStrings(commonStrings);
  const today = useToday();
  const [tooLate, setTooLate] = useState<Instant>();
  const [doubted, setDoubted] = useState<{ facts: StopFacts; then: Then }>();

  function write(facts: StopFacts, then: Then): void {
    const id = saved?.id ?? newId();
    form.draft.save(
      (transaction) => saveStop(transaction, id, facts, saved),
      () => {
        // A removed line that came back now would open the stop again.
        endUndo();
        showToast(saved || facts.observation ? common.saved : t.logged(offencesOf([facts]).length));
        then({ id, at: facts.at });
      },
    );
  }

  function save(then: Then): void {
    const facts = form.check();
    if (!facts) return;
    if (facts.at === saved?.at) return write(facts, then);
    if (facts.at > new Date().toISOString()) {
      setTooLate(facts.at);
      return showProblems();
    }
    if (isDoubtfulDay(dayAt(facts.at), parseDay(initial.day).value, today)) setDoubted({ facts, then });
    else write(facts, then);
  }

  const day = doubted && dayAt(doubted.facts.at);
  return {
    save,
    timeProblem: tooLate && tooLate === form.value?.at ? t.futureTime : undefined,
    question: !!day && (
      <ConfirmSheet
        visible
        title={t.doubt.title}
        text={t.doubt.text(formatDay(day), daysBetween(day, today))}
        confirmLabel={t.doubt.yes}
        cancelLabel={t.doubt.no}
        onClose={() => setDoubted(undefined)}
        onConfirm={() => write(doubted.facts, doubted.then)}
        testID="doubtful-day"
      />
    ),
  };
}
