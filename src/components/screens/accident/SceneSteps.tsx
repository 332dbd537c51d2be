import FolderOpen from 'lucide-react-native/icons/folder-open';
import type { ReactNode } from 'react';
import { useRecords } from '@/components/hooks/useRecords';
import { go } from '@/components/navigation/go';
import { TextLink } from '@/components/navigation/TextLink';
import { Row } from '@/components/ui/controls/Row';
import { Badge } from '@/components/ui/feedback/Badge';
import { Banner } from '@/components/ui/feedback/Banner';
import { RowGroup } from '@/components/ui/layout/Card';
import { Inline } from '@/components/ui/layout/Layout';
import { Sign } from '@/components/ui/layout/Sign';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { afterAccidentStrings } from '@/libs/i18n/accident/afterAccident';
import { claimStrings } from '@/libs/i18n/accident/claim';
import { Advice } from './Advice';
import { CallButton } from './CallButton';

export function SafetyStep(): ReactNode {
  const t = useStrings(afterAccidentStrings);
  const { accidents } = useStrings(claimStrings);
  const saved = useRecords('accidents');
  return (
    <>
      <Sign>
        <Text variant="title" level={3}>
          {t.hurt}
        </Text>
        <CallButton testID="call-112" />
        <Text>{t.hurtHelp}</Text>
        <Text variant="small" tone="muted">
          {t.stay}
        </Text>
      </Sign>
      {saved.length > 0 && (
        <RowGroup>
          <Row icon={FolderOpen} title={accidents} onPress={() => go('Accidents')} testID="my-accidents" />
        </RowGroup>
      )}
      <Advice points={t.safety} articles={['2918/81', 'kty/135']} />
    </>
  );
}

export function PhotosStep({ officers }: { officers: boolean }): ReactNode {
  const t = useStrings(afterAccidentStrings);
  return (
    <>
      <Text tone="muted">{t.ownCamera}</Text>
      <Advice points={t.photos} />
      <Banner text={officers ? t.leaveVehicles : t.moveVehicles} />
    </>
  );
}

/** The fields of the drivers' form, by its own numbers; or what to do while officers write theirs. */
export function FormStep({ officers }: { officers: boolean }): ReactNode {
  const t = useStrings(afterAccidentStrings);
  if (officers) return <Advice points={t.officersReport} articles={['2918/81', 'kty/156']} />;
  return (
    <>
      <Text tone="muted">{t.noForm}</Text>
      <RowGroup>
        {t.formFields.map(({ numbers, title, text }) => (
          <Row key={numbers} testID="form-field">
            <Inline>
              <Badge label={numbers} />
              <Text strong grow>
                {title}
              </Text>
            </Inline>
            <Text variant="small">{text}</Text>
          </Row>
        ))}
      </RowGroup>
      <Banner tone="warning" text={t.beforeSigning} />
      <TextLink label={t.reportGuide} to="/guides/accident-report" testID="report-guide" />
    </>
  );
}
