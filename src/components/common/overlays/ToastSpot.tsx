import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { column, layout, palette, radius } from '../../../constants/theme';
import { useDockOffset } from '../../../hooks/useBottomClearance';
import { hideToast, useToast } from '../../../services/prompts/toast';
import { Button } from '../buttons/Button';
import { AppText } from '../text/AppText';

/** Draws the toast above the dock or, when `high`, under the status bar. */
export function ToastSpot({ high }: { high: boolean }): ReactElement {
  const toast = useToast();
  const top = useSafeAreaInsets().top + 6;
  const bottom = useDockOffset() + layout.dockHeight + 10;
  return (
    <View aria-live="polite" style={[styles.host, high ? { top } : { bottom }]}>
      {toast && (
        <View
          style={[
            styles.toast,
            toast.tone === 'red' && styles.failure,
            !toast.action && styles.untouchable,
          ]}
        >
          <AppText variant="small" tone={toast.tone} style={styles.message}>
            {toast.message}
          </AppText>
          {toast.action && (
            <Button
              variant="link"
              label={toast.action.label}
              onPress={() => {
                hideToast();
                toast.action?.onPress();
              }}
            />
          )}
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  host: {
    position: 'absolute',
    ...column,
    paddingHorizontal: layout.margin,
    pointerEvents: 'box-none',
  },
  toast: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 12,
    paddingHorizontal: 16,
    borderRadius: radius.field,
    borderWidth: 1,
    borderColor: palette.blueBorder,
    backgroundColor: palette.raised,
    boxShadow: `0 0 20px 8px ${palette.scrim}`,
  },
  failure: { borderColor: palette.red },
  untouchable: { pointerEvents: 'none' },
  message: { flex: 1, paddingVertical: 14 },
});
