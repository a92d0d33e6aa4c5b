import {
  createBottomTabNavigator,
  type BottomTabBarProps,
} from '@react-navigation/bottom-tabs';
import type { ReactElement } from 'react';
import { useSession } from '../context/SessionContext';
import { useInboxSync } from '../hooks/inbox/useInboxSync';
import { useInventorySync } from '../hooks/inventory/useInventorySync';
import { useSessionSync } from '../hooks/useSessionSync';
import { useWorklistSync } from '../hooks/worklist/useWorklistSync';
import { AssistantScreen } from '../screens/AssistantScreen';
import { InboxScreen } from '../screens/InboxScreen';
import { SettingsScreen } from '../screens/SettingsScreen';
import { TodayScreen } from '../screens/TodayScreen';
import type { TabRoutes } from '../types/navigation';
import { Dock } from './Dock';

const Tab = createBottomTabNavigator<TabRoutes>();

const renderDock = (props: BottomTabBarProps) => <Dock {...props} />;

/** Always at the foot of the signed-in stack, so the sync hooks live here. */
export function TabNavigator(): ReactElement {
  const { dealership } = useSession();
  useSessionSync();
  useWorklistSync();
  useInboxSync();
  useInventorySync();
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
