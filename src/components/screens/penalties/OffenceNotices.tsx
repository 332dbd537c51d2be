import type { ReactNode } from 'react';
import { ArticleLinks } from '@/components/domain/citation/ArticleLinks';
import { Button } from '@/components/ui/controls/Button';
import { Banner } from '@/components/ui/feedback/Banner';
import { ChoiceField } from '@/components/ui/fields/Choice';
import { RowGroup, Section } from '@/components/ui/layout/Card';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { wordingOf } from '@/libs/content/offenceWording';
import { tariff } from '@/libs/content/tariff';
import { describePrice } from '@/libs/i18n/offence/sanctions';
import { offenceStrings } from '@/libs/i18n/penalties/offence';
import { counterpartsOn, variantsOf } from '@/libs/law/tariff/lookUp';
import { milderLaterPrice } from '@/libs/law/tariff/tariff';
import type { Day } from '@/types/primitives';
import type { Offence, Quote } from '@/types/tariff';
import { formatDay } from '@/utils/day';
import { PenaltyRow } from './PenaltyRow';

interface Props {
  quote: Quote;
  onDay: (day: Day) => void;
}

function NotInForce({ quote: { offence, day }, onDay }: Props): ReactNode {
  const t = useStrings(offenceStrings);
  const begins = offence.periods.find(({ from }) => from > day)?.from;
  const nearest = begins ?? offence.periods[offence.periods.length - 1]?.until ?? day;
  const counterparts = counterpartsOn(tariff, offence, day);
  return (
    <>
      <Banner tone="warning" text={(begins ? t.begins : t.ended)(formatDay(nearest))} testID="offence-status">
        <Button kind="plain" start label={t.seeOn(formatDay(nearest))} onPress={() => onDay(nearest)} testID="see-on" />
      </Banner>
      {counterparts.length > 0 && (
        <Section title={begins ? t.usedThen : t.replacedBy} testID="counterparts">
          <RowGroup>
            {counterparts.map((other) => (
              <PenaltyRow key={other.key} offence={other} day={day} />
            ))}
          </RowGroup>
        </Section>
      )}
    </>
  );
}

/** Why the sign has no amount, or why a lower one may be due. */
export function OffenceNotices({ quote, onDay }: Props): ReactNode {
  const t = useStrings(offenceStrings);
  const language = useLanguage();
  const today = useToday();
  const { status, offence, tier } = quote;
  if (status === 'not-in-force') return <NotInForce quote={quote} onDay={onDay} />;
  if (status === 'no-fine' && tier) {
    return <Banner text={t.why[offence.kind === 'licence-only' ? offence.kind : status]} testID="offence-status" />;
  }
  if (status !== 'priced') {
    return (
      <Banner tone="warning" text={t.why[status === 'no-fine' ? 'past-ladder' : status]} testID="offence-status" />
    );
  }
  const milder = milderLaterPrice(tariff, quote, today);
  return (
    milder && (
      <Banner
        title={t.milder}
        text={t.milderHelp(describePrice(milder.price, language), formatDay(milder.from))}
        testID="milder"
      >
        <ArticleLinks articles={['5326/5']} />
      </Banner>
    )
  );
}

export function Variants(props: { offence: Offence; day: Day; onPick: (key: string) => void }): ReactNode {
  const { offence, day, onPick } = props;
  const t = useStrings(offenceStrings);
  const language = useLanguage();
  const variants = variantsOf(tariff, offence, day);
  if (variants.length < 2) return null;
  return (
    <ChoiceField
      label={t.variants}
      options={variants.map(({ key }) => ({ value: key, label: wordingOf(key).title[language] }))}
      value={offence.key}
      onChange={onPick}
      testID="variant"
    />
  );
}
