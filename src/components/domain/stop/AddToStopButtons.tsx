import Plus from 'lucide-react-native/icons/plus';
import { useDeferredValue, useEffect, useEffectEvent, useState, type ReactNode } from 'react';
import { useSetting } from '@/components/hooks/useRecords';
import { go } from '@/components/navigation/go';
import { Button } from '@/components/ui/controls/Button';
import { useStrings } from '@/components/ui/locale/useStrings';
import { holdsOffence, type FoundOffence } from '@/libs/forms/stopFields';
import { openStopStrings } from '@/libs/i18n/stop/openStop';
import { addToStop, useOpenStop } from './addToStop';

/** Adds offences to the open stop. Where the stop has them already, adding them again is a choice of its own. */
export function AddToStopButtons({ found }: { found: readonly FoundOffence[] }): ReactNode {
  const t = useStrings(openStopStrings);
  const officer = useSetting('mode') === 'officer';
  const stop = useOpenStop();
  const held = found.every((one) => holdsOffence(stop, one));
  const first = !officer ? t.addToTotal : stop.lines.length ? t.add : t.logThis;

  // A form's result follows a moment behind its fields. The tap is deferred likewise, so it never adds the older one.
  const [taps, setTaps] = useState(0);
  const settledTaps = useDeferredValue(taps);
  const add = useEffectEvent(() => addToStop(found));
  useEffect(() => {
    if (settledTaps) add();
  }, [settledTaps]);

  return (
    <>
      <Button
        grow
        kind={officer && !held ? 'primary' : 'secondary'}
        icon={held ? undefined : Plus}
        label={held ? t.addAgain : first}
        onPress={() => setTaps(taps + 1)}
        testID="add-to-stop"
      />
      {officer && held && (
        <Button grow kind="primary" label={t.show} onPress={() => go('StopTotal')} testID="open-stop" />
      )}
    </>
  );
}
