import type { ReactNode } from 'react';
import { Banner } from '@/components/ui/feedback/Banner';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { appealStrings } from '@/libs/i18n/notice/appeal';
import { petitionStrings } from '@/libs/i18n/petition/petition';
import { groundsConflict } from '@/libs/law/petition/grounds';
import type { PetitionCase } from '@/libs/law/petition/petitionCase';
import { formatDay } from '@/utils/day';

/** What to know before signing: the last day, or that it has passed, and grounds that cannot be right. */
export function BeforeSigning({ petition }: { petition: PetitionCase }): ReactNode {
  const t = useStrings(petitionStrings);
  const { halfDay } = useStrings(appealStrings);
  const language = useLanguage();
  const { period, grounds, offered, assessment } = petition;
  const doubtful = offered.filter(({ ground, support }) => support === 'contradicted' && grounds.includes(ground));
  // Which court is right is disputed, so the magistrate's earlier day is shown too.
  const safe = assessment.administrative && period?.countedFrom === 'service' ? assessment.dates?.appeal : undefined;
  return (
    <>
      {period?.inTime && (
        <Banner
          title={`${t.lastDay}: ${formatDay(period.lastDay.day)}`}
          text={safe && t.safeDay(formatDay(safe.day))}
          testID="filing-last-day"
        />
      )}
      {period?.inTime && period.lastDay.halfDay && (
        <Banner
          tone="warning"
          text={halfDay(formatDay(period.lastDay.day), period.lastDay.halfDay.name[language])}
          testID="filing-half-day"
        />
      )}
      {period?.inTime === false && <Banner tone="danger" title={t.late} text={t.lateHelp} testID="petition-late" />}
      {!period && <Banner tone="warning" text={t.notServed} />}
      {groundsConflict(grounds) && <Banner tone="warning" text={t.conflict} />}
      {doubtful.map(({ ground }) => (
        <Banner key={ground.id} tone="warning" title={t.contradicted} text={ground.title[language]} />
      ))}
    </>
  );
}
