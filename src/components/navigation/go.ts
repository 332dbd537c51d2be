import {
  createNavigationContainerRef,
  findFocusedRoute,
  getStateFromPath,
  StackActions,
} from '@react-navigation/native';
import { Linking } from 'react-native';
import { showFailure } from '@/components/ui/feedback/toast';
import type { ScreenParams, StackParams } from '@/types/navigation';
import { isTab, linkConfig, type RootParams } from './links';

export const navigationRef = createNavigationContainerRef<RootParams>();

type Target<Params, Name extends keyof Params> = undefined extends Params[Name]
  ? [name: Name, params?: Params[Name]]
  : [name: Name, params: Params[Name]];

function open(name: string, params?: object): void {
  if (isTab(name)) return navigationRef.dispatch(StackActions.popTo('Tabs', { screen: name, params }));
  const current = navigationRef.getCurrentRoute();
  // The second tap of a double tap finds the screen already open.
  if (current?.name === name && JSON.stringify(current.params) === JSON.stringify(params)) return;
  navigationRef.dispatch(StackActions.push(name, params));
}

/** Opens a screen over the current one, or switches to a tab. */
export function go<Name extends keyof ScreenParams>(...[name, params]: Target<ScreenParams, Name>): void {
  open(name, params);
}

/** Goes back to a screen that is open below; where it is not, opens it in place of the current one. */
export function goBackTo<Name extends keyof StackParams>(...[name, params]: Target<StackParams, Name>): void {
  navigationRef.dispatch(StackActions.popTo(name, params));
}

/** The link values of the nearest open screen of that name. */
export function paramsOf<Name extends keyof StackParams>(name: Name): StackParams[Name] | undefined {
  const routes = navigationRef.getRootState()?.routes.filter((route) => route.name === name);
  return routes?.at(-1)?.params as StackParams[Name] | undefined;
}

export function goBack(): void {
  if (navigationRef.canGoBack()) navigationRef.goBack();
  else open('Home');
}

/** Changes the current screen's link, such as a filter, without a new step in history. */
export function setParams(params: Record<string, string | undefined>): void {
  navigationRef.dispatch({ type: 'SET_PARAMS', payload: { params } });
}

/** Opens one of the app's own links, or hands a web or telephone address to the system. */
export function openLink(link: string): void {
  if (/^(https?|tel):/.test(link)) return void Linking.openURL(link).catch(showFailure);
  const state = getStateFromPath(link, linkConfig);
  const route = state && findFocusedRoute(state);
  if (route) open(route.name, route.params);
}
