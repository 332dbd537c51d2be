import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import { DefaultTheme, NavigationContainer, type LinkingOptions } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import type { ReactElement, ReactNode } from 'react';
import { Linking } from 'react-native';
import { addressOf, stateAt } from '@/components/navigation/address';
import { navigationRef } from '@/components/navigation/go';
import { linkConfig, STACK_PATHS, TAB_PATHS, type RootParams } from '@/components/navigation/links';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useColors } from '@/components/ui/theme/theme';
import { commonStrings } from '@/libs/i18n/ui/common';
import { HideWhenCovered, KEEP_LAYOUT } from './HideWhenCovered';
import { ScreenHost } from './ScreenHost';
import { TabBar } from './TabBar';

const Stack = createNativeStackNavigator();
const Tab = createBottomTabNavigator();
const OPTIONS = { headerShown: false, freezeOnBlur: true };
const STACK_OPTIONS = { ...OPTIONS, ...KEEP_LAYOUT };

const hiddenWhenCovered = ({ children }: { children: ReactNode }): ReactElement => (
  <HideWhenCovered>{children}</HideWhenCovered>
);

function Tabs(): ReactNode {
  return (
    <Tab.Navigator screenOptions={OPTIONS} screenLayout={hiddenWhenCovered} tabBar={(props) => <TabBar {...props} />}>
      {Object.keys(TAB_PATHS).map((name) => (
        <Tab.Screen key={name} name={name} component={ScreenHost} />
      ))}
    </Tab.Navigator>
  );
}

/** `pendingLink` is one that reached a phone during the first run. A browser keeps it in the address bar. */
export function Navigator({ pendingLink }: { pendingLink?: string }): ReactNode {
  const t = useStrings(commonStrings);
  const { dark, ground } = useColors();
  const linking: LinkingOptions<RootParams> = {
    prefixes: ['trafficfines://'],
    config: linkConfig,
    getPathFromState: addressOf,
    getStateFromPath: stateAt,
    getInitialURL: () => pendingLink ?? Linking.getInitialURL(),
  };
  return (
    <NavigationContainer
      ref={navigationRef}
      linking={linking}
      theme={{ ...DefaultTheme, dark, colors: { ...DefaultTheme.colors, background: ground } }}
      documentTitle={{ formatter: () => t.appName }}
    >
      <Stack.Navigator screenOptions={STACK_OPTIONS} screenLayout={hiddenWhenCovered}>
        <Stack.Screen name="Tabs" component={Tabs} />
        {Object.keys(STACK_PATHS).map((name) => (
          <Stack.Screen key={name} name={name} component={ScreenHost} />
        ))}
      </Stack.Navigator>
    </NavigationContainer>
  );
}
