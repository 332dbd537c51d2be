import Check from 'lucide-react-native/icons/check';
import CircleQuestionMark from 'lucide-react-native/icons/circle-question-mark';
import X from 'lucide-react-native/icons/x';
import { useState, type ReactNode } from 'react';
import { Tap } from '@/components/ui/controls/Tap';
import { Sheet } from '@/components/ui/feedback/Sheet';
import { Divider } from '@/components/ui/layout/Card';
import { Inline } from '@/components/ui/layout/Layout';
import { Sign } from '@/components/ui/layout/Sign';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Icon } from '@/components/ui/theme/Icon';
import { Text } from '@/components/ui/theme/Text';
import { radius, space, themedStyles } from '@/components/ui/theme/theme';
import { translatorStrings } from '@/libs/i18n/translator/translator';
import type { Phrase, PhraseBook, PhraseLanguage } from '@/types/phrases';
import { ForeignText } from './ForeignText';

const REPLIES = [
  { name: 'yes', icon: Check },
  { name: 'no', icon: X },
  { name: 'unclear', icon: CircleQuestionMark },
] as const;

/** Would be broken across lines at the largest size. */
const LONG_WORD = /\S{15}/;

interface Props {
  phrase: Phrase;
  language: PhraseLanguage;
  replies: PhraseBook['replies'];
  onClose: () => void;
}

export function PhraseSheet({ phrase, language, replies, onClose }: Props): ReactNode {
  const t = useStrings(translatorStrings);
  const styles = useStyles();
  const [pointed, setPointed] = useState<string>();
  return (
    <Sheet visible title={t.showDriver} onClose={onClose} testID="phrase">
      <Sign>
        <ForeignText
          variant={LONG_WORD.test(phrase[language]) ? 'title' : 'display'}
          lang={language}
          testID="phrase-foreign"
        >
          {phrase[language]}
        </ForeignText>
        <Divider />
        <Text variant="title" tone="muted" lang="tr" testID="phrase-turkish">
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
