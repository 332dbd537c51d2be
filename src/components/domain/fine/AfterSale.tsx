import type { ReactNode } from 'react';
import { ArticleLinks } from '@/components/domain/citation/ArticleLinks';
import { useRecords } from '@/components/hooks/useRecords';
import { Banner } from '@/components/ui/feedback/Banner';
import { useStrings } from '@/components/ui/locale/useStrings';
import { fineStrings } from '@/libs/i18n/fine/fine';
import { isAfterSale } from '@/libs/law/notice/fines';
import type { Fine } from '@/types/fine';
import { formatDay } from '@/utils/day';

/** Draws nothing unless the offence came after its vehicle was sold. */
export function AfterSale({ fine }: { fine: Fine }): ReactNode {
  const t = useStrings(fineStrings);
  const vehicle = useRecords('vehicles').find(({ id }) => id === fine.vehicleId);
  if (!vehicle?.sold || !isAfterSale(fine, vehicle)) return null;
  return (
    <Banner
      tone="warning"
      title={t.afterSale}
      text={t.afterSaleHelp(vehicle.plate, formatDay(vehicle.sold))}
      testID="after-sale"
    >
      <ArticleLinks articles={['2918/20', '2918/116']} />
    </Banner>
  );
}
