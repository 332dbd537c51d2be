import Wrench from 'lucide-react-native/icons/wrench';
import type { ReactNode } from 'react';
import { ProvisionLinks } from '@/components/domain/citation/ProvisionLinks';
import { OffenceRow } from '@/components/domain/offence/OffenceRow';
import { ProcedureRow } from '@/components/domain/procedure/ProcedureRow';
import { ModelWritten } from '@/components/domain/writing/ModelWritten';
import { useLazy } from '@/components/hooks/useLazy';
import { useSetting } from '@/components/hooks/useRecords';
import { go } from '@/components/navigation/go';
import { MissingScreen } from '@/components/navigation/MissingScreen';
import { Screen } from '@/components/navigation/Screen';
import { Row } from '@/components/ui/controls/Row';
import { Banner } from '@/components/ui/feedback/Banner';
import { Card, Divider, RowGroup, Section } from '@/components/ui/layout/Card';
import { Stack } from '@/components/ui/layout/Layout';
import { Sign } from '@/components/ui/layout/Sign';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { procedureIndex, procedures } from '@/libs/content/procedures';
import { tariff } from '@/libs/content/tariff';
import { menuStrings } from '@/libs/i18n/home/menus';
import { procedureStrings } from '@/libs/i18n/procedure/procedures';
import type { ScreenProps } from '@/types/navigation';
import type { Outcome, Procedure } from '@/types/procedure';
import { formatDay } from '@/utils/day';
import { StepList } from './StepList';

function Answer({ label, outcome, testID }: { label: string; outcome: Outcome; testID: string }): ReactNode {
  return (
    <Stack gap="xs">
      <Text variant="small" tone="muted">
        {label}
      </Text>
      <Text strong lang="tr" testID={testID}>
        {outcome.text}
      </Text>
      <ProvisionLinks provisions={outcome.basis} />
    </Stack>
  );
}

function Fines({ card }: { card: Procedure }): ReactNode {
  const t = useStrings(procedureStrings);
  const today = useToday();
  const offences = tariff.offences.filter(({ key }) => card.offences.includes(key));
  if (!offences.length) return null;
  return (
    <Section title={t.fines}>
      <RowGroup>
        {offences.map((offence) => (
          <OffenceRow
            key={offence.key}
            offence={offence}
            day={today}
            onPress={({ key }) => go('Offence', { code: key })}
          />
        ))}
      </RowGroup>
    </Section>
  );
}

function Related({ card }: { card: Procedure }): ReactNode {
  const t = useStrings(procedureStrings);
  const { entries } = useStrings(menuStrings);
  return (
    <Section title={t.related}>
      <RowGroup>
        {procedureIndex.map(
          (entry) => card.related.includes(entry.id) && <ProcedureRow key={entry.id} entry={entry} />,
        )}
        {card.tools.map((name) => (
          <Row key={name} icon={Wrench} title={entries[name][0]} subtitle={entries[name][1]} onPress={() => go(name)} />
        ))}
      </RowGroup>
    </Section>
  );
}

export function ProcedureScreen({ route }: ScreenProps<'Procedure'>): ReactNode {
  const t = useStrings(procedureStrings);
  const language = useLanguage();
  const mode = useSetting('mode');
  const all = useLazy(procedures);
  const card = all?.find(({ id }) => id === route.params.id);
  if (!card) return <MissingScreen title={t.card} loading={!all} />;
  return (
    <Screen title={t.card} testID="procedure">
      <Text variant="title" level={2}>
        {card.title[language]}
      </Text>
      <Sign>
        <Answer label={t.vehicle} outcome={card.vehicle} testID="procedure-vehicle" />
        <Divider />
        <Answer label={t.prosecutor} outcome={card.prosecutor} testID="procedure-prosecutor" />
      </Sign>
      <Section title={t.steps[mode]}>
        <Card>
          <StepList steps={card.steps} mode={mode} />
        </Card>
        {card.gap && <Banner title={t.gap} text={card.gap} />}
      </Section>
      <Section title={t.papers[mode]}>
        <RowGroup>
          {card.papers.map(({ name, when, basis }) => (
            <Row key={name} title={name} subtitle={when} testID="procedure-paper">
              <ProvisionLinks provisions={basis} />
            </Row>
          ))}
        </RowGroup>
      </Section>
      <Fines card={card} />
      <Related card={card} />
      <Stack gap="xs">
        <Text variant="caption" tone="muted">
          {t.readOn(formatDay(card.readOn))}
        </Text>
        <ModelWritten />
      </Stack>
    </Screen>
  );
}
