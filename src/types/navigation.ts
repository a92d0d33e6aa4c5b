import type { NavigatorScreenParams } from '@react-navigation/native';
import type { NativeStackScreenProps } from '@react-navigation/native-stack';

export type TabRoutes = {
  Today: undefined;
  Inbox: undefined;
  Assistant: undefined;
  Settings: undefined;
};

export type StackRoutes = {
  SignIn: undefined;
  CodeEntry: { email: string };
  Tabs: NavigatorScreenParams<TabRoutes> | undefined;
  Customer: { customerId: string };
  CustomerEdit: { customerId: string };
  /** With `back`, Save returns to the screen before, not to the customer. */
  AppointmentForm:
    | {
        customerId?: string;
        /** The customer's, to book offline when their record is not on the device. */
        name?: string;
        appointmentId?: string;
        date?: string;
        back?: boolean;
      }
    | undefined;
  LeadForm:
    | { customerId?: string; leadId?: string; date?: string; back?: boolean }
    | undefined;
  Conversation: { customerId: string };
  Away: undefined;
  Server: { address?: string } | undefined;
  Search: undefined;
  Import: undefined;
  Snippets: undefined;
  SnippetForm: { snippetId?: string } | undefined;
  Inventory: undefined;
  Vehicle: { vehicleId: string };
  Staff: undefined;
  StaffForm: { userId?: string } | undefined;
  StoreHours: undefined;
};

/** The `route` and `navigation` that a stack screen is given. */
export type ScreenProps<Route extends keyof StackRoutes> =
  NativeStackScreenProps<StackRoutes, Route>;

declare global {
  namespace ReactNavigation {
    interface RootParamList extends StackRoutes {}
  }
}
