import ChevronRight from 'lucide-react-native/icons/chevron-right';
import type { ReactNode } from 'react';
import { ModelWritten } from '@/components/domain/writing/ModelWritten';
import { Tap } from '@/components/ui/controls/Tap';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { Sign } from '@/components/ui/layout/Sign';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Icon } from '@/components/ui/theme/Icon';
import { Text } from '@/components/ui/theme/Text';
import { space, themedStyles } from '@/components/ui/theme/theme';
import { searchStrings } from '@/libs/i18n/search/search';
import type { IndexedPage } from '@/types/search';
import { usePageText } from './usePageText';

/** A longer answer would fill a small phone in large type. */
const LARGE_UP_TO = 120;

/** The best page's short answer, under the question that it answers, which may not be quite the one asked. */
export function LeadingAnswer({ page, onOpen }: { page: IndexedPage; onOpen: (link: string) => void }): ReactNode {
  const t = useStrings(searchStrings);
  const styles = useStyles();
  const { label, title, lead, lang } = usePageText(page);
  const [question, answer] = lead ? [title, lead] : [label, title];
  const isLarge = answer.length <= LARGE_UP_TO;
  return (
    <Stack gap="sm" style={styles.frame} testID="search-answer">
      <Tap onPress={() => onOpen(page.link)} testID="search-result">
        <Sign>
          <Stack gap="sm">
            <Text variant={isLarge ? 'small' : 'body'} strong={!isLarge} lang={lang}>
              {question}
            </Text>
            <Text variant={isLarge ? 'heading' : 'body'} lang={lang}>
              {answer}
            </Text>
          </Stack>
          <Inline gap="xs">
            <Text variant="small" tone="muted">
              {t.readOn}
            </Text>
            <Icon icon={ChevronRight} size={16} />
          </Inline>
        </Sign>
      </Tap>
      {!!lead && <ModelWritten />}
    </Stack>
  );
}

const useStyles = themedStyles((colors) => ({
  frame: { paddingHorizontal: space.lg, paddingVertical: space.md, backgroundColor: colors.ground },
}));
