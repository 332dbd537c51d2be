import BookOpenText from 'lucide-react-native/icons/book-open-text';
import type { ReactNode } from 'react';
import { go } from '@/components/navigation/go';
import { Row } from '@/components/ui/controls/Row';
import { useLanguage } from '@/components/ui/locale/useStrings';
import type { Guide } from '@/types/guides';

export function GuideRow({ guide: { id, title, titleEn } }: { guide: Guide }): ReactNode {
  return (
    <Row
      icon={BookOpenText}
      title={useLanguage() === 'tr' ? title : titleEn}
      onPress={() => go('Guide', { id })}
      testID="guide-row"
    />
  );
}
