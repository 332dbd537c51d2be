import type { ReactNode } from 'react';
import { ArticleLinks } from '@/components/domain/citation/ArticleLinks';
import { Screen } from '@/components/navigation/Screen';
import { TextLink } from '@/components/navigation/TextLink';
import { Card, Section } from '@/components/ui/layout/Card';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { Sign } from '@/components/ui/layout/Sign';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { afterAccidentStrings } from '@/libs/i18n/accident/afterAccident';
import { commonStrings } from '@/libs/i18n/ui/common';
import { CallButton } from './CallButton';
import { OwnReportCheck } from './OwnReportCheck';

/** A step of the guide, with links under its points. */
function Advice({ title, points, children }: { title: string; points: string[]; children?: ReactNode }): ReactNode {
  return (
    <Section title={title}>
      <Card>
        {points.map((point) => (
          <Inline key={point} top>
            <Text aria-hidden tone="primary">
              •
            </Text>
            <Text grow>{point}</Text>
          </Inline>
        ))}
        {children && <Stack gap="none">{children}</Stack>}
      </Card>
    </Section>
  );
}

export function AfterAccidentScreen(): ReactNode {
  const common = useStrings(commonStrings);
  const t = useStrings(afterAccidentStrings);
  return (
    <Screen title={t.title} testID="after-accident">
      <Sign>
        <Text variant="title" level={2}>
          {t.hurt}
        </Text>
        <CallButton testID="call-112" />
        <Text>{t.hurtHelp}</Text>
        <Text variant="small" tone="muted">
          {t.stay}
        </Text>
      </Sign>
      <Advice {...t.safety}>
        <ArticleLinks articles={['2918/81', 'kty/135']} />
      </Advice>
      <Section title={t.ownReport}>
        <OwnReportCheck />
      </Section>
      <Advice {...t.photos} />
      <Advice {...t.report}>
        <TextLink label={t.drawSketch} to="/sketch" testID="open-sketch" />
        <TextLink label={t.reportGuide} to="/guides/accident-report" testID="report-guide" />
      </Advice>
      <Advice {...t.insurance}>
        <ArticleLinks articles={['2918/97', '2918/99', '2918/109']} />
        <TextLink label={t.whoseFault} to="/accident" testID="open-analysis" />
        <TextLink label={t.insuranceGuide} to="/guides/accident-insurance" testID="insurance-guide" />
      </Advice>
      <Text variant="caption" tone="muted">
        {common.modelWritten}
      </Text>
    </Screen>
  );
}
