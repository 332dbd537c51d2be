import type { FinedBreach } from '@/libs/law/calculators/tachograph/assess';
import type { Quote } from '@/types/tariff';
import { chargeOf, furtherFines, liableParties, type Charge, type Payer } from './charges';

export interface DrivingFine {
  quote: Quote;
  payers: Payer[];
}

/** Every breach is fined. The operator pays double beside the driver, or alone where they are one person (KTK 49/3). */
export function drivingFines(breaches: readonly FinedBreach[], driverIsOperator: boolean): DrivingFine[] {
  return breaches.flatMap(({ quote, others }): DrivingFine[] => {
    if (!quote) return [];
    if (driverIsOperator) return [{ quote, payers: [{ party: 'driver', share: quote.second && 'second' }] }];
    return [
      { quote, payers: [{ party: 'driver' }, ...furtherFines(quote)] },
      ...others.map((other) => ({ quote: other, payers: [{ party: liableParties(other)[0] }] })),
    ];
  });
}

export function drivingCharges(fines: readonly DrivingFine[]): Charge[] {
  return fines.flatMap(({ quote, payers }, act) =>
    payers.map(({ party, share = null }) => chargeOf(quote, { party, share, act: String(act) })),
  );
}
