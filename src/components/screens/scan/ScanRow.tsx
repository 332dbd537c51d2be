import type { ReactNode } from 'react';
import { useFineNamer } from '@/components/domain/fine/useFineNamer';
import { Row } from '@/components/ui/controls/Row';
import { Badge, CodePlate } from '@/components/ui/feedback/Badge';
import { Checkbox } from '@/components/ui/fields/Choice';
import { Inline } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { scanStrings } from '@/libs/i18n/scan/scan';
import { BLANK_FINE } from '@/types/fine';
import { formatDay } from '@/utils/day';
import { formatMoney } from '@/utils/money';
import { canSave, isSettled, type ReviewedRow } from './useRows';

interface Props {
  row: ReviewedRow;
  ticked: boolean;
  onTick: (ticked: boolean) => void;
  onOpen: () => void;
}

export function ScanRow({ row, ticked, onTick, onOpen }: Props): ReactNode {
  const t = useStrings(scanStrings);
  const language = useLanguage();
  const nameOf = useFineNamer();
  const { input, asks, twin, details, repeated } = row;
  const { offence, offenceDate, amount, district, dates, difference } = row.assessment;
  const { title } = nameOf({
    ...BLANK_FINE,
    offenceDate: '',
    offenceKey: offence?.key ?? null,
    vehicleId: input.vehicle,
  });
  const service = dates ? t.appealBy(formatDay(dates.appeal.day)) : !asks.includes('notified') && t.notServed;
  return (
    <Row
      title={title}
      onPress={onOpen}
      action={
        canSave(row) && <Checkbox bare label={t.include(title)} value={ticked} onChange={onTick} testID="include-row" />
      }
      testID="scan-row"
    >
      <Inline wrap>
        {offence && <CodePlate code={offence.code} />}
        {!!amount && !asks.includes('amount') && <Text tabular>{formatMoney(amount, language)}</Text>}
        {twin && <Badge tone="success" label={t.alreadySaved} testID="already-saved" />}
        {row.service && <Badge label={t.addsService} />}
        {input.payment !== 'unpaid' && <Badge label={t.paid} />}
        {repeated && <Badge tone="warning" label={t.repeated} />}
        {details && !offence && <Badge tone="warning" label={t.noOffence} />}
        {details && difference && <Badge tone="warning" label={t.checkAmount} />}
      </Inline>
      <Text variant="small" tone="muted" tabular>
        {[offenceDate && formatDay(offenceDate), district?.district, (!twin || row.service) && service]
          .filter(Boolean)
          .join(' · ')}
      </Text>
      {!details && !isSettled(row) && (
        <Text variant="small" strong tone="warning">
          {t.needs(asks.map((name) => t.fields[name]).join(', '))}
        </Text>
      )}
      {(!details || !offence) && !!row.row && (
        <Text variant="caption" tone="muted">
          {row.row}
        </Text>
      )}
    </Row>
  );
}
