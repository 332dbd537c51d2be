import DatabaseZap from 'lucide-react-native/icons/database-zap';
import { useEffect, useState, type ReactNode } from 'react';
import { initialWindowMetrics, SafeAreaProvider } from 'react-native-safe-area-context';
import { ReloadOffer } from '@/components/domain/update/ReloadOffer';
import { useLazy } from '@/components/hooks/useLazy';
import { useSetting } from '@/components/hooks/useRecords';
import { Screen } from '@/components/navigation/Screen';
import { FirstRun } from '@/components/screens/onboarding/FirstRun';
import { Button } from '@/components/ui/controls/Button';
import { EmptyState } from '@/components/ui/feedback/EmptyState';
import { ErrorBoundary } from '@/components/ui/feedback/ErrorBoundary';
import { describeFailure } from '@/components/ui/feedback/toast';
import { Toasts } from '@/components/ui/feedback/Toasts';
import { endUndo } from '@/components/ui/feedback/undo';
import { useStrings } from '@/components/ui/locale/useStrings';
import { commonStrings } from '@/libs/i18n/ui/common';
import { recoverUnsaved } from '@/libs/records/autosave';
import { store } from '@/libs/records/store';
import { lazy, type Lazy } from '@/utils/lazy';
import { Appearance } from './Appearance';
import { Navigator } from './Navigator';
import { otherScreens } from './otherScreens';
import { ReminderSync } from './ReminderSync';

/** Starts reading at once, while fonts and the first frame are still being prepared. `Records` reports a failure. */
function startOpening(): Lazy<true> {
  const opening = lazy(() =>
    store
      .open()
      .then(recoverUnsaved)
      .then(() => true as const),
  );
  opening.load().catch(() => undefined);
  return opening;
}

function Records({ opening }: { opening: Lazy<true> }): ReactNode {
  const opened = useLazy(opening);
  const accepted = useSetting('acceptedAt') !== null;
  const [pendingLink, setPendingLink] = useState<string>();
  useEffect(() => {
    if (!opened) return;
    // A failed download shows when a screen needs it, and is tried again then.
    const timer = setTimeout(() =>
      otherScreens
        .load()
        .then(({ finishStartUp }) => finishStartUp())
        .catch(() => undefined),
    );
    return () => clearTimeout(timer);
  }, [opened]);
  // Once all data is deleted, in whichever window, nothing of it may be brought back.
  useEffect(() => {
    if (!accepted) endUndo();
  }, [accepted]);
  if (!opened) return null;
  if (!accepted) return <FirstRun onLink={setPendingLink} />;
  return (
    <>
      <Navigator pendingLink={pendingLink} />
      <ReminderSync />
    </>
  );
}

/** Storage that cannot be opened stops the app: starting empty would hide the user's deadlines. */
function CannotOpen({ error, retry }: { error: unknown; retry: () => void }): ReactNode {
  const t = useStrings(commonStrings);
  return (
    <Screen title={t.appName} testID="cannot-open">
      <EmptyState icon={DatabaseZap} title={t.openFailed} text={describeFailure(error, t)}>
        <Button kind="primary" label={t.retry} onPress={retry} />
      </EmptyState>
    </Screen>
  );
}

export function App(): ReactNode {
  const [opening] = useState(startOpening);
  return (
    <SafeAreaProvider initialMetrics={initialWindowMetrics}>
      <Appearance>
        <ReloadOffer />
        <ErrorBoundary fallback={(error, retry) => <CannotOpen error={error} retry={retry} />}>
          <Records opening={opening} />
        </ErrorBoundary>
        <Toasts />
      </Appearance>
    </SafeAreaProvider>
  );
}
