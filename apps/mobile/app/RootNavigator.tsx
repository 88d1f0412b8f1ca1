import {
  DarkTheme,
  DefaultTheme,
  NavigationContainer,
  useNavigationState,
  useRoute,
} from '@react-navigation/native';
import { useEffect, useMemo, useState, type ComponentType, type ReactNode } from 'react';
import { Platform } from 'react-native';
import { navigationRef, routesOf, type Routes } from '@/components/kit/navigation';
import { Scene } from '@/components/kit/Scrim';
import { withoutSheets, type StackState } from '@/components/kit/sheetRouter';
import { useTheme } from '@/constants/theme';
import type { FormRoute as Route } from '@/stores/drafts';
import { followAddressBar, startingRoutes } from './addressBar';
import { PlanScreen } from './PlanScreen';
import { PlansScreen } from './PlansScreen';
import { allSheets } from './sheets/allSheets';
import { SheetStack } from './SheetStack';
import { SettingsTab } from './tabs/SettingsTab';

const SHEETS = Object.entries(allSheets) as [keyof Routes, ComponentType][];

const PAGE_OPTIONS = {
  headerShown: false,
  cardStyle: { flex: 1 },
  // In a browser a detached page has no size, so its list would draw every row to fill it.
  detachPreviousScreen: Platform.OS !== 'web',
};

interface Props {
  /** The screens that were open when the app last ran. */
  routes?: Route[];
  keep?: (routes: Route[]) => void;
}

export function RootNavigator({ routes: kept, keep }: Props) {
  const [routes] = useState(() => startingRoutes(kept));
  useEffect(followAddressBar, []);
  const { dark, colors } = useTheme();
  const theme = useMemo(() => {
    const base = dark ? DarkTheme : DefaultTheme;
    return { ...base, colors: { ...base.colors, background: colors.page } };
  }, [dark, colors]);

  return (
    <NavigationContainer
      ref={navigationRef}
      theme={theme}
      documentTitle={{ enabled: false }}
      initialState={routes && { routes }}
      onStateChange={(state) => state && keep?.(routesOf(state))}
    >
      <SheetStack.Navigator screenOptions={PAGE_OPTIONS}>
        <SheetStack.Group screenLayout={({ children }) => <PageScene>{children}</PageScene>}>
          <SheetStack.Screen name="Plans" component={PlansScreen} />
          <SheetStack.Screen name="AccountSettings" component={SettingsTab} />
          {/* A swipe from the edge pans the map. It must not close the plan. */}
          <SheetStack.Screen
            name="Plan"
            component={PlanScreen}
            options={{ gestureEnabled: false }}
          />
        </SheetStack.Group>
        {SHEETS.map(([name, sheet]) => (
          <SheetStack.Screen key={name} name={name} component={sheet} />
        ))}
      </SheetStack.Navigator>
    </NavigationContainer>
  );
}

function PageScene({ children }: { children: ReactNode }) {
  const { key } = useRoute();
  const shown = useNavigationState(
    (state) => withoutSheets(state as StackState).routes.at(-1)?.key === key,
  );
  return <Scene shown={shown}>{children}</Scene>;
}
