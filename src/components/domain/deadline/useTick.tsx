import { useState, type ReactNode } from 'react';
import { Button } from '@/components/ui/controls/Button';
import { Row } from '@/components/ui/controls/Row';
import { Sheet } from '@/components/ui/feedback/Sheet';
import { showFailure, showToast } from '@/components/ui/feedback/toast';
import { showUndo } from '@/components/ui/feedback/undo';
import { RowGroup } from '@/components/ui/layout/Card';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { deadlineStrings } from '@/libs/i18n/deadline/deadlines';
import { tickStrings } from '@/libs/i18n/deadline/ticks';
import type { AgendaItem, Question } from '@/types/agenda';
import { formatDay } from '@/utils/day';

interface Ticking {
  tick: (item: AgendaItem, done: boolean) => void;
  /** Draw it anywhere: what the deadline's source asks after a tick. */
  question: ReactNode;
}

export function useTick(): Ticking {
  const t = useStrings(tickStrings);
  const words = useStrings(deadlineStrings);
  const language = useLanguage();
  const today = useToday();
  const [asked, setAsked] = useState<Question>();
  const close = (): void => setAsked(undefined);

  async function tick(item: AgendaItem, done: boolean): Promise<void> {
    const { question, next } = await item.source.tick(item, done, today);
    if (question) return setAsked(question(language));
    // The row has left its place, and in a long list it is hard to find again.
    const text = next ? t.rolledOn(formatDay(next)) : words.done;
    if (done) showUndo(text, () => item.source.tick(item, false, today), { alone: true });
  }

  function answer(choose: () => Promise<void>): void {
    choose().then(() => showToast(({ saved }) => saved), showFailure);
    close();
  }

  return {
    tick: (item, done) => void tick(item, done).catch(showFailure),
    question: asked && (
      <Sheet visible title={asked.title} onClose={close} testID="tick-question">
        <Text tone="muted">{asked.text}</Text>
        <RowGroup>
          {asked.answers.map(({ title, subtitle, choose }) => (
            <Row
              key={subtitle ?? title}
              title={title}
              subtitle={subtitle}
              onPress={() => answer(choose)}
              testID="tick-answer"
            />
          ))}
        </RowGroup>
        <Button label={t.notNow} onPress={close} testID="cancel" />
      </Sheet>
    ),
  };
}
