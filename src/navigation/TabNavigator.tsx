import {
  createBottomTabNavigator,
  type BottomTabBarProps,
} from '@react-navigation/bottom-tabs';
import { useEffect, type ReactElement } from 'react';
import { useSession } from '../context/SessionContext';
import { useCustomerSync } from '../hooks/customer/useCustomerSync';
import { useInboxSync } from '../hooks/inbox/useInboxSync';
import { useInventorySync } from '../hooks/inventory/useInventorySync';
import { useSessionSync } from '../hooks/useSessionSync';
import { useWorklistSync } from '../hooks/worklist/useWorklistSync';
import { TodayScreen } from '../screens/TodayScreen';
import type { TabRoutes } from '../types/navigation';
import { Dock } from './Dock';
import { later, loadLaterScreens } from './later';

const Tab = createBottomTabNavigator<TabRoutes>();

const AssistantScreen = later('AssistantScreen');
const InboxScreen = later('InboxScreen');
const SettingsScreen = later('SettingsScreen');

const renderDock = (props: BottomTabBarProps) => <Dock {...props} />;

/** Always at the foot of the signed-in stack, so the sync hooks live here. */
export function TabNavigator(): ReactElement {
  const { dealership } = useSession();
  useSessionSync();
  useWorklistSync();
  useInboxSync();
  useCustomerSync();
  useInventorySync();
  // Straight after Today shows, while there is still a connection.
  useEffect(loadLaterScreens, []);
  return (
    <Tab.Navigator tabBar={renderDock} screenOptions={{ headerShown: false }}>
      <Tab.Screen name="Today" component={TodayScreen} />
      <Tab.Screen name="Inbox" component={InboxScreen} />
      {dealership.assistantEnabled && (
        <Tab.Screen name="Assistant" component={AssistantScreen} />
      )}
      <Tab.Screen name="Settings" component={SettingsScreen} />
    </Tab.Navigator>
  );
}
