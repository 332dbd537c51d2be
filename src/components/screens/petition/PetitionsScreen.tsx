import FilePenLine from 'lucide-react-native/icons/file-pen-line';
import Plus from 'lucide-react-native/icons/plus';
import Trash from 'lucide-react-native/icons/trash-2';
import type { ReactNode } from 'react';
import { useFineContext } from '@/components/domain/fine/useFineContext';
import { deleteWithUndo } from '@/components/hooks/deleteWithUndo';
import { useAction } from '@/components/hooks/useAction';
import { useLoadedRecords } from '@/components/hooks/useRecords';
import { go } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { Button, IconButton } from '@/components/ui/controls/Button';
import { Row } from '@/components/ui/controls/Row';
import { Badge, CodePlate } from '@/components/ui/feedback/Badge';
import { EmptyState, Loading } from '@/components/ui/feedback/EmptyState';
import { Inline } from '@/components/ui/layout/Layout';
import { List } from '@/components/ui/layout/List';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { wordingOf } from '@/libs/content/offenceWording';
import { tariff } from '@/libs/content/tariff';
import { tariffDay } from '@/libs/forms/noticeInput';
import { petitionStrings } from '@/libs/i18n/petition/petition';
import { commonStrings } from '@/libs/i18n/ui/common';
import { findOffence } from '@/libs/law/tariff/tariff';
import { factsOf } from '@/libs/records/petitions';
import type { Petition } from '@/types/petition';
import { sortBy } from '@/utils/collections';
import { dayAt, formatDay } from '@/utils/day';

function PetitionRow({ petition }: { petition: Petition }): ReactNode {
  const t = useStrings(petitionStrings);
  const common = useStrings(commonStrings);
  const language = useLanguage();
  const context = useFineContext();
  const { id, fineId, filed, createdAt } = petition;
  const facts = factsOf(petition, context);
  const offence = facts && findOffence(tariff, facts.code, tariffDay(facts, context.today));
  const filedOn = filed && (context.fines.find((fine) => fine.id === fineId)?.sequel?.filedOn ?? filed.on);
  const title = offence ? wordingOf(offence.key).title[language] : facts ? t.noArticle : t.title;
  const remove = useAction(() => deleteWithUndo('petitions', petition));
  return (
    <Row
      title={title}
      subtitle={filedOn ? t.filedOn(formatDay(filedOn)) : t.startedOn(formatDay(dayAt(createdAt)))}
      onPress={() => go('Petition', { id })}
      action={<IconButton icon={Trash} label={`${common.delete}: ${title}`} onPress={remove} testID="delete" />}
      testID="petition-row"
    >
      <Inline wrap>
        {offence && <CodePlate code={offence.code} />}
        <Badge tone={filedOn ? 'success' : 'neutral'} label={filedOn ? t.filed : t.draft} />
      </Inline>
    </Row>
  );
}

export function PetitionsScreen(): ReactNode {
  const t = useStrings(petitionStrings);
  const petitions = useLoadedRecords('petitions');
  return (
    <Screen
      title={t.listTitle}
      scroll={false}
      footer={
        <Button kind="primary" grow icon={Plus} label={t.create} onPress={() => go('Petition')} testID="new-petition" />
      }
      testID="petitions"
    >
      {petitions ? (
        <List
          data={sortBy(petitions, ({ createdAt }) => createdAt, 'desc')}
          keyOf={({ id }) => id}
          renderRow={(petition) => <PetitionRow petition={petition} />}
          empty={<EmptyState icon={FilePenLine} title={t.empty} text={t.emptyHelp} />}
        />
      ) : (
        <Loading />
      )}
    </Screen>
  );
}
