import { use, type ComponentProps, type ReactNode } from 'react';
import { useToday } from '@/components/ui/locale/useToday';
import { fillPlaceholders } from '@/libs/content/placeholders';
import { tariff } from '@/libs/content/tariff';
import { Markdown } from './Markdown';
import { ReadingDay } from './readingDay';

/** Our own writing from `content/`, with the day's amounts filled in. */
export function MarkdownWithAmounts({ children, ...rest }: ComponentProps<typeof Markdown>): ReactNode {
  const today = useToday();
  return <Markdown {...rest}>{fillPlaceholders(children, tariff, use(ReadingDay) ?? today)}</Markdown>;
}
