import FilePen from 'lucide-react-native/icons/file-pen';
import FileText from 'lucide-react-native/icons/file-text';
import type { ReactNode } from 'react';
import { go } from '@/components/navigation/go';
import { Banner } from '@/components/ui/Banner';
import { RowGroup, Section } from '@/components/ui/Card';
import { Loading } from '@/components/ui/EmptyState';
import { Row } from '@/components/ui/Row';
import { Screen } from '@/components/ui/Screen';
import { useLazy } from '@/components/ui/useLazy';
import { useLanguage, useStrings } from '@/components/ui/useStrings';
import { forms } from '@/libs/content/paperwork';
import { formStrings } from '@/libs/i18n/forms';

const GROUPS = [
  { name: 'notes', icon: FilePen },
  { name: 'examples', icon: FileText },
] as const;

export function FormsScreen(): ReactNode {
  const t = useStrings(formStrings);
  const language = useLanguage();
  const loaded = useLazy(forms);
  return (
    <Screen title={t.title} testID="forms">
      <Banner text={t.sample} />
      {loaded ? (
        GROUPS.map(({ name, icon }) => (
          <Section key={name} title={t[name]}>
            <RowGroup>
              {loaded[name].map(({ id, title }) => (
                <Row
                  key={id}
                  icon={icon}
                  title={title[language]}
                  onPress={() => go('Form', { id })}
                  testID="form-row"
                />
              ))}
            </RowGroup>
          </Section>
        ))
      ) : (
        <Loading />
      )}
    </Screen>
  );
}
