import Check from 'lucide-react-native/icons/check';
import CircleQuestionMark from 'lucide-react-native/icons/circle-question-mark';
import X from 'lucide-react-native/icons/x';
import { useState, type ReactNode } from 'react';
import { useWindowDimensions } from 'react-native';
import { Tap } from '@/components/ui/controls/Tap';
import { Sheet } from '@/components/ui/feedback/Sheet';
import { Divider } from '@/components/ui/layout/Card';
import { Inline } from '@/components/ui/layout/Layout';
import { Sign } from '@/components/ui/layout/Sign';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Icon } from '@/components/ui/theme/Icon';
import { Text } from '@/components/ui/theme/Text';
import { COLUMN_WIDTH, radius, space, themedStyles } from '@/components/ui/theme/theme';
import { translatorStrings } from '@/libs/i18n/translator/translator';
import type { Phrase, PhraseBook, PhraseLanguage } from '@/types/phrases';
import { ForeignText } from './ForeignText';

const REPLIES = [
  { name: 'yes', icon: Check },
  { name: 'no', icon: X },
  { name: 'unclear', icon: CircleQuestionMark },
] as const;

const SIZES = [
  { variant: 'display', size: 34 },
  { variant: 'title', size: 22 },
] as const;

/** A wide letter, as Cyrillic has many, against the size of the type. */
const LETTER_WIDTH = 0.7;

/** What the sheet and the sign take from the screen's width. */
const MARGINS = 5 * space.lg;

/** The largest type in which no word of the text is broken across lines. */
function useFittingVariant(text: string): 'display' | 'title' | 'heading' {
  const { width, fontScale } = useWindowDimensions();
  const longest = Math.max(...text.split(/\s/).map(({ length }) => length));
  const room = Math.min(width, COLUMN_WIDTH) - MARGINS;
  return SIZES.find(({ size }) => longest * size * fontScale * LETTER_WIDTH <= room)?.variant ?? 'heading';
}

interface Props {
  phrase: Phrase;
  language: PhraseLanguage;
  replies: PhraseBook['replies'];
  onClose: () => void;
}

export function PhraseSheet({ phrase, language, replies, onClose }: Props): ReactNode {
  const t = useStrings(translatorStrings);
  const styles = useStyles();
  const variant = useFittingVariant(phrase[language]);
  const [pointed, setPointed] = useState<string>();
  return (
    <Sheet visible title={t.showDriver} onClose={onClose} testID="phrase">
      <Sign>
        <ForeignText variant={variant} lang={language} testID="phrase-foreign">
          {phrase[language]}
        </ForeignText>
        <Divider />
        <Text variant={variant === 'display' ? 'title' : 'heading'} tone="muted" lang="tr" testID="phrase-turkish">
          {phrase.tr}
        </Text>
      </Sign>
      <Inline wrap role="radiogroup" aria-label={t.replies}>
        {REPLIES.map(({ name, icon }) => (
          <Tap
            key={name}
            role="radio"
            aria-checked={name === pointed}
            onPress={() => setPointed(name)}
            style={[styles.reply, name === pointed && styles.pointed]}
            testID={`reply-${name}`}
          >
            <Icon icon={icon} tone="primary" size={28} />
            <ForeignText center variant="title" lang={language}>
              {replies[name][language]}
            </ForeignText>
            <Text tone="muted" lang="tr">
              {replies[name].tr}
            </Text>
          </Tap>
        ))}
      </Inline>
    </Sheet>
  );
}

const useStyles = themedStyles((colors) => ({
  reply: {
    flexGrow: 1,
    flexBasis: '40%',
    alignItems: 'center',
    padding: space.md,
    borderWidth: 2,
    borderRadius: radius.md,
    borderColor: colors.surface,
    backgroundColor: colors.surface,
  },
  pointed: { borderColor: colors.primary, backgroundColor: colors.primaryTint },
}));
