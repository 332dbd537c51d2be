import type { ReactNode } from 'react';
import { Text as NativeText } from 'react-native';
import { themedStyles } from '@/components/ui/theme/theme';
import { splitAtTerms } from '@/libs/search/withinLaw';

/** Text for inside a `Text`, with the words that were searched for marked. */
export function Highlighted({ text, terms }: { text: string; terms: readonly string[] }): ReactNode {
  const styles = useStyles();
  return splitAtTerms(text, terms).map((piece, index) =>
    index % 2 ? (
      <NativeText key={index} style={styles.mark} testID="found-word">
        {piece}
      </NativeText>
    ) : (
      piece
    ),
  );
}

const useStyles = themedStyles((colors) => ({
  mark: { color: colors.warning, backgroundColor: colors.warningTint, textDecorationLine: 'underline' },
}));
