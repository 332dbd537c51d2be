import type { FlashListRef } from '@shopify/flash-list';
import { useDeferredValue, useEffect, useRef, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { useLazy } from '@/components/hooks/useLazy';
import { useLinkedQuery } from '@/components/hooks/useLinkedQuery';
import { Screen } from '@/components/navigation/Screen';
import { TextLink } from '@/components/navigation/TextLink';
import { Row } from '@/components/ui/controls/Row';
import { CodePlate } from '@/components/ui/feedback/Badge';
import { Loading } from '@/components/ui/feedback/EmptyState';
import { SearchBox } from '@/components/ui/fields/SearchBox';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { List } from '@/components/ui/layout/List';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { space } from '@/components/ui/theme/theme';
import { licenceCodes } from '@/libs/content/guides';
import { pageIndex } from '@/libs/content/pageIndex';
import { guideStrings } from '@/libs/i18n/guides/guides';
import { hasWords, searchLicenceCodes } from '@/libs/search/licenceCodes';
import type { LicenceCode } from '@/types/guides';
import type { ScreenProps } from '@/types/navigation';
import { NothingFound } from './NothingFound';

export function LicenceCodesScreen({ route }: ScreenProps<'LicenceCodes'>): ReactNode {
  const t = useStrings(guideStrings);
  const all = useLazy(licenceCodes);
  const list = useRef<FlashListRef<LicenceCode>>(null);
  const typed = useLinkedQuery(route.params?.q);
  const asked = useDeferredValue(typed.value);
  const source = useLazy(hasWords(asked) ? pageIndex : undefined);
  const found = searchLicenceCodes(all ?? [], asked, source);
  useEffect(() => list.current?.scrollToOffset({ offset: 0, animated: false }), [asked]);
  return (
    <Screen
      title={t.codes}
      pinned={<SearchBox {...typed} label={t.searchCodes} testID="search-box" />}
      scroll={false}
      testID="licence-codes"
    >
      <List
        ref={list}
        data={found}
        keyOf={({ code }) => code}
        renderRow={(entry) => <CodeRow entry={entry} />}
        ListFooterComponent={
          <Stack gap="none" style={styles.note}>
            <Text variant="caption" tone="muted">
              {t.codesSource}
            </Text>
            <TextLink label={t.aboutCodes} to="/guides/restriction-codes" />
          </Stack>
        }
        empty={all && (source || !hasWords(asked)) ? <NothingFound /> : <Loading />}
      />
    </Screen>
  );
}

function CodeRow({ entry }: { entry: LicenceCode }): ReactNode {
  const t = useStrings(guideStrings);
  const language = useLanguage();
  return (
    <Row testID="code-row">
      <Inline spread wrap>
        <CodePlate code={entry.code} testID="licence-code" />
        <Text variant="caption" tone="muted">
          {t.groups[entry.group]}
        </Text>
      </Inline>
      <Text>{entry[language]}</Text>
    </Row>
  );
}

const styles = StyleSheet.create({ note: { padding: space.lg } });
