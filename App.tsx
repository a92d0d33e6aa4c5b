import type { ReactElement } from 'react';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import {
  initialWindowMetrics,
  SafeAreaProvider,
} from 'react-native-safe-area-context';
import { AppFrame } from './src/components/common/layout/AppFrame';
import { CrashBoundary } from './src/components/common/layout/CrashBoundary';
import { SessionProvider } from './src/context/SessionContext';
import { later } from './src/navigation/later';
import { SignedInNavigator } from './src/navigation/SignedInNavigator';

const SignedOutNavigator = later('SignedOutNavigator');

export function App(): ReactElement {
  return (
    <GestureHandlerRootView>
      <SafeAreaProvider initialMetrics={initialWindowMetrics}>
        <AppFrame>
          <SessionProvider signedOut={<SignedOutNavigator />}>
            <CrashBoundary>
              <SignedInNavigator />
            </CrashBoundary>
          </SessionProvider>
        </AppFrame>
      </SafeAreaProvider>
    </GestureHandlerRootView>
  );
}
