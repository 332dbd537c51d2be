import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import { createElement, startTransition, useEffect, useState, type ComponentType, type ReactNode } from 'react';
import { View } from 'react-native';
import { useLazy } from '@/components/hooks/useLazy';
import { go } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { HomeScreen } from '@/components/screens/home/HomeScreen';
import { Button } from '@/components/ui/controls/Button';
import { EmptyState, Loading } from '@/components/ui/feedback/EmptyState';
import { ErrorBoundary } from '@/components/ui/feedback/ErrorBoundary';
import { useStrings } from '@/components/ui/locale/useStrings';
import { commonStrings } from '@/libs/i18n/ui/common';
import { otherScreens } from './otherScreens';

interface Props {
  route: { name: string; params?: object };
}

/** A query name that a link repeats arrives as a list, and one without a value as `null`. Screens get text alone. */
function textParams(params: object | undefined): Record<string, string> {
  const entries = Object.entries(params ?? {}).map(([name, value]) => [name, [value].flat()[0]]);
  return Object.fromEntries(entries.filter(([, value]) => typeof value === 'string'));
}

function OtherScreen({ route }: Props): ReactNode {
  const screens = useLazy(otherScreens)?.screens;
  // The tap is answered, and a phone's slide begins, before the screen's content is built.
  // `useDeferredValue` would do this too, but would stop a screen from deferring a part of its own.
  const [answered, setAnswered] = useState(false);
  useEffect(() => startTransition(() => setAnswered(true)), []);
  if (!screens) return <Loading />;
  if (!answered) return <View testID="opening" />;
  const screen = screens[route.name as keyof typeof screens]() as ComponentType<{ route: { params: object } }>;
  return createElement(screen, { route: { params: textParams(route.params) } });
}

function Crashed({ retry }: { retry: () => void }): ReactNode {
  const t = useStrings(commonStrings);
  return (
    <Screen title={t.appName} testID="crashed">
      <EmptyState icon={TriangleAlert} title={t.crash.title} text={t.crash.body}>
        <Button kind="primary" label={t.retry} onPress={retry} testID="retry" />
        <Button label={t.goHome} onPress={() => go('Home')} />
      </EmptyState>
    </Screen>
  );
}

/** Draws any route's screen, and a way back where it throws. */
export function ScreenHost({ route }: Props): ReactNode {
  return (
    <ErrorBoundary fallback={(_, retry) => <Crashed retry={retry} />}>
      {route.name === 'Home' ? <HomeScreen /> : <OtherScreen route={route} />}
    </ErrorBoundary>
  );
}
