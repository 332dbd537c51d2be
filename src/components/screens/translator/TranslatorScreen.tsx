import { useState, type ReactNode } from 'react';
import { useLastChoice } from '@/components/hooks/useLastChoice';
import { useLazy } from '@/components/hooks/useLazy';
import { Screen } from '@/components/navigation/Screen';
import { Row } from '@/components/ui/controls/Row';
import { Loading } from '@/components/ui/feedback/EmptyState';
import { ChoiceField, optionsOf } from '@/components/ui/fields/Choice';
import { RowGroup } from '@/components/ui/layout/Card';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { phraseBook } from '@/libs/content/phrases';
import { translatorStrings } from '@/libs/i18n/translator/translator';
import { lastPhraseLanguage } from '@/libs/records/lastChoices';
import { PHRASE_LANGUAGES, type Phrase, type PhraseBook } from '@/types/phrases';
import { ForeignText } from './ForeignText';
import { PhraseSheet } from './PhraseSheet';

function Phrases({ categories, replies }: PhraseBook): ReactNode {
  const t = useStrings(translatorStrings);
  const appLanguage = useLanguage();
  const [chosen, choose] = useLastChoice(lastPhraseLanguage);
  const [category, setCategory] = useState(0);
  const [open, setOpen] = useState<Phrase>();
  if (chosen === undefined) return <Loading />;
  const language = chosen ?? 'en';
  return (
    <>
      <ChoiceField
        label={t.language}
        options={optionsOf(PHRASE_LANGUAGES, t.languages)}
        value={language}
        onChange={choose}
        testID="language"
      />
      <ChoiceField
        label={t.category}
        hint={t.modelWritten}
        options={categories.map(({ name }, value) => ({ value, label: name[appLanguage] }))}
        value={category}
        onChange={setCategory}
        testID="category"
      />
      <RowGroup>
        {categories[category]?.phrases.map((phrase) => (
          <Row key={phrase.tr} onPress={() => setOpen(phrase)} testID="phrase-row">
            <Text strong lang="tr">
              {phrase.tr}
            </Text>
            <ForeignText tone="muted" lang={language}>
              {phrase[language]}
            </ForeignText>
            {appLanguage === 'en' && language !== 'en' && (
              <Text variant="caption" tone="muted">
                {phrase.en}
              </Text>
            )}
          </Row>
        ))}
      </RowGroup>
      {open && <PhraseSheet phrase={open} language={language} replies={replies} onClose={() => setOpen(undefined)} />}
    </>
  );
}

export function TranslatorScreen(): ReactNode {
  const t = useStrings(translatorStrings);
  const book = useLazy(phraseBook);
  return (
    <Screen title={t.title} testID="translator">
      {book ? <Phrases {...book} /> : <Loading />}
    </Screen>
  );
}
