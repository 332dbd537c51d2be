import type { ReactNode } from 'react';
import { useFineNamer } from '@/components/domain/fine/useFineNamer';
import { useReturns } from '@/components/domain/fine/useFines';
import { Badge, CodePlate } from '@/components/ui/feedback/Badge';
import { Inline } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import type { Tone } from '@/components/ui/theme/theme';
import { fineStrings } from '@/libs/i18n/fine/fine';
import { fineListStrings } from '@/libs/i18n/fines/fines';
import { describeLicence, sanctionStrings } from '@/libs/i18n/offence/sanctions';
import { isOnRecord } from '@/libs/law/licence/repeats';
import { codeOf, isAfterSale, isPayable, statusesOf } from '@/libs/law/notice/fines';
import { takesLicence } from '@/libs/law/tariff/tariff';
import type { FineStatus, ResolvedFine } from '@/types/fine';
import { formatDay } from '@/utils/day';
import { formatMoney } from '@/utils/money';

const TONES: Record<FineStatus, Tone> = {
  open: 'warning',
  paidDiscounted: 'success',
  paid: 'success',
  appealed: 'primary',
  rejected: 'warning',
  cancelled: 'success',
};

/** What the fine does to its driver's licence. On probation, a withdrawal may be a cancellation. */
function LicenceBadges({ resolved: { fine, points, quote, charged } }: { resolved: ResolvedFine }): ReactNode {
  const t = useStrings(sanctionStrings);
  const language = useLanguage();
  const lost = useReturns().some(({ kind, resolved }) => kind === 'newLicence' && resolved.fine.id === fine.id);
  const licence = lost ? 'cancelled' : charged && takesLicence(charged) && charged.licence;
  return (
    <>
      {quote && quote.occurrence > 1 && <Badge label={t.occurrence(quote.occurrence)} />}
      {points !== 0 && <Badge label={points === null ? t.pointsUnknown : t.points(points)} />}
      {licence && <Badge tone="danger" label={describeLicence(licence, language)} />}
    </>
  );
}

/** Which fine this is and where it stands. */
export function FineSummary({ resolved }: { resolved: ResolvedFine }): ReactNode {
  const t = useStrings(fineListStrings);
  const words = useStrings(fineStrings);
  const language = useLanguage();
  const { fine, amount } = resolved;
  const nameOf = useFineNamer();
  const { title, driver, vehicle } = nameOf(fine);
  const code = codeOf(fine);
  const cancelled = fine.appeal === 'won';
  return (
    <>
      <Text strong>{title}</Text>
      <Inline spread wrap gap="xs">
        <Inline wrap>
          {!!code && <CodePlate code={code} />}
          <Text variant="small" tabular tone="muted">
            {[formatDay(fine.offenceDate), driver].filter(Boolean).join(' · ')}
          </Text>
        </Inline>
        <Text strong={!cancelled} tabular tone={cancelled || !amount ? 'muted' : undefined} testID="fine-amount">
          {amount ? formatMoney(amount, language) : t.amountUnknown}
        </Text>
      </Inline>
      <Inline wrap gap="xs">
        {statusesOf(fine).map((status) => (
          <Badge key={status} tone={TONES[status]} label={words.statuses[status]} testID="fine-status" />
        ))}
        {!fine.notice && isPayable(fine) && <Badge label={t.notServed} />}
        {!cancelled && isAfterSale(fine, vehicle) && <Badge tone="warning" label={t.afterSale} />}
        {fine.issuedTo === 'plate' && <Badge label={t.toPlate} />}
        {isOnRecord(fine) && <LicenceBadges resolved={resolved} />}
      </Inline>
    </>
  );
}
