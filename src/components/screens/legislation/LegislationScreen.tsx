import Bookmark from 'lucide-react-native/icons/bookmark';
import Gavel from 'lucide-react-native/icons/gavel';
import IdCard from 'lucide-react-native/icons/id-card';
import Radar from 'lucide-react-native/icons/radar';
import Search from 'lucide-react-native/icons/search';
import Snowflake from 'lucide-react-native/icons/snowflake';
import type { ReactNode } from 'react';
import { go, openLink } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { Button } from '@/components/ui/controls/Button';
import { Row } from '@/components/ui/controls/Row';
import { RowGroup, Section } from '@/components/ui/layout/Card';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { instruments } from '@/libs/content/legislation';
import { legislationStrings } from '@/libs/i18n/legislation/legislation';
import type { Instrument } from '@/types/legislation';
import { formatDay } from '@/utils/day';

function Shelf({ shelf }: Pick<Instrument, 'shelf'>): ReactNode {
  const t = useStrings(legislationStrings);
  const language = useLanguage();
  const describe = ({ articleCount, currentTo }: Instrument): string =>
    [t.articleCount(articleCount), currentTo && t.currentTo(formatDay(currentTo))].filter(Boolean).join(' · ');
  return (
    <Section title={t.shelves[shelf]}>
      <RowGroup>
        {instruments
          .filter((instrument) => instrument.shelf === shelf)
          .map((instrument) => (
            <Row
              key={instrument.id}
              title={instrument.title[language]}
              subtitle={instrument.articleCount ? describe(instrument) : t.notHeld}
              onPress={() =>
                instrument.articleCount ? go('Instrument', { instrument: instrument.id }) : openLink(instrument.url)
              }
              testID={`instrument-${instrument.id}`}
            />
          ))}
      </RowGroup>
    </Section>
  );
}

export function LegislationScreen(): ReactNode {
  const t = useStrings(legislationStrings);
  return (
    <Screen
      title={t.title}
      pinned={<Button icon={Search} label={t.smartSearch} onPress={() => go('Search')} testID="open-search" />}
      testID="legislation"
    >
      <Shelf shelf="main" />
      <RowGroup>
        <Row icon={Bookmark} title={t.bookmarks} onPress={() => go('Bookmarks')} testID="open-bookmarks" />
        <Row icon={Gavel} {...t.caseLaw} onPress={() => go('CaseLaw')} testID="open-case-law" />
        <Row icon={Radar} {...t.radar} onPress={() => go('Announcements')} testID="open-announcements" />
      </RowGroup>
      <Shelf shelf="whole" />
      <Section title={t.reference}>
        <RowGroup>
          <Row icon={IdCard} title={t.certificates} onPress={() => go('Guide', { id: 'certificates' })} />
          <Row icon={Snowflake} title={t.winterTyres} onPress={() => go('Guide', { id: 'winter-tyres' })} />
        </RowGroup>
      </Section>
      <Shelf shelf="excerpt" />
    </Screen>
  );
}
