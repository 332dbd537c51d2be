import type { ReactNode } from 'react';
import { ArticleLinks } from '@/components/domain/citation/ArticleLinks';
import { useSetting } from '@/components/hooks/useRecords';
import { Banner } from '@/components/ui/feedback/Banner';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { appealStrings } from '@/libs/i18n/notice/appeal';
import { describePrice, sanctionStrings } from '@/libs/i18n/offence/sanctions';
import { isOnProbation } from '@/libs/law/licence/probation';
import type { AmountDifference, Assessment } from '@/libs/law/notice/assessment';
import { ADMINISTRATIVE_DAYS } from '@/libs/law/notice/court';
import { lastDayToServe } from '@/libs/law/notice/deadlines';
import { takesLicence } from '@/libs/law/tariff/tariff';
import type { Quote } from '@/types/tariff';
import { formatDay } from '@/utils/day';

function Difference({ difference, quote }: { difference: AmountDifference; quote: Quote }): ReactNode {
  const t = useStrings(appealStrings);
  const { calculatedHelp } = useStrings(sanctionStrings);
  const language = useLanguage();
  const { law, higher, isDiscounted, otherOccurrence } = difference;
  const likelyCause = otherOccurrence
    ? t.looksLike(otherOccurrence)
    : isDiscounted
      ? t.looksDiscounted
      : higher && t.tooHigh;
  const sentences = [
    t.lawAmount(describePrice(law, language), formatDay(quote.day), quote.occurrence),
    likelyCause,
    law.evidence === 'calculated' && calculatedHelp(law.year),
  ];
  return <Banner tone="warning" title={t.differs} text={sentences.filter(Boolean).join(' ')} testID="amount-differs" />;
}

/** Whatever about this notice the driver should not miss. Draws nothing where there is nothing. */
export function NoticeWarnings({ assessment }: { assessment: Assessment }): ReactNode {
  const t = useStrings(appealStrings);
  const language = useLanguage();
  const licenceDate = useSetting('licenceDate');
  const { dates, offence, offenceDate, quote, difference, milder, lapsed, administrative } = assessment;
  const lastDays = dates ? [dates.appeal, dates.discount] : [];
  return (
    <>
      {lapsed && offenceDate && (
        <Banner
          tone="success"
          title={dates ? t.lapsed : t.lapsedIfUnserved}
          text={t.lapsedHelp(formatDay(lastDayToServe(offenceDate)))}
          testID="lapsed"
        >
          <ArticleLinks articles={['5326/20']} />
        </Banner>
      )}
      {administrative && (
        <Banner
          tone="warning"
          title={t.administrative}
          text={t.administrativeHelp(ADMINISTRATIVE_DAYS)}
          testID="administrative"
        >
          <ArticleLinks articles={['5326/27']} />
        </Banner>
      )}
      {!administrative && quote && takesLicence(quote) && isOnProbation(licenceDate, quote.day) && (
        <Banner tone="danger" text={t.probation} testID="probation-court">
          <ArticleLinks articles={['2918/ek-17']} />
        </Banner>
      )}
      {lastDays.map(
        ({ day, halfDay }) =>
          halfDay && (
            <Banner
              key={day}
              tone="warning"
              text={t.halfDay(formatDay(day), halfDay.name[language])}
              testID="half-day"
            />
          ),
      )}
      {lastDays.some(({ unlisted }) => unlisted) && (
        <Banner tone="warning" text={t.unlisted} testID="holidays-unlisted" />
      )}
      {quote?.status === 'not-in-force' && <Banner tone="warning" text={t.notInForce} />}
      {offence?.noDiscount && <Banner tone="warning" text={t.noDiscount} />}
      {quote && difference && <Difference difference={difference} quote={quote} />}
      {milder && (
        <Banner text={t.milder(describePrice(milder.price, language), formatDay(milder.from))} testID="milder-law">
          <ArticleLinks articles={['5326/5']} />
        </Banner>
      )}
    </>
  );
}
