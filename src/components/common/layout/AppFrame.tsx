import type { PropsWithChildren, ReactElement } from 'react';
import { StatusBar, StyleSheet, View } from 'react-native';
import { column, palette } from '../../../constants/theme';
import { useKeyboardWatch } from '../../../hooks/useKeyboard';
import { ConfirmHost } from '../overlays/ConfirmHost';
import { ToastHost } from '../overlays/ToastHost';

/** The dark page, the centred column, and what floats over every screen. */
export function AppFrame({ children }: PropsWithChildren): ReactElement {
  useKeyboardWatch();
  return (
    <View style={styles.page}>
      <StatusBar barStyle="light-content" />
      <View style={styles.column}>
        {children}
        <ToastHost />
        <ConfirmHost />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  page: { flex: 1, backgroundColor: palette.page },
  column: { ...column, flex: 1 },
});
