import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import { useBreakpoint } from '../hooks/common/useBreakpoint';
import { HistoryScreen } from '../screens/HistoryScreen';
import { HomeScreen } from '../screens/HomeScreen';
import { SettingsScreen } from '../screens/SettingsScreen';
import type { MainTabParamList } from './routes';
import { TabBar } from './TabBar';

const Tabs = createBottomTabNavigator<MainTabParamList>();

/** One navigator serves the tab bar and the rail, so resizing keeps each screen's state. */
export function MainTabs() {
  const isRail = useBreakpoint() !== 'compact';
  return (
    <Tabs.Navigator
      tabBar={props => <TabBar {...props} isRail={isRail} />}
      screenOptions={{
        headerShown: false,
        tabBarPosition: isRail ? 'left' : 'bottom',
      }}
    >
      <Tabs.Screen name="New" component={HomeScreen} />
      <Tabs.Screen name="History" component={HistoryScreen} />
      <Tabs.Screen name="Settings" component={SettingsScreen} />
    </Tabs.Navigator>
  );
}
