import FilePen from 'lucide-react-native/icons/file-pen';
import FileText from 'lucide-react-native/icons/file-text';
import type { ReactNode } from 'react';
import { useLazy } from '@/components/hooks/useLazy';
import { useLoadedRecords } from '@/components/hooks/useRecords';
import { go } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { Disclosure } from '@/components/ui/controls/Disclosure';
import { Row } from '@/components/ui/controls/Row';
import { Banner } from '@/components/ui/feedback/Banner';
import { Loading } from '@/components/ui/feedback/EmptyState';
import { RowGroup, Section } from '@/components/ui/layout/Card';
import { List } from '@/components/ui/layout/List';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { paperwork } from '@/libs/content/paperwork';
import { paperworkStrings } from '@/libs/i18n/paperwork/paperwork';
import type { ScreenProps } from '@/types/navigation';
import { sortBy } from '@/utils/collections';

/** With a `stop`, only the notes that can be written about it, and those that were. */
export function PaperworkScreen({ route }: ScreenProps<'Paperwork'>): ReactNode {
  const t = useStrings(paperworkStrings);
  const language = useLanguage();
  const { stop, day } = route.params ?? {};
  const loaded = useLazy(paperwork);
  const all = useLoadedRecords('notes') ?? [];
  const saved = sortBy(
    all.filter(({ stopId }) => !stop || stopId === stop),
    ({ savedAt }) => savedAt,
    'desc',
  );
  const examples = (
    <RowGroup>
      {loaded?.examples.map(({ id, title }) => (
        <Row key={id} icon={FileText} title={title[language]} onPress={() => go('Paper', { id })} testID="form-row" />
      ))}
    </RowGroup>
  );
  // Once there are saved notes, the examples fold away, so that those are in sight.
  const header = loaded && (
    <>
      <Banner text={t.sample} />
      <Section title={t.notes}>
        <RowGroup>
          {loaded.notes
            .filter(({ about }) => !stop || about === 'stop')
            .map(({ id, title }) => (
              <Row
                key={id}
                icon={FilePen}
                title={title[language]}
                onPress={() => go('Paper', { id, ...(stop && { stop, day }) })}
                testID="form-row"
              />
            ))}
        </RowGroup>
      </Section>
      {!stop &&
        (saved.length ? (
          <Disclosure title={t.examples} testID="examples">
            {examples}
          </Disclosure>
        ) : (
          <Section title={t.examples}>{examples}</Section>
        ))}
      {saved.length > 0 && (
        <Text variant="heading" level={2}>
          {t.saved}
        </Text>
      )}
    </>
  );
  return (
    <Screen title={t.title} scroll={false} testID="forms">
      {loaded ? (
        <List
          header={header}
          data={saved}
          keyOf={({ id }) => id}
          renderRow={({ id, kind, values }) => (
            <Row
              title={loaded.notes.find((note) => note.id === kind)?.title[language] ?? kind}
              subtitle={[values.day, values.time, values.plate, values.place].filter(Boolean).join(' · ')}
              onPress={() => go('Paper', { id: kind, note: id })}
              testID="note-row"
            />
          )}
        />
      ) : (
        <Loading />
      )}
    </Screen>
  );
}
