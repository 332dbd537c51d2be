import type { ReactNode } from 'react';
import { Fact } from '@/components/ui/layout/Fact';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { partyStrings } from '@/libs/i18n/shift/parties';
import { calculatorStrings } from '@/libs/i18n/tools/shared';
import { tachographStrings } from '@/libs/i18n/tools/tachograph';
import type { TachographResult } from '@/libs/law/calculators/tachograph/assess';
import { totalOfCharges, totalsByParty } from '@/libs/law/stop/charges';
import { drivingCharges, type DrivingFine } from '@/libs/law/stop/drivingFines';
import { formatLira } from '@/utils/money';
import { FineAnswer } from '../FineAnswer';

interface Props {
  result: TachographResult | undefined;
  fines: readonly DrivingFine[];
  prompt: string;
}

/** What all the breaches come to, and for whom. */
export function BreachAnswer({ result, fines, prompt }: Props): ReactNode {
  const t = useStrings(tachographStrings);
  const { driverPays } = useStrings(calculatorStrings);
  const names = useStrings(partyStrings);
  const language = useLanguage();
  const charges = drivingCharges(fines);
  const { total, unpriced } = totalOfCharges(charges);
  const parties = unpriced.length ? [] : totalsByParty(charges);
  const left = result?.drivingLeft ?? null;
  const outcome = fines.length ? t.asOperator : left === null ? t.stillToCome : t.mayDrive(left);
  return (
    <FineAnswer
      quotes={result && fines.map(({ quote }) => quote)}
      payer={parties.length > 1 ? t.total : driverPays}
      total={charges.length > 1 || charges[0]?.second ? total : null}
      verdict={!result ? prompt : unpriced.length ? undefined : outcome}
      label={t.result}
      value={result && String(result.breaches.length)}
    >
      {parties.length > 1 &&
        parties.map(({ party, total: own }) => (
          <Fact
            key={party}
            label={names[party]}
            value={own ? formatLira(own, language) : '–'}
            testID={party === 'driver' && fines.length === 1 ? 'offence-amount' : `${party}-pays`}
          />
        ))}
    </FineAnswer>
  );
}
