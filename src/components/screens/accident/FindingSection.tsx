import type { ReactNode } from 'react';
import { ArticleLinks } from '@/components/domain/citation/ArticleLinks';
import { OffenceRow } from '@/components/domain/offence/OffenceRow';
import { go } from '@/components/navigation/go';
import { Row } from '@/components/ui/controls/Row';
import { RowGroup, Section } from '@/components/ui/layout/Card';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { tariff } from '@/libs/content/tariff';
import { accidentStrings } from '@/libs/i18n/accident/accident';
import type { Finding } from '@/libs/law/accident/fault';
import { findOffence } from '@/libs/law/tariff/tariff';

/** The rule that one party broke, why it weighs as it does, and the fines that may follow. */
export function FindingSection({ name, finding }: { name: string; finding: Finding }): ReactNode {
  const t = useStrings(accidentStrings);
  const language = useLanguage();
  const day = useToday();
  const { party, degree, breach, articles } = finding;
  if (!breach || degree === 'none') return null;
  const offences = breach.offences.flatMap((key) => findOffence(tariff, key, day) ?? []);
  return (
    <Section title={name} testID={`finding-${party}`}>
      <RowGroup>
        <Row title={breach.text[language]}>
          <Text variant="small">
            {degree === 'primary' && breach.ground ? t.listed(breach.ground) : t.reasons[degree]}
          </Text>
          <ArticleLinks articles={articles} />
        </Row>
        {offences.map((offence) => (
          <OffenceRow
            key={offence.key}
            offence={offence}
            day={day}
            onPress={({ key }) => go('Offence', { code: key })}
          />
        ))}
      </RowGroup>
      {offences.length > 1 && (
        <Text variant="caption" tone="muted">
          {t.notAll}
        </Text>
      )}
    </Section>
  );
}
