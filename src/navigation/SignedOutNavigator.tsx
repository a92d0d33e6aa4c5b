import {
  NavigationContainer,
  type InitialState,
  type LinkingOptions,
} from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { useEffect, useState, type ReactElement } from 'react';
import { BUILT_IN_SERVER } from '../constants/server';
import { CodeEntryScreen } from '../screens/CodeEntryScreen';
import { ServerScreen } from '../screens/ServerScreen';
import { SignInScreen } from '../screens/SignInScreen';
import {
  forgetCodeRequest,
  restoreCodeRequest,
} from '../services/session/codeRequests';
import { useServerAddress } from '../services/session/serverAddress';
import type { StackRoutes } from '../types/navigation';
import { containerLook } from './containerLook';
import { linking } from './linking';

const Stack = createNativeStackNavigator<StackRoutes>();

/** Any other link waits, untouched, for the signed-in navigator. */
const serverLinking: LinkingOptions<StackRoutes> = {
  ...linking,
  config: { initialRouteName: 'SignIn', screens: { Server: 'server' } },
};

async function whereSignInStopped(): Promise<InitialState | undefined> {
  const email = (await restoreCodeRequest())?.email;
  return email
    ? { routes: [{ name: 'SignIn' }, { name: 'CodeEntry', params: { email } }] }
    : undefined;
}

export function SignedOutNavigator(): ReactElement | null {
  const address = useServerAddress();
  const [start, setStart] = useState<{ state?: InitialState }>();
  useEffect(() => {
    void whereSignInStopped().then(state => setStart({ state }));
  }, []);

  return !start ? null : (
    <NavigationContainer
      {...containerLook}
      initialState={start.state}
      linking={BUILT_IN_SERVER ? undefined : serverLinking}
    >
      <Stack.Navigator screenOptions={{ headerShown: false }}>
        <Stack.Group navigationKey={address ?? 'none'}>
          {address && (
            <>
              <Stack.Screen name="SignIn" component={SignInScreen} />
              <Stack.Screen
                name="CodeEntry"
                component={CodeEntryScreen}
                listeners={{ beforeRemove: forgetCodeRequest }}
              />
            </>
          )}
          <Stack.Screen name="Server" component={ServerScreen} />
        </Stack.Group>
      </Stack.Navigator>
    </NavigationContainer>
  );
}
