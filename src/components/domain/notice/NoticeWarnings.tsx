import type { ReactNode } from 'react';
import { ArticleLinks } from '@/components/domain/citation/ArticleLinks';
import { useRecords, useSetting } from '@/components/hooks/useRecords';
import { Banner } from '@/components/ui/feedback/Banner';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { holidays } from '@/libs/content/holidays';
import { licenceRules } from '@/libs/content/licenceRules';
import { appealStrings } from '@/libs/i18n/notice/appeal';
import { measureStrings } from '@/libs/i18n/notice/measures';
import { describePrice } from '@/libs/i18n/offence/sanctions';
import { probationOf } from '@/libs/law/licence/probation';
import type { Assessment } from '@/libs/law/notice/assessment';
import { APPEAL_DAYS, dayBeforeHoliday, lastDayToServe, nextWorkingDay } from '@/libs/law/notice/deadlines';
import { addDays, formatDay } from '@/utils/day';

/** Whatever about this notice the driver should not miss. Draws nothing where there is nothing. */
export function NoticeWarnings({ assessment }: { assessment: Assessment }): ReactNode {
  const t = useStrings(appealStrings);
  const measure = useStrings(measureStrings);
  const language = useLanguage();
  const today = useToday();
  const ownLicence = useSetting('licenceDate');
  const drivers = useRecords('drivers');
  const { dates, lastDay, offence, offenceDate, resolved, quote, milder, lapsed, administrative } = assessment;
  const lastDays = dates && lastDay ? [lastDay, dates.discount] : [];
  const early = lastDay && dayBeforeHoliday(lastDay, holidays);
  const contested = assessment.measures.filter((each) => each.contested);
  const taken = contested.find(({ from }) => from && dates && from < dates.served)?.from;
  const driverId = resolved?.fine.driverId;
  const licenceDate = driverId ? (drivers.find(({ id }) => id === driverId)?.licenceDate ?? null) : ownLicence;
  const cancels = !!resolved && !!probationOf(licenceDate, [resolved], licenceRules, today)?.met.length;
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
      {!!taken && (
        <Banner
          tone="warning"
          text={measure.earlier(formatDay(taken), formatDay(nextWorkingDay(addDays(taken, APPEAL_DAYS), holidays).day))}
          testID="measure-earlier"
        />
      )}
      {!administrative && contested.some(({ term }) => term === 'cancelled') && (
        <Banner text={measure.cancelledForum} />
      )}
      {!administrative && cancels && (
        <Banner tone="danger" text={t.probation} testID="probation-court">
          <ArticleLinks articles={['2918/ek-17']} />
        </Banner>
      )}
      {early && today <= early && <Banner text={t.fileEarly(formatDay(early))} testID="file-early" />}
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
      {offence?.noDiscount && <Banner text={t.collectedApart} />}
      {milder && (
        <Banner text={t.milder(describePrice(milder.price, language), formatDay(milder.from))} testID="milder-law">
          <ArticleLinks articles={['5326/5']} />
        </Banner>
      )}
    </>
  );
}
