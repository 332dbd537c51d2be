import { addToStopOnce } from '@/components/domain/stop/addToStop';
import { go } from '@/components/navigation/go';
import { showFailure } from '@/components/ui/feedback/toast';
import { rememberOffence } from '@/libs/records/marks';
import type { Day } from '@/types/primitives';
import type { Offence } from '@/types/tariff';
import { today } from '@/utils/day';

/** A link leaves today out, so that it is still right tomorrow. */
export function linkDay(day: Day): Day | undefined {
  return day === today() ? undefined : day;
}

/** For a tap on an offence. Only a tap makes it a recent one; a link writes nothing. */
export function openOffence({ key }: Offence, day: Day): void {
  go('Offence', { code: key, date: linkDay(day) });
  rememberOffence(key).catch(showFailure);
}

export function logOffence({ key }: Offence, day: Day): void {
  addToStopOnce({ key, day });
  rememberOffence(key).catch(showFailure);
}
