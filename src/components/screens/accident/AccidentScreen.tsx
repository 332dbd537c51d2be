import ListRestart from 'lucide-react-native/icons/list-restart';
import { useRef, useState, type ReactNode } from 'react';
import { AccessibilityInfo, type ScrollView } from 'react-native';
import { z } from 'zod';
import { Steps } from '@/components/domain/citation/Steps';
import { useDraftState } from '@/components/hooks/useDraftState';
import { useLazy } from '@/components/hooks/useLazy';
import { goBackTo } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { Button, IconButton } from '@/components/ui/controls/Button';
import { Row } from '@/components/ui/controls/Row';
import { Loading } from '@/components/ui/feedback/EmptyState';
import { RowGroup } from '@/components/ui/layout/Card';
import { Stack } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { accidentPack } from '@/libs/content/accident';
import { accidentStrings } from '@/libs/i18n/accident/accident';
import { commonStrings } from '@/libs/i18n/ui/common';
import { analyse, answersStillAsked } from '@/libs/law/accident/fault';
import { accidentById, attachFault, faultOf } from '@/libs/records/accidents';
import type { Party } from '@/types/accident';
import type { ScreenProps } from '@/types/navigation';
import { AttachButton } from './AttachButton';
import { FaultResult } from './FaultResult';

const SHAPE = { answers: z.array(z.string()) };

/** The fault analysis. With the `id` of an accident, it opens on that accident's result and can give it a new one. */
export function AccidentScreen({ route }: ScreenProps<'Accident'>): ReactNode {
  const common = useStrings(commonStrings);
  const t = useStrings(accidentStrings);
  const language = useLanguage();
  const pack = useLazy(accidentPack);
  const id = route.params?.id;
  const [attached] = useState(() => (id ? faultOf(id) : null));
  const [kept, keep, draft] = useDraftState(
    { form: 'accident', shape: SHAPE, recordId: attached ? id : undefined },
    { answers: attached?.answers ?? [] },
  );
  const answers = pack ? answersStillAsked(pack, kept.answers) : [];
  const scroller = useRef<ScrollView>(null);
  const analysis = pack && analyse(pack, answers);

  function show(next: string[]): void {
    keep({ answers: next });
    scroller.current?.scrollTo({ y: 0, animated: false });
    const shown = pack && analyse(pack, next);
    if (shown)
      AccessibilityInfo.announceForAccessibility(
        ('question' in shown ? shown.question.text : shown.outcome.title)[language],
      );
  }

  function attach(to: string, party: Party | null): void {
    draft.save(
      (transaction) => attachFault(transaction, to, { answers, party }),
      () => (accidentById(to) ? goBackTo('SavedAccident', { id: to }) : goBackTo('AfterAccident')),
    );
  }

  return (
    <Screen
      title={t.analysis}
      testID="accident"
      scrollRef={scroller}
      actions={
        answers.length > 0 && (
          <IconButton icon={ListRestart} label={t.restart} onPress={draft.discard} testID="restart" />
        )
      }
      footer={
        answers.length > 0 && (
          <>
            <Button grow label={t.previous} onPress={() => show(answers.slice(0, -1))} testID="previous-question" />
            {id && analysis && 'findings' in analysis && (
              <AttachButton findings={analysis.findings} onAttach={(party) => attach(id, party)} />
            )}
          </>
        )
      }
    >
      {draft.notice}
      {!analysis ? (
        <Loading />
      ) : 'question' in analysis ? (
        <>
          <Stack gap="xs" aria-live="polite">
            <Text variant="small" tone="muted">
              {[
                t.questionNumber(answers.length + 1),
                ...analysis.answered.slice(-1).map(({ answer }) => answer[language]),
              ].join(' · ')}
            </Text>
            <Text variant="title" level={2} testID="question">
              {analysis.question.text[language]}
            </Text>
          </Stack>
          <RowGroup>
            {analysis.question.answers.map((answer) => (
              <Row
                key={answer.next}
                title={answer[language]}
                onPress={() => show([...answers, answer.next])}
                testID={`answer-${answer.next}`}
              />
            ))}
          </RowGroup>
          <Text variant="small" tone="muted">
            {answers.length ? t.noneFits : t.introduction}
          </Text>
        </>
      ) : (
        <>
          <FaultResult verdict={analysis} pack={pack} offersSketch={!id} />
          <Steps
            steps={analysis.answered.map(({ question, answer }) => ({
              text: `${question[language]}\n${answer[language]}`,
            }))}
          />
          <Text variant="caption" tone="muted">
            {common.modelWritten}
          </Text>
        </>
      )}
    </Screen>
  );
}
