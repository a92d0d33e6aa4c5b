import type { LinkingOptions } from '@react-navigation/native';
import { LINK_ROOT, pendingLink } from '../services/device/links';
import type { StackRoutes } from '../types/navigation';

export const linking: LinkingOptions<StackRoutes> = {
  prefixes: ['worklist://'],
  getInitialURL: pendingLink,
  config: {
    path: LINK_ROOT,
    // A linked screen has the tabs behind it to go back to.
    initialRouteName: 'Tabs',
    screens: {
      Tabs: {
        screens: {
          Today: 'today',
          Inbox: 'inbox',
          Assistant: 'assistant',
          Settings: 'settings',
        },
      },
      Customer: 'customers/:customerId',
      CustomerEdit: 'customers/:customerId/edit',
      AppointmentForm: 'appointment',
      LeadForm: 'lead',
      Conversation: 'conversations/:customerId',
      Search: 'search',
      Import: 'import',
      Snippets: 'snippets',
      SnippetForm: 'snippet',
      Inventory: 'inventory',
      Vehicle: 'inventory/:vehicleId',
      Server: 'server',
      Away: 'away',
      Staff: 'staff',
      StaffForm: 'staff/person',
      StoreHours: 'store-hours',
    },
  },
};
