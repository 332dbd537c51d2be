import type { ReactNode } from 'react';
import { Button } from '@/components/ui/controls/Button';
import { Banner } from '@/components/ui/feedback/Banner';
import { Stack } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { appealStrings } from '@/libs/i18n/notice/appeal';
import { describePrice, sanctionStrings } from '@/libs/i18n/offence/sanctions';
import type { Assessment } from '@/libs/law/notice/assessment';
import { formatDay } from '@/utils/day';

interface Props {
  assessment: Assessment;
  /** The two ways to settle it: take the law's amount, or state the repeat that the notice's amount is for. */
  onAdopt?: () => void;
  onRepeat?: (occurrence: number) => void;
}

/** Draws nothing where the stated amount is the law's. */
export function AmountDiffers({ assessment: { difference, quote }, onAdopt, onRepeat }: Props): ReactNode {
  const t = useStrings(appealStrings);
  const { calculatedHelp } = useStrings(sanctionStrings);
  const language = useLanguage();
  if (!difference || !quote) return null;
  const { law, higher, isDiscounted, otherOccurrence: other } = difference;
  const sentences = [
    t.lawAmount(describePrice(law, language), formatDay(quote.day), quote.occurrence),
    other ? t.looksLike(other) : isDiscounted ? t.looksDiscounted : higher && t.tooHigh,
    law.evidence === 'calculated' && calculatedHelp(law.year),
  ];
  return (
    <Banner tone="warning" title={t.differs} text={sentences.filter(Boolean).join(' ')} testID="amount-differs">
      <Stack gap="none">
        {!!other && onRepeat && (
          <Button kind="plain" start label={t.itWas(other)} onPress={() => onRepeat(other)} testID="state-repeat" />
        )}
        {onAdopt && <Button kind="plain" start label={t.adopt} onPress={onAdopt} testID="adopt-law" />}
      </Stack>
    </Banner>
  );
}
