import type { ReactNode } from 'react';
import { Highlighted } from '@/components/domain/writing/Highlighted';
import { Row } from '@/components/ui/controls/Row';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { searchStrings } from '@/libs/i18n/search/search';
import { marksIn, passageIn } from '@/libs/search/passage';
import type { PageHit } from '@/libs/search/smart';
import { usePageText, useWording } from './usePageText';

interface Props {
  hit: PageHit;
  matched: ReadonlySet<string>;
  onOpen: (link: string) => void;
}

/** A page with its own short answer. Only official wording is ever quoted from the middle. */
export function PageRow({ hit: { page, official }, matched, onOpen }: Props): ReactNode {
  const t = useStrings(searchStrings);
  const { label, title, lead, lang } = usePageText(page);
  const wording = useWording(official || !page.lead ? page : undefined);
  const passage = wording && passageIn(wording, matched);
  const text = passage ?? lead;
  const isText = page.kind === 'article' || page.kind === 'decision';
  const marks = isText ? marksIn(`${title} ${text}`, matched) : [];
  // An article opens at the paragraph that holds the words.
  const link = page.kind === 'article' && passage && marks.length ? `${page.link}?q=${marks.join('%20')}` : page.link;
  return (
    <Row onPress={() => onOpen(link)} testID="search-result">
      <Text variant="caption" tone="muted">
        <Text variant="caption" tone="primary" strong lang={isText ? 'tr' : undefined}>
          {label}
        </Text>
        {isText && !!text && ` · ${passage ? t.official : t.own}`}
      </Text>
      {title !== label && (
        <Text strong lang={lang}>
          <Highlighted text={title} terms={marks} />
        </Text>
      )}
      {!!text && (
        <Text variant="small" lang={lang}>
          <Highlighted text={text} terms={marks} />
        </Text>
      )}
    </Row>
  );
}
