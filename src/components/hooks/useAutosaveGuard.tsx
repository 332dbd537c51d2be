import { useNavigation } from '@react-navigation/native';
import { useEffect, useMemo, useSyncExternalStore, type ReactNode } from 'react';
import { Button } from '@/components/ui/controls/Button';
import { Banner } from '@/components/ui/feedback/Banner';
import { describeFailure, showError } from '@/components/ui/feedback/toast';
import { useStrings } from '@/components/ui/locale/useStrings';
import { commonStrings } from '@/libs/i18n/ui/common';
import { failureOf, flush, giveUp, isUnsaved, subscribeToUnsaved } from '@/libs/records/autosave';
import { useLeaveGuard } from './useLeaveGuard';

/** A browser's Back that was held is undone within this time. Leaving sooner would race with that. */
const HISTORY_SETTLES_MS = 150;

interface AutosaveGuard {
  notice: ReactNode;
  release: () => void;
  /** The same wait and question, for a way out that is no navigation. */
  leave: (close: () => void) => void;
}

/**
 * For a screen that autosaves the records with these ids: leaving waits for the write, and where that fails, the screen says so
 * and leaving asks first. `alsoUnsaved` describes anything else on it that is stored nowhere. Draw `notice` at the top.
 */
export function useAutosaveGuard(ids: string | string[], alsoUnsaved?: string): AutosaveGuard {
  const t = useStrings(commonStrings);
  const navigation = useNavigation();
  const joined = [ids].flat().join('\n');
  const all = useMemo(() => joined.split('\n'), [joined]);
  const failure = useSyncExternalStore(subscribeToUnsaved, () => all.map(failureOf).find(Boolean));
  const { question, release, ask } = useLeaveGuard(!!failure || !!alsoUnsaved, failure ? undefined : alsoUnsaved);

  useEffect(
    () =>
      navigation.addListener('beforeRemove', (event) => {
        if (failure || !all.some(isUnsaved)) return;
        event.preventDefault();
        // A copy of the action, since the navigator marks the original as already asked about.
        const { type, payload, source, target } = event.data.action;
        const settled = new Promise((resolve) => setTimeout(resolve, HISTORY_SETTLES_MS));
        void Promise.all([...all.map(flush), settled]).then(() =>
          navigation.dispatch({ type, payload, source, target }),
        );
      }),
    [navigation, all, failure],
  );
  // On a long form the banner is out of sight.
  const failed = !!failure;
  useEffect(() => {
    if (failed) showError(({ notSaved }) => notSaved);
  }, [failed]);
  useEffect(() => () => all.filter(failureOf).forEach(giveUp), [all]);

  return {
    release,
    leave: (close) => void Promise.all(all.map(flush)).then((stored) => (stored.every(Boolean) ? close() : ask(close))),
    notice: (
      <>
        {failure && (
          <Banner
            tone="danger"
            title={t.notSaved}
            text={describeFailure(failure.error, t, 'noRoom')}
            testID="not-saved"
          >
            <Button
              kind="plain"
              start
              label={t.retry}
              onPress={() => all.forEach((id) => void flush(id))}
              testID="retry-save"
            />
          </Banner>
        )}
        {question}
      </>
    ),
  };
}
