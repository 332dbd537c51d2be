import SearchX from 'lucide-react-native/icons/search-x';
import type { ReactNode } from 'react';
import { EmptyState } from '@/components/ui/feedback/EmptyState';
import { useStrings } from '@/components/ui/locale/useStrings';
import { commonStrings } from '@/libs/i18n/ui/common';

export function NothingFound({ children }: { children?: ReactNode }): ReactNode {
  const t = useStrings(commonStrings);
  return (
    <EmptyState icon={SearchX} title={t.noResults} text={t.noResultsHelp}>
      {children}
    </EmptyState>
  );
}
