import FilePen from 'lucide-react-native/icons/file-pen';
import FileText from 'lucide-react-native/icons/file-text';
import type { ReactNode } from 'react';
import { useLazy } from '@/components/hooks/useLazy';
import { go } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { Row } from '@/components/ui/controls/Row';
import { Banner } from '@/components/ui/feedback/Banner';
import { Loading } from '@/components/ui/feedback/EmptyState';
import { RowGroup, Section } from '@/components/ui/layout/Card';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { paperwork } from '@/libs/content/paperwork';
import { paperworkStrings } from '@/libs/i18n/paperwork/paperwork';

const GROUPS = [
  { name: 'notes', icon: FilePen },
  { name: 'examples', icon: FileText },
] as const;

export function PaperworkScreen(): ReactNode {
  const t = useStrings(paperworkStrings);
  const language = useLanguage();
  const loaded = useLazy(paperwork);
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
                  onPress={() => go('Paper', { id })}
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
