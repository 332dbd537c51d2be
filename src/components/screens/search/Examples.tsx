import BookOpen from 'lucide-react-native/icons/book-open';
import CircleQuestionMark from 'lucide-react-native/icons/circle-question-mark';
import Gavel from 'lucide-react-native/icons/gavel';
import Hash from 'lucide-react-native/icons/hash';
import Search from 'lucide-react-native/icons/search';
import type { ReactNode } from 'react';
import { Row } from '@/components/ui/controls/Row';
import { RowGroup, Section } from '@/components/ui/layout/Card';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { searchStrings } from '@/libs/i18n/search/search';

const EXAMPLES = [
  { id: 'words', icon: Search, query: 'kırmızıda geçtim' },
  { id: 'question', icon: CircleQuestionMark, query: 'ceza kaç gün içinde ödenir' },
  { id: 'code', icon: Hash, query: '47/1-b' },
  { id: 'article', icon: BookOpen, query: 'yönetmelik 100' },
  { id: 'decision', icon: Gavel, query: '2023/8946' },
] as const;

/** What the box understands, shown while it is empty. */
export function Examples({ onPick }: { onPick: (query: string) => void }): ReactNode {
  const t = useStrings(searchStrings);
  return (
    <>
      <Text tone="muted">{t.intro}</Text>
      <Section title={t.examples.title}>
        <RowGroup>
          {EXAMPLES.map(({ id, icon, query }) => (
            <Row
              key={id}
              icon={icon}
              title={query}
              subtitle={t.examples[id]}
              onPress={() => onPick(query)}
              testID="search-example"
            />
          ))}
        </RowGroup>
      </Section>
    </>
  );
}
