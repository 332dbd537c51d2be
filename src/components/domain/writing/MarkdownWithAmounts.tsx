import type { ComponentProps, ReactNode } from 'react';
import { useToday } from '@/components/ui/locale/useToday';
import { fillPlaceholders } from '@/libs/content/placeholders';
import { tariff } from '@/libs/content/tariff';
import { Markdown } from './Markdown';

/** Our own writing from `content/`, with today's amounts filled in. */
export function MarkdownWithAmounts({ children, ...rest }: ComponentProps<typeof Markdown>): ReactNode {
  return <Markdown {...rest}>{fillPlaceholders(children, tariff, useToday())}</Markdown>;
}
