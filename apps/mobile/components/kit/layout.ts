import { BottomTabBarHeightContext } from '@react-navigation/bottom-tabs';
import { createContext, useContext } from 'react';
import { useWindowDimensions } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { size, space } from '@/constants/theme';

/** Whether the window is wide enough for the desktop planner's layout. */
export const useWide = () => useWindowDimensions().width >= size.wide;

const LARGE_FROM = 1.25;

/** How many times more room the phone's text takes than usual. */
export const useTextScale = () => Math.max(1, useWindowDimensions().fontScale);

/** Whether the phone's text is too large for words to stand side by side. */
export const useLargeText = () => useTextScale() >= LARGE_FROM;

/** How far the phone's text size may enlarge the words inside. Without one, there is no limit. */
export const MaxTextScale = createContext<number | undefined>(undefined);

/** How far above the screen's lower edge a control must sit to clear the home bar. */
export const useHomeBarSpace = () => Math.max(useSafeAreaInsets().bottom + space.xs, space.lg);

/** The same, clearing the floating tab bar too on a screen that has one. */
export function useBottomSpace(): number {
  const inTabs = useContext(BottomTabBarHeightContext) !== undefined;
  return useHomeBarSpace() + (inTabs ? size.tabBar + space.md : 0);
}

/**
 * The padding that a page or sheet asks of the list that is its body. In a browser the list is
 * plain DOM, which knows no `paddingHorizontal`.
 */
export const BodyPadding = createContext({ paddingLeft: 0, paddingRight: 0, paddingBottom: 0 });

/** The width of a sheet that holds a report or a sketch. */
export function useBroadWidth(): number {
  const { width } = useWindowDimensions();
  return useWide() ? Math.min(size.wide, width - size.panel) : Math.min(size.column, width);
}
