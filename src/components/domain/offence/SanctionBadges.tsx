import Ban from 'lucide-react-native/icons/ban';
import Gavel from 'lucide-react-native/icons/gavel';
import Hand from 'lucide-react-native/icons/hand';
import IdCard from 'lucide-react-native/icons/id-card';
import { Children, type ReactNode } from 'react';
import { Badge } from '@/components/ui/feedback/Badge';
import { Inline } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { wordingOf } from '@/libs/content/offenceWording';
import { describeLicence, describeVehicleBan, sanctionStrings } from '@/libs/i18n/offence/sanctions';
import type { Quote } from '@/types/tariff';

/** A quote's licence and vehicle marks, loose, for a wrapping `Inline`. `full` adds stopping the driver. */
function BanBadges({ quote, full }: { quote: Quote; full?: boolean }): ReactNode {
  const t = useStrings(sanctionStrings);
  const language = useLanguage();
  const { licence, vehicleBan, driverStopped } = quote;
  return (
    <>
      {licence && licence !== 'none' && (
        <Badge tone="danger" icon={IdCard} label={describeLicence(licence, language)} />
      )}
      {vehicleBan && vehicleBan !== 'none' && (
        <Badge tone="warning" icon={Ban} label={describeVehicleBan(vehicleBan, language)} />
      )}
      {full && driverStopped && <Badge tone="warning" icon={Hand} label={t.driverStopped} />}
    </>
  );
}

interface Props {
  quote: Quote;
  /** Adds stopping the driver. */
  full?: boolean;
  /** More marks. */
  children?: ReactNode;
}

/** The points and bans of a quote, as marks. */
export function SanctionBadges({ quote, full, children }: Props): ReactNode {
  const t = useStrings(sanctionStrings);
  const { offence, tier, points, licence, vehicleBan, driverStopped } = quote;
  const { crime } = wordingOf(offence.key);
  const bans = (full && driverStopped) || [licence, vehicleBan].some((sanction) => sanction && sanction !== 'none');
  if (!tier || !(points !== 0 || bans || crime || Children.toArray(children).length)) return null;
  return (
    <Inline wrap gap="xs">
      {points !== 0 && <Badge label={points === null ? t.pointsUnknown : t.points(points)} />}
      <BanBadges quote={quote} full={full} />
      {crime && <Badge tone="warning" icon={Gavel} label={t.crime} />}
      {children}
    </Inline>
  );
}
