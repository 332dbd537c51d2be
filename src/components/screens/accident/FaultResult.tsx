import type { ReactNode } from 'react';
import { ArticleLinks } from '@/components/domain/citation/ArticleLinks';
import { DecisionRows } from '@/components/domain/decision/DecisionRows';
import { FittingQuestions } from '@/components/domain/decision/FittingQuestions';
import { useSetting } from '@/components/hooks/useRecords';
import { Banner } from '@/components/ui/feedback/Banner';
import { Inline } from '@/components/ui/layout/Layout';
import { Figure, Sign } from '@/components/ui/layout/Sign';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { accidentStrings } from '@/libs/i18n/accident/accident';
import type { Verdict } from '@/libs/law/accident/fault';
import type { AccidentPack, Party } from '@/types/accident';
import { FindingSection } from './FindingSection';
import { InsurersSplit } from './InsurersSplit';
import { ScenarioPlayer } from './ScenarioPlayer';

interface Props {
  verdict: Verdict;
  pack: AccidentPack;
  /** False for an accident's result, since the accident makes its own sketch from the scene. */
  offersSketch: boolean;
}

export function FaultResult({ verdict, pack, offersSketch }: Props): ReactNode {
  const t = useStrings(accidentStrings);
  const language = useLanguage();
  const mode = useSetting('mode');
  const { id, outcome, findings } = verdict;
  const scenario = pack.scenarios[id];
  // An officer's report names the rule broken and gives no percentage (KTY 156).
  const split = mode === 'officer' ? undefined : pack.splits[id];
  const nameOf = (party: Party): string =>
    scenario?.scene.stamps.some(({ label, kind }) => label === party && kind === 'pedestrian')
      ? t.pedestrian(party)
      : t.driver(party);
  return (
    <>
      <Sign testID="result">
        <Text strong level={2}>
          {outcome.title[language]}
        </Text>
        <Inline wrap top gap="lg">
          {findings.map(({ party, degree }) => (
            <Figure
              key={party}
              size="title"
              label={nameOf(party)}
              value={t.degrees[degree]}
              testID={`fault-${party}`}
            />
          ))}
        </Inline>
      </Sign>
      {scenario && (
        <ScenarioPlayer
          key={id}
          id={id}
          title={outcome.title[language]}
          scenario={scenario}
          offersSketch={offersSketch}
        />
      )}
      {outcome.note && <Banner tone="warning" text={outcome.note[language]} />}
      {findings.map((finding) => (
        <FindingSection key={finding.party} name={nameOf(finding.party)} finding={finding} />
      ))}
      {split && <InsurersSplit split={split} />}
      <FittingQuestions outcome={outcome} />
      <DecisionRows ids={outcome.decisions} title={t.decisions} testID="related-decisions" />
      <Banner title={t.caution} text={t.cautionHelp}>
        <ArticleLinks articles={['kty/156', 'kty/157']} />
      </Banner>
    </>
  );
}
