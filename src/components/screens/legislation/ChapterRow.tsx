import ChevronDown from 'lucide-react-native/icons/chevron-down';
import ChevronUp from 'lucide-react-native/icons/chevron-up';
import type { ReactNode } from 'react';
import { Tap } from '@/components/ui/controls/Tap';
import { Stack } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Icon } from '@/components/ui/theme/Icon';
import { Text } from '@/components/ui/theme/Text';
import { space, TARGET, themedStyles } from '@/components/ui/theme/theme';
import { rangeOf, type Chapter } from '@/libs/content/legislationContents';
import { legislationStrings } from '@/libs/i18n/legislation/legislation';

interface Props {
  chapter: Chapter;
  open: boolean;
  onToggle: () => void;
}

/** A chapter that unfolds into its articles, under the name of the part that it begins. */
export function ChapterRow({ chapter, open, onToggle }: Props): ReactNode {
  const t = useStrings(legislationStrings);
  const styles = useStyles();
  const { part, heading } = chapter;
  return (
    <>
      {part && (
        <Text variant="small" strong tone="muted" level={2} lang="tr" style={styles.part}>
          {[part.label, part.title].filter(Boolean).join(' · ')}
        </Text>
      )}
      <Tap aria-expanded={open} onPress={onToggle} style={[styles.row, open && styles.open]} testID="chapter-row">
        <Stack gap="xs" grow>
          <Text strong lang={heading && 'tr'}>
            {heading ? heading.title || heading.label : t.annexes}
          </Text>
          {heading && (
            <Text variant="small" tone="muted">
              {[heading.label, t.range(rangeOf(chapter))].filter(Boolean).join(' · ')}
            </Text>
          )}
        </Stack>
        <Icon icon={open ? ChevronUp : ChevronDown} size={20} />
      </Tap>
    </>
  );
}

const useStyles = themedStyles((colors) => ({
  part: { paddingHorizontal: space.lg, paddingTop: space.lg, paddingBottom: space.sm, backgroundColor: colors.ground },
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    minHeight: TARGET,
    paddingHorizontal: space.lg,
    paddingVertical: space.md,
  },
  open: { backgroundColor: colors.primaryTint },
}));
