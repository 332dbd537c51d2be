import type { ReactNode } from 'react';
import { HandInBadge } from '@/components/domain/stop/HandInBadge';
import { OpenStopButton } from '@/components/domain/stop/OpenStopButton';
import { useRecentStops } from '@/components/domain/stop/useRecentStops';
import { go } from '@/components/navigation/go';
import { Row } from '@/components/ui/controls/Row';
import { showFailure } from '@/components/ui/feedback/toast';
import { showUndo } from '@/components/ui/feedback/undo';
import { Checkbox } from '@/components/ui/fields/Choice';
import { RowGroup, Section } from '@/components/ui/layout/Card';
import { Figure, Sign } from '@/components/ui/layout/Sign';
import { useStrings } from '@/components/ui/locale/useStrings';
import { officerStrings } from '@/libs/i18n/shift/officer';
import { handInDay } from '@/libs/law/stop/handIn';
import { setHandedIn } from '@/libs/records/shifts';
import type { Stop } from '@/types/shift';
import { sortBy } from '@/utils/collections';
import { clockAt, dayAt, formatDay } from '@/utils/day';
import { UsualOffences } from './UsualOffences';

/** Days with an observation. One that is older and still not handed in is marked in the log. */
const DAYS_READ = 60;

function PendingRow({ stop }: { stop: Stop }): ReactNode {
  const t = useStrings(officerStrings);
  const { id, at, plate, offences } = stop;
  const title = [plate, ...offences.map(({ code }) => code)].join(' · ');
  const handIn = (): Promise<void> =>
    setHandedIn(stop, true).then(
      () => showUndo(t.handedIn, () => setHandedIn(stop, false), { alone: true }),
      showFailure,
    );
  return (
    <Row
      title={title}
      subtitle={`${formatDay(dayAt(at))} ${clockAt(at)}`}
      onPress={() => go('LogEntry', { id, day: dayAt(at) })}
      action={<Checkbox bare label={`${t.handedIn}: ${title}`} value={false} onChange={handIn} testID="hand-in" />}
      testID="observation-row"
    >
      <HandInBadge observedOn={dayAt(at)} />
    </Row>
  );
}

/** An honorary inspector's Home: what is still to be handed in, and by when. */
export function Observations(): ReactNode {
  const t = useStrings(officerStrings);
  const stops = useRecentStops(DAYS_READ);
  const pending = sortBy(stops?.filter(({ observation }) => observation?.handedIn === false) ?? [], ({ at }) => at);
  const [first] = pending;
  return (
    <>
      <Sign>
        {first ? (
          <Figure label={t.handInBy} value={formatDay(handInDay(dayAt(first.at)))} testID="hand-in-day" />
        ) : (
          <Figure label={t.toHandIn} value={stops ? '0' : '–'} />
        )}
        <OpenStopButton />
      </Sign>
      {first && (
        <Section title={t.toHandIn}>
          <RowGroup>
            {pending.map((stop) => (
              <PendingRow key={stop.id} stop={stop} />
            ))}
          </RowGroup>
        </Section>
      )}
      {stops && <UsualOffences stops={stops} />}
    </>
  );
}
