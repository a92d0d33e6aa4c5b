/** Every screen but Today. A browser loads them once Today has shown. */
export { AppointmentFormScreen } from '../screens/AppointmentFormScreen';
export { AssistantScreen } from '../screens/AssistantScreen';
export { ConversationScreen } from '../screens/ConversationScreen';
export { CustomerEditScreen } from '../screens/CustomerEditScreen';
export { CustomerScreen } from '../screens/CustomerScreen';
export { InboxScreen } from '../screens/InboxScreen';
export { InventoryScreen } from '../screens/InventoryScreen';
export { LeadFormScreen } from '../screens/LeadFormScreen';
export { SettingsScreen } from '../screens/SettingsScreen';
export { SnippetFormScreen } from '../screens/SnippetFormScreen';
export { SnippetsScreen } from '../screens/SnippetsScreen';
export { StaffFormScreen } from '../screens/StaffFormScreen';
export { StaffScreen } from '../screens/StaffScreen';
export { StoreHoursScreen } from '../screens/StoreHoursScreen';
export { VehicleScreen } from '../screens/VehicleScreen';
export { SignedOutNavigator } from './SignedOutNavigator';
export { ImportScreen } from '../screens/ImportScreen';
