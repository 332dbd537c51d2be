import type { ReactNode } from 'react';
import { useAction } from '@/components/hooks/useAction';
import { Button } from '@/components/ui/controls/Button';
import { showUndo } from '@/components/ui/feedback/undo';
import { Inline } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { radius, space, themedStyles } from '@/components/ui/theme/theme';
import { tariff } from '@/libs/content/tariff';
import { fineListStrings } from '@/libs/i18n/fines/fines';
import { describePrice, sanctionStrings } from '@/libs/i18n/offence/sanctions';
import { amountDifference, pointsDifference } from '@/libs/law/notice/difference';
import { adoptLaw } from '@/libs/records/fines';
import type { ResolvedFine } from '@/types/fine';

/** Under a fine whose stated amount or points are not the law's: what the law gives, and one tap to take it. */
export function LawDiffers({ resolved }: { resolved: ResolvedFine }): ReactNode {
  const t = useStrings(fineListStrings);
  const sanction = useStrings(sanctionStrings);
  const language = useLanguage();
  const styles = useStyles();
  const adopt = useAction(async () => showUndo(t.adopted, await adoptLaw(resolved), { alone: true }));
  const [amount, points] = [amountDifference(resolved, tariff), pointsDifference(resolved)];
  const figures = [amount && describePrice(amount.law, language), points !== null && sanction.points(points)].filter(
    Boolean,
  );
  if (!figures.length || resolved.fine.appeal === 'won') return null;
  return (
    <Inline wrap style={styles.bar} testID="law-differs">
      <Text variant="small" tone="warning" style={styles.words}>
        {t.lawGives(figures.join(', '))}
      </Text>
      <Button kind="plain" label={t.adopt} onPress={adopt} testID="adopt-law" />
    </Inline>
  );
}

const useStyles = themedStyles((colors) => ({
  bar: {
    rowGap: 0,
    marginHorizontal: space.lg,
    marginBottom: space.md,
    paddingLeft: space.md,
    paddingRight: space.xs,
    borderRadius: radius.md,
    backgroundColor: colors.warningTint,
  },
  words: { flexGrow: 1, flexBasis: '40%', paddingVertical: space.xs },
}));
