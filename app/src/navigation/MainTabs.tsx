import { type BottomTabBarProps, createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import { withErrorBoundary } from '../components/ErrorBoundary';
import { AccessScreen } from '../screens/AccessScreen';
import { MyBookingsScreen } from '../screens/MyBookingsScreen';
import { ProfileScreen } from '../screens/ProfileScreen';
import { ScheduleScreen } from '../screens/ScheduleScreen';
import { ShopScreen } from '../screens/ShopScreen';
import type { TabRoutes } from '../types/routes';
import { BottomTabs } from './BottomTabs';

const Tab = createBottomTabNavigator<TabRoutes>();

const renderBottomTabs = (props: BottomTabBarProps) => <BottomTabs {...props} />;

export function MainTabs() {
  return (
    <Tab.Navigator
      screenOptions={{ headerShown: false }}
      screenLayout={withErrorBoundary}
      tabBar={renderBottomTabs}
    >
      <Tab.Screen name="Schedule" component={ScheduleScreen} />
      <Tab.Screen name="MyBookings" component={MyBookingsScreen} />
      <Tab.Screen name="Access" component={AccessScreen} />
      <Tab.Screen name="Shop" component={ShopScreen} />
      <Tab.Screen name="Profile" component={ProfileScreen} />
    </Tab.Navigator>
  );
}
