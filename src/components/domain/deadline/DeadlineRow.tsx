import type { ReactNode } from 'react';
import { openLink } from '@/components/navigation/go';
import { Row } from '@/components/ui/controls/Row';
import { Checkbox } from '@/components/ui/fields/Choice';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { agendaTitle, agendaWords, deadlineStrings } from '@/libs/i18n/deadline/deadlines';
import type { AgendaItem } from '@/types/agenda';
import { DueDay } from './DueDay';

interface Props {
  item: AgendaItem;
  /** In place of opening its record. */
  onPress?: () => void;
  /** Gives the row a tick box. */
  onTick?: (item: AgendaItem, done: boolean) => void;
  testID: string;
}

export function DeadlineRow({ item, onPress, onTick, testID }: Props): ReactNode {
  const t = useStrings(deadlineStrings);
  const language = useLanguage();
  const { title, about } = agendaWords(item, language);
  return (
    <Row
      title={title}
      subtitle={about}
      onPress={onPress ?? (() => openLink(item.source.link(item)))}
      action={
        onTick && (
          <Checkbox
            bare
            label={t.markDone(agendaTitle(item, language))}
            value={item.done}
            onChange={(done) => onTick(item, done)}
            testID="deadline-done"
          />
        )
      }
      testID={testID}
    >
      <DueDay item={item} />
    </Row>
  );
}
