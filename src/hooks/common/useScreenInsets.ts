import { BottomTabBarHeightContext } from '@react-navigation/bottom-tabs';
import { useContext } from 'react';
import {
  useSafeAreaInsets,
  type EdgeInsets,
} from 'react-native-safe-area-context';
import { useBreakpoint } from './useBreakpoint';

interface ScreenInsets extends EdgeInsets {
  /** The height of the tab bar below the screen, or 0. */
  tabBarHeight: number;
}

/** The safe area insets that remain once the tab bar or the rail has covered its edge. */
export function useScreenInsets(): ScreenInsets {
  const insets = useSafeAreaInsets();
  const tabBarHeight = useContext(BottomTabBarHeightContext);
  const breakpoint = useBreakpoint();
  if (tabBarHeight === undefined) {
    return { ...insets, tabBarHeight: 0 };
  }
  return breakpoint === 'compact'
    ? { ...insets, bottom: 0, tabBarHeight }
    : { ...insets, left: 0, tabBarHeight: 0 };
}
