import ListChecks from 'lucide-react-native/icons/list-checks';
import type { ReactNode } from 'react';
import { go } from '@/components/navigation/go';
import { Row } from '@/components/ui/controls/Row';
import { useLanguage } from '@/components/ui/locale/useStrings';
import type { ProcedureEntry } from '@/types/procedure';

export function ProcedureRow({ entry: { id, title } }: { entry: ProcedureEntry }): ReactNode {
  const language = useLanguage();
  return (
    <Row icon={ListChecks} title={title[language]} onPress={() => go('Procedure', { id })} testID="procedure-row" />
  );
}
