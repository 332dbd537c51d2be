import { useState, type ReactNode } from 'react';
import { useLoadedRecords, useSetting } from '@/components/hooks/useRecords';
import { MissingScreen } from '@/components/navigation/MissingScreen';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { tariff } from '@/libs/content/tariff';
import { savedStopFields } from '@/libs/forms/stopInput';
import { linkedStop, type StopLink } from '@/libs/forms/stopLink';
import { stopStrings } from '@/libs/i18n/stop/stop';
import { offenceNamed } from '@/libs/search/offenceNamed';
import type { ScreenProps } from '@/types/navigation';
import type { Stop } from '@/types/shift';
import { today } from '@/utils/day';
import { parseDay } from '@/utils/parseDay';
import { StopForm } from './StopForm';

function NewStop({ link, logs }: { link: StopLink; logs: boolean }): ReactNode {
  const honorary = useSetting('duty') === 'honorary';
  const [initial] = useState(() => linkedStop(link, Date.now(), (code, day) => offenceNamed(code, day)?.key));
  return <StopForm kind={!logs ? 'total' : honorary ? 'observation' : 'stop'} initial={initial} link={link} />;
}

function StopEdit({ saved }: { saved: Stop }): ReactNode {
  const language = useLanguage();
  const [initial] = useState(() => savedStopFields(saved, tariff, language, today()));
  return <StopForm kind={saved.observation ? 'observation' : 'stop'} initial={initial} saved={saved} />;
}

function SavedStop({ id, day = '' }: { id: string; day?: string }): ReactNode {
  const t = useStrings(stopStrings);
  const stops = useLoadedRecords('stops', [parseDay(day).value ?? '']);
  const found = stops?.find((stop) => stop.id === id);
  // Held as it was opened: saving may move it to another day.
  const [saved, setSaved] = useState(found);
  if (found && !saved) setSaved(found);
  return saved ? <StopEdit saved={saved} /> : <MissingScreen title={t.savedTitle} loading={!stops} />;
}

/** An empty `code` asks for the offence at once. */
export function LogEntryScreen({ route }: ScreenProps<'LogEntry'>): ReactNode {
  const { id, ...link } = route.params ?? {};
  if (id) return <SavedStop key={id} id={id} day={link.day} />;
  return <NewStop key={JSON.stringify([link.code, link.occurrence, link.day])} link={link} logs />;
}

/** The same stop. A driver sees what it comes to, and has nothing to log. */
export function StopTotalScreen({ route }: ScreenProps<'StopTotal'>): ReactNode {
  const link = route.params ?? {};
  const officer = useSetting('mode') === 'officer';
  return <NewStop key={JSON.stringify([link.codes, link.date])} link={link} logs={officer} />;
}
