import Bookmark from 'lucide-react-native/icons/bookmark';
import Star from 'lucide-react-native/icons/star';
import type { ReactNode } from 'react';
import { useAction } from '@/components/hooks/useAction';
import { useShards } from '@/components/hooks/useRecords';
import { IconButton } from '@/components/ui/controls/Button';
import { useStrings } from '@/components/ui/locale/useStrings';
import { commonStrings } from '@/libs/i18n/ui/common';
import { setMark } from '@/libs/records/marks';
import type { Mark } from '@/types/mark';

/** What the user marked, newest first. */
export function useMarked(kind: Mark['kind']): string[] {
  return (useShards('marks').get(kind) ?? []).map(({ target }) => target).reverse();
}

/** A star for a favourite offence; a bookmark for an article or a decision. */
export function MarkButton({ kind, target }: { kind: Exclude<Mark['kind'], 'recent'>; target: string }): ReactNode {
  const t = useStrings(commonStrings);
  const marked = useMarked(kind).includes(target);
  const toggle = useAction(() => setMark(kind, target, !marked));
  const [icon, labels] = kind === 'favourite' ? [Star, t.favourite] : [Bookmark, t.bookmark];
  return (
    <IconButton
      icon={icon}
      filled={marked}
      label={marked ? labels.remove : labels.add}
      onPress={toggle}
      testID="mark"
    />
  );
}
