import { useValue } from '@legendapp/state/react';
import {
  createNavigatorFactory,
  useLocale,
  useNavigationBuilder,
  type ParamListBase,
  type StackActionHelpers,
  type StackRouterOptions,
} from '@react-navigation/native';
import {
  StackView,
  type createStackNavigator,
  type StackNavigationEventMap,
  type StackNavigationOptions,
  type StackNavigatorProps,
} from '@react-navigation/stack';
import { StyleSheet, View } from 'react-native';
import { useWide } from '@/components/kit/layout';
import type { RouteList, Routes } from '@/components/kit/navigation';
import { Coverable, Scrim, SKIPPED } from '@/components/kit/Scrim';
import {
  SheetRouter,
  sheetsOf,
  withoutSheets,
  type StackState,
} from '@/components/kit/sheetRouter';
import { useMapStrip } from '@/components/map/standInSight';
import { openEntry } from '@/stores/plan';

/**
 * React Navigation's stack draws the pages. It would disable a page under a modal, so the sheets
 * are drawn here: over the page on a phone, and beside it on a wide window.
 */
function SheetNavigator(props: StackNavigatorProps) {
  const wide = useWide();
  const openPlanId = useValue(() => openEntry()?.id);
  const { direction } = useLocale();
  const { state, render, navigation, descriptors, describe } = useNavigationBuilder<
    StackState,
    StackRouterOptions,
    StackActionHelpers<ParamListBase>,
    StackNavigationOptions,
    StackNavigationEventMap
  >(SheetRouter, props);
  // A plan's sheets read its records, so they wait until it is open.
  const planPage = state.routes.find(({ name }) => name === 'Plan')?.params as
    Routes['Plan'] | undefined;
  const sheets = !planPage || planPage.planId === openPlanId ? sheetsOf(state) : [];
  const overPage = !wide && sheets.length > 0;
  const showsStand = useMapStrip() > 0 && sheets.at(-1)?.name === 'Stand';

  return render(
    <View style={styles.stage}>
      <Coverable role="main" covered={overPage} style={styles.pages}>
        <StackView
          state={withoutSheets(state)}
          direction={direction}
          navigation={navigation}
          descriptors={descriptors}
          describe={describe}
        />
      </Coverable>
      {overPage && <Scrim clear={showsStand} onPress={() => navigation.goBack()} />}
      {sheets.map(({ key }, index) => {
        const covered = index < sheets.length - 1;
        return (
          <Coverable
            key={key}
            covered={covered}
            style={[overPage && styles.overPage, covered && [styles.hidden, SKIPPED]]}
          >
            {descriptors[key]?.render()}
          </Coverable>
        );
      })}
    </View>,
  );
}

export const SheetStack: ReturnType<typeof createStackNavigator<RouteList>> =
  createNavigatorFactory(SheetNavigator)();

const styles = StyleSheet.create({
  stage: { flex: 1, flexDirection: 'row', overflow: 'hidden' },
  pages: { flex: 1 },
  overPage: { position: 'absolute', inset: 0, pointerEvents: 'box-none' },
  // A covered sheet keeps its layout, and with it its scroll position.
  hidden: { position: 'absolute', top: 0, right: 0, bottom: 0, opacity: 0 },
});
