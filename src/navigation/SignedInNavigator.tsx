import { NavigationContainer } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import type { ReactElement } from 'react';
import { can } from '../../core/permissions';
import { NextStepHost } from '../components/nextStep/NextStepHost';
import { BUILT_IN_SERVER } from '../constants/server';
import { useSession } from '../context/SessionContext';
import type { StackRoutes } from '../types/navigation';
import { containerLook } from './containerLook';
import { keyedByParams } from './keyedByParams';
import { later } from './later';
import { linking } from './linking';
import { TabNavigator } from './TabNavigator';

const Stack = createNativeStackNavigator<StackRoutes>();

const AppointmentFormScreen = later('AppointmentFormScreen');
const AwayScreen = later('AwayScreen');
const ConversationScreen = later('ConversationScreen');
const CustomerEditScreen = later('CustomerEditScreen');
const CustomerScreen = later('CustomerScreen');
const InventoryScreen = later('InventoryScreen');
const LeadFormScreen = later('LeadFormScreen');
const ServerScreen = later('ServerScreen');
const SnippetFormScreen = later('SnippetFormScreen');
const SnippetsScreen = later('SnippetsScreen');
const StaffFormScreen = later('StaffFormScreen');
const StaffScreen = later('StaffScreen');
const StoreHoursScreen = later('StoreHoursScreen');
const VehicleScreen = later('VehicleScreen');
const ImportScreen = later('ImportScreen');
const SearchScreen = later('SearchScreen');

export function SignedInNavigator(): ReactElement {
  const { user } = useSession();
  return (
    <NavigationContainer {...containerLook} linking={linking}>
      <Stack.Navigator screenOptions={{ headerShown: false }}>
        <Stack.Screen name="Tabs" component={TabNavigator} />
        <Stack.Group screenLayout={keyedByParams}>
          <Stack.Screen name="Customer" component={CustomerScreen} />
          <Stack.Screen name="CustomerEdit" component={CustomerEditScreen} />
          <Stack.Screen
            name="AppointmentForm"
            component={AppointmentFormScreen}
          />
          <Stack.Screen name="LeadForm" component={LeadFormScreen} />
          <Stack.Screen name="Conversation" component={ConversationScreen} />
          <Stack.Screen name="Snippets" component={SnippetsScreen} />
          <Stack.Screen name="SnippetForm" component={SnippetFormScreen} />
          <Stack.Screen name="Inventory" component={InventoryScreen} />
          <Stack.Screen name="Vehicle" component={VehicleScreen} />
          {!BUILT_IN_SERVER && (
            <Stack.Screen name="Server" component={ServerScreen} />
          )}
          {can(user, 'setAway') && (
            <Stack.Screen name="Away" component={AwayScreen} />
          )}
          {can(user, 'manageStaff') && (
            <>
              <Stack.Screen name="Staff" component={StaffScreen} />
              <Stack.Screen name="StaffForm" component={StaffFormScreen} />
            </>
          )}
          {can(user, 'editStoreHours') && (
            <Stack.Screen name="StoreHours" component={StoreHoursScreen} />
          )}
          {can(user, 'importFiles') && (
            <Stack.Screen name="Import" component={ImportScreen} />
          )}
          <Stack.Screen name="Search" component={SearchScreen} />
        </Stack.Group>
      </Stack.Navigator>
      <NextStepHost />
    </NavigationContainer>
  );
}
