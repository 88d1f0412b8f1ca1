import {
  createNavigationContainerRef,
  getFocusedRouteNameFromRoute,
  StackActions,
  useIsFocused,
  useNavigation,
  useRoute,
  type NavigationState,
} from '@react-navigation/native';
import type { StackScreenProps } from '@react-navigation/stack';
import { t } from '@tallmo/domain/language';
import { useEffect, useSyncExternalStore, type ComponentType } from 'react';
import type { TABS } from '@/helpers/address';
import type { FormRoute } from '@/stores/drafts';

export type Tab = (typeof TABS)[number];

export const TAB_LABELS: Record<Tab, string> = {
  Map: t('Map'),
  Stands: t('Stands'),
  Notes: t('Notes'),
  Reports: t('Reports'),
  Settings: t('Settings'),
};

/**
 * Each route's params. Those of the sheets are merged in by app/sheets/allSheets.ts.
 * Params are stored, to reopen a killed app where it was, so they must be plain JSON.
 */
export interface Routes {
  Plans: undefined;
  AccountSettings: undefined;
  Plan: { planId: string; screen?: Tab };
}

export type RouteList = { [Name in keyof Routes]: Routes[Name] };

export type ScreenProps<Name extends keyof Routes> = StackScreenProps<RouteList, Name>;

export type SheetScreens = { [Name in keyof Routes]?: ComponentType<ScreenProps<Name>> };

declare global {
  // eslint-disable-next-line @typescript-eslint/no-namespace -- how React Navigation is given its types
  namespace ReactNavigation {
    // eslint-disable-next-line @typescript-eslint/no-empty-object-type
    interface RootParamList extends RouteList {}
  }
}

/** For code outside components. A component calls `useNavigation()`. */
export const navigationRef = createNavigationContainerRef<RouteList>();

/** The open screens as plain JSON, with the plan's tab among its params. */
export const routesOf = (state: NavigationState | undefined) =>
  (state?.routes ?? []).map((route) => ({
    name: route.name,
    params:
      route.name === 'Plan'
        ? { ...route.params, screen: getFocusedRouteNameFromRoute(route) }
        : route.params,
  }));

/** Closes every sheet and shows a tab of the open plan. */
export const showTab = (screen: Tab) =>
  navigationRef.dispatch(StackActions.popTo('Plan', { screen }, { merge: true }));

/** Closes every sheet and the plan. */
export const showPlans = () => navigationRef.dispatch(StackActions.popTo('Plans'));

// The root is heard, since `useNavigationState` misses a change of tab that `showTab` makes.
const onNavigation = (listener: () => void) => navigationRef.addListener('state', listener);

/** Whether the component's tab is the chosen one, also under a sheet, or its sheet the top one. */
export function useTabShown(): boolean {
  const tabs = useNavigation();
  const { key } = useRoute();
  return useSyncExternalStore(onNavigation, () => {
    const state = tabs.getState();
    return state?.routes[state.index]?.key === key;
  });
}

export const openRoutes = () =>
  (navigationRef.isReady() && navigationRef.getRootState()?.routes) || [];

/** The params of the topmost of these routes that has the name. */
export const paramsIn = <Name extends keyof Routes>(routes: readonly FormRoute[], sought: Name) =>
  routes.filter(({ name }) => name === sought).at(-1)?.params as Routes[Name] | undefined;

/** The stand or the note whose sheet is open, for the map and the lists to mark. */
export const useOpenStandId = () =>
  useSyncExternalStore(onNavigation, () => paramsIn(openRoutes(), 'Stand')?.standId ?? null);
export const useOpenNoteId = () =>
  useSyncExternalStore(onNavigation, () => paramsIn(openRoutes(), 'Note')?.noteId ?? null);

/** Closes the sheet once it has nothing left to show, and no other lies over it. */
export function useCloseWhen(done: boolean): void {
  const { goBack } = useNavigation();
  const onTop = useIsFocused();
  useEffect(() => {
    if (done && onTop) goBack();
  }, [done, onTop, goBack]);
}
