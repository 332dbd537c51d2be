import type { ReactNode } from 'react';
import { Badge, CodePlate } from '@/components/ui/feedback/Badge';
import { Inline } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import type { Tone } from '@/components/ui/theme/theme';
import { fineStrings } from '@/libs/i18n/fines/fines';
import { sanctionStrings } from '@/libs/i18n/offence/sanctions';
import { codeOf, statusesOf } from '@/libs/law/notice/fines';
import type { Fine, FineStatus } from '@/types/fine';
import { formatDay } from '@/utils/day';
import { formatMoney } from '@/utils/money';
import { fineTitle } from './fineTitle';

const TONES: Record<FineStatus, Tone> = {
  open: 'warning',
  paidDiscounted: 'success',
  paid: 'success',
  appealed: 'primary',
  cancelled: 'neutral',
};

/** Three lines that say which fine this is and where it stands. */
export function FineSummary({ fine }: { fine: Fine }): ReactNode {
  const t = useStrings(fineStrings);
  const sanction = useStrings(sanctionStrings);
  const language = useLanguage();
  const code = codeOf(fine);
  return (
    <>
      <Inline spread wrap>
        <Inline wrap>
          {!!code && <CodePlate code={code} />}
          <Text variant="small" tabular tone="muted">
            {formatDay(fine.offenceDate)}
          </Text>
        </Inline>
        <Text strong tabular>
          {formatMoney(fine.amount, language)}
        </Text>
      </Inline>
      <Text>{fineTitle(fine, language)}</Text>
      <Inline wrap gap="xs">
        {statusesOf(fine).map((status) => (
          <Badge key={status} tone={TONES[status]} label={t.statuses[status]} testID="fine-status" />
        ))}
        {!fine.notice && <Badge label={t.notServed} />}
        {fine.issuedTo === 'plate' ? (
          <Badge label={t.toPlate} />
        ) : (
          <Badge label={fine.points === null ? sanction.pointsUnknown : sanction.points(fine.points)} />
        )}
      </Inline>
    </>
  );
}
