import type { ReactNode } from 'react';
import type { FieldProps } from '@/components/hooks/useLiveForm';
import { ChoiceField } from '@/components/ui/fields/Choice';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { fineFormStrings } from '@/libs/i18n/fine/form';
import { describeLicence } from '@/libs/i18n/offence/sanctions';
import { firstOccurrence, takesLicence } from '@/libs/law/tariff/tariff';
import type { ResolvedFine } from '@/types/fine';

interface Props extends FieldProps<string> {
  resolved: ResolvedFine | null | undefined;
}

/** Which repeat it is, for an offence that has a ladder. Choosing the counted one leaves it to be counted. */
export function RepeatField({ resolved, value, onChange, problem }: Props): ReactNode {
  const t = useStrings(fineFormStrings);
  const language = useLanguage();
  const { counted = 1, charged } = resolved ?? {};
  const period = charged?.period ?? undefined;
  if (!period?.repeat && !problem) return null;
  const first = firstOccurrence(period);
  const rungs = Array.from({ length: (period?.tiers.at(-1)?.from ?? 1) - first + 1 }, (_, index) => first + index);
  const chosen = value ? Number(value) : counted;
  const sanction = charged?.licence && takesLicence(charged) ? ` ${describeLicence(charged.licence, language)}.` : '';
  return (
    <ChoiceField
      label={t.repeat[period?.repeat?.window ?? '1y']}
      hint={(value ? t.repeatStated(counted) : t.repeatCounted) + sanction}
      options={[...new Set([...rungs, counted])].map((nth) => ({ value: nth, label: t.nth(nth) }))}
      value={chosen}
      onChange={(nth) => onChange(nth === counted ? '' : String(nth))}
      problem={problem}
      testID="repeat"
    />
  );
}
