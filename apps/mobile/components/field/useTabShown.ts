import { useNavigation, useRoute } from '@react-navigation/native';
import { useSyncExternalStore } from 'react';
import { navigationRef } from '@/app/navigation';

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
