import { faChartPie } from '@fortawesome/free-solid-svg-icons/faChartPie';
import { faGear } from '@fortawesome/free-solid-svg-icons/faGear';
import { faMap } from '@fortawesome/free-solid-svg-icons/faMap';
import { faNoteSticky } from '@fortawesome/free-solid-svg-icons/faNoteSticky';
import { faTree } from '@fortawesome/free-solid-svg-icons/faTree';
import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import { t } from '@tallmo/domain/language';
import { memo, type ReactNode } from 'react';
import { useWindowDimensions } from 'react-native';
import { TAB_LABELS, useTabShown, type Tab } from '@/components/kit/navigation';
import { Scene } from '@/components/kit/Scrim';
import { TabBar } from '@/components/kit/TabBar';
import { Register } from '@/components/register/Register';
import { size, space } from '@/constants/theme';
import { Planner } from './Planner';
import { NotesTab } from './tabs/NotesTab';
import { ReportsTab } from './tabs/ReportsTab';
import { SettingsTab } from './tabs/SettingsTab';

const Tabs = createBottomTabNavigator<Record<Tab, undefined>>();

const ICONS = {
  Map: faMap,
  Stands: faTree,
  Notes: faNoteSticky,
  Reports: faChartPie,
  Settings: faGear,
};

// Every sync renews the plan's entry, which the screen around these reads.
export const PlanTabs = memo(function PlanTabs() {
  // The five Swedish names fit only a bar of full width.
  const cramped = useWindowDimensions().width < size.tabs + 2 * space.sm;
  return (
    <Tabs.Navigator
      screenOptions={({ route }) => ({ headerShown: false, title: TAB_LABELS[route.name] })}
      screenLayout={({ children }) => <TabScene>{children}</TabScene>}
      tabBar={(props) => <TabBar {...props} icons={ICONS} />}
    >
      <Tabs.Screen name="Map" component={Planner} />
      <Tabs.Screen
        name="Stands"
        component={Register}
        options={cramped ? { title: t('Stands', { context: 'short' }) } : undefined}
      />
      <Tabs.Screen name="Notes" component={NotesTab} />
      <Tabs.Screen name="Reports" component={ReportsTab} />
      <Tabs.Screen name="Settings" component={SettingsTab} />
    </Tabs.Navigator>
  );
});

function TabScene({ children }: { children: ReactNode }) {
  return <Scene shown={useTabShown()}>{children}</Scene>;
}
