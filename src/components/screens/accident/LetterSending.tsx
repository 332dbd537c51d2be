import type { ReactNode } from 'react';
import { DaysLeft } from '@/components/domain/deadline/DaysLeft';
import { useAction } from '@/components/hooks/useAction';
import { go } from '@/components/navigation/go';
import { Button } from '@/components/ui/controls/Button';
import { Banner } from '@/components/ui/feedback/Banner';
import { Section } from '@/components/ui/layout/Card';
import { Inline } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { claimTables } from '@/libs/content/claimPeriods';
import { letterStrings } from '@/libs/i18n/accident/letters';
import { claimDates } from '@/libs/law/accident/claimDates';
import { tickClaim, updateAccident } from '@/libs/records/accidents';
import type { Accident, LetterKind } from '@/types/claim';
import { formatDay } from '@/utils/day';

/** The last day to object, while it is known and the objection is not sent. */
export function ObjectionDay({ accident }: { accident: Accident }): ReactNode {
  const t = useStrings(letterStrings);
  const today = useToday();
  const day = claimDates(accident, claimTables).dates.find(({ kind }) => kind === 'objection')?.day;
  if (!day || accident.done.includes('objection')) return null;
  if (day < today)
    return <Banner tone="warning" title={t.late(formatDay(day))} text={t.lateHelp} testID="objection-day" />;
  return (
    <Inline wrap testID="objection-day">
      <Text strong>{t.lastDay(formatDay(day))}</Text>
      <DaysLeft day={day} />
    </Inline>
  );
}

/** How to send a letter. A claim's arrival starts the insurer's periods, and an objection ends its own. */
export function LetterSending({
  kind,
  accident: { id, applied, done },
}: {
  kind: LetterKind;
  accident: Accident;
}): ReactNode {
  const t = useStrings(letterStrings);
  const today = useToday();
  const isClaim = kind === 'claim';
  const markSent = useAction(() =>
    isClaim ? updateAccident(id, () => ({ applied: today, completed: null })) : tickClaim(id, ['objection'], true),
  );
  const sent = isClaim
    ? applied && { title: t.arrived(formatDay(applied)), text: t.arrivedHelp }
    : done.includes('objection') && { title: t.sent };
  if (sent) return <Banner tone="success" {...sent} testID="sent" />;
  return (
    <Section title={t.sending}>
      <Text>{t[kind].send}</Text>
      <Button label={t[kind].markSent} onPress={markSent} testID="mark-sent" />
      {isClaim && <Button kind="plain" label={t.otherDay} onPress={() => go('AfterAccident', { id })} />}
    </Section>
  );
}
