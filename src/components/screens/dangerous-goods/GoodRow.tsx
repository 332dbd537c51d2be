import Ban from 'lucide-react-native/icons/ban';
import DropletOff from 'lucide-react-native/icons/droplet-off';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { Row } from '@/components/ui/controls/Row';
import { Badge } from '@/components/ui/feedback/Badge';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { space } from '@/components/ui/theme/theme';
import { dangerousGoodsStrings, describeTunnels } from '@/libs/i18n/dangerous-goods/dangerousGoods';
import { tunnelRule } from '@/libs/law/stop/tunnels';
import { BY_CONTENTS, type DangerousGood, type DangerousGoodsTable } from '@/types/dangerousGoods';
import { OrangePlate } from './OrangePlate';

function Meaning({ code, children }: { code: string; children: string | undefined }): ReactNode {
  return (
    <Text variant="small">
      <Text variant="small" strong>{`${code}: `}</Text>
      {children}
    </Text>
  );
}

export function HazardMeaning({ hazard, table }: { hazard: string; table: DangerousGoodsTable }): ReactNode {
  const t = useStrings(dangerousGoodsStrings);
  const language = useLanguage();
  return (
    <>
      <Meaning code={`${t.hazard} ${hazard}`}>{table.hazards[hazard]?.[language]}</Meaning>
      {hazard.startsWith('X') && <Badge tone="warning" icon={DropletOff} label={t.noWater} />}
    </>
  );
}

export function GoodRow({ good, table }: { good: DangerousGood; table: DangerousGoodsTable }): ReactNode {
  const t = useStrings(dangerousGoodsStrings);
  const language = useLanguage();
  const { un, name, classification, packingGroup, labels, tunnel, hazard, status } = good;
  const details = [
    `UN ${un}`,
    packingGroup && t.packingGroup(packingGroup),
    classification && t.classification(classification),
  ];
  return (
    <Row testID="un-row">
      <Inline top gap="md" style={styles.head}>
        <OrangePlate un={un} hazard={hazard} />
        <Stack gap="none" grow>
          <Text strong lang="tr">
            {name}
          </Text>
          <Text variant="caption" tone="muted">
            {details.filter(Boolean).join(' · ')}
          </Text>
        </Stack>
      </Inline>
      {status === 'forbidden' && <Badge tone="warning" icon={Ban} label={t.status.forbidden} />}
      {!!status && status !== 'forbidden' && <Badge label={t.status[status]} />}
      {!!hazard && <HazardMeaning hazard={hazard} table={table} />}
      <Meaning code={`${t.class} ${good.class}`}>{table.classes[good.class]?.[language]}</Meaning>
      {labels.includes(BY_CONTENTS) ? (
        <Meaning code={t.labels}>{t.byContents}</Meaning>
      ) : (
        labels.length > 0 && (
          <Meaning code={`${t.labels} ${labels.join(' + ')}`}>
            {labels.map((label) => table.labels[label]?.[language]).join(' + ')}
          </Meaning>
        )
      )}
      {!!tunnel && <Meaning code={`${t.tunnel} (${tunnel})`}>{describeTunnels(tunnelRule(tunnel), language)}</Meaning>}
    </Row>
  );
}

const styles = StyleSheet.create({ head: { marginBottom: space.xs } });
