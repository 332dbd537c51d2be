import type { ReactNode } from 'react';
import { Banner } from '@/components/ui/feedback/Banner';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { appealStrings } from '@/libs/i18n/notice/appeal';
import { petitionStrings } from '@/libs/i18n/petition/petition';
import { conflictAmong } from '@/libs/law/petition/grounds';
import type { PetitionCase } from '@/libs/law/petition/petitionCase';
import { formatDay } from '@/utils/day';

export function Conflict({ grounds }: Pick<PetitionCase, 'grounds'>): ReactNode {
  const t = useStrings(petitionStrings);
  const language = useLanguage();
  const titles = conflictAmong(grounds)?.map(({ title }) => `• ${title[language]}`);
  return titles && <Banner tone="warning" title={t.conflict} text={titles.join('\n')} testID="grounds-conflict" />;
}

/** What to know before signing: the last day, or that it has passed, what is missing, and grounds that cannot be right. */
export function BeforeSigning({ petition }: { petition: PetitionCase }): ReactNode {
  const t = useStrings(petitionStrings);
  const { halfDay, suitEnds, onlySuitLeft } = useStrings(appealStrings);
  const language = useLanguage();
  const { period, grounds, offered, freeText, assessment } = petition;
  const doubtful = offered.filter(({ ground, support }) => support === 'contradicted' && grounds.includes(ground));
  const fileBy = period?.inTime && period.advised;
  const suit =
    period && (period.advised.day === period.lastDay.day ? onlySuitLeft : suitEnds(formatDay(period.lastDay.day)));
  return (
    <>
      {fileBy && (
        <Banner
          title={`${t.lastDay}: ${formatDay(fileBy.day)}`}
          text={(assessment.administrative && suit) || undefined}
          testID="filing-last-day"
        />
      )}
      {fileBy && fileBy.halfDay && (
        <Banner
          tone="warning"
          text={halfDay(formatDay(fileBy.day), fileBy.halfDay.name[language])}
          testID="filing-half-day"
        />
      )}
      {period?.inTime === false && <Banner tone="danger" title={t.late} text={t.lateHelp} testID="petition-late" />}
      {!period && <Banner tone="warning" text={t.notServed} />}
      {assessment.courtOpen && <Banner tone="warning" text={t.courtOpen} testID="court-open" />}
      {!grounds.length && !freeText && <Banner tone="warning" text={t.noGround} testID="no-ground" />}
      <Conflict grounds={grounds} />
      {doubtful.map(({ ground }) => (
        <Banner key={ground.id} tone="warning" title={t.contradicted} text={ground.title[language]} />
      ))}
    </>
  );
}
