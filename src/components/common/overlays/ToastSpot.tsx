import { useDeferredValue, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { column, layout, palette, radius } from '../../../constants/theme';
import { useDockOffset } from '../../../hooks/useBottomClearance';
import { useDoubleTapGuard } from '../../../hooks/useDoubleTapGuard';
import {
  hideToast,
  useToast,
  type ToastAction,
} from '../../../services/prompts/toast';
import { Button } from '../buttons/Button';
import { AppText } from '../text/AppText';

function ActionLink({ label, onPress }: ToastAction): ReactElement {
  return (
    <View {...useDoubleTapGuard()}>
      <Button
        variant="link"
        label={label}
        onPress={() => {
          hideToast();
          onPress();
        }}
      />
    </View>
  );
}

/** Draws the toast above the dock or, when `high`, under the status bar. */
export function ToastSpot({ high }: { high: boolean }): ReactElement {
  // What the toast tells of is drawn first. It goes without delay.
  const latest = useToast();
  const drawn = useDeferredValue(latest);
  const toast = latest && drawn;
  const top = useSafeAreaInsets().top + 6;
  const bottom = useDockOffset() + layout.dockHeight + 10;
  return (
    <View
      collapsable={false}
      aria-live="polite"
      style={[styles.host, high ? { top } : { bottom }]}
    >
      {toast && (
        <View
          style={[
            styles.toast,
            toast.tone === 'red' && styles.failure,
            !toast.action && styles.untouchable,
          ]}
        >
          <View style={styles.words}>
            <AppText variant="small" tone={toast.tone}>
              {toast.message}
            </AppText>
            {toast.detail ? (
              <AppText variant="caption" tone="muted">
                {toast.detail}
              </AppText>
            ) : null}
          </View>
          <View style={styles.actions}>
            {[toast.action, toast.secondAction].map(
              action => action && <ActionLink key={action.label} {...action} />,
            )}
          </View>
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
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'flex-end',
    columnGap: 12,
    paddingHorizontal: 16,
    borderRadius: radius.field,
    borderWidth: 1,
    borderColor: palette.blueBorder,
    backgroundColor: palette.raised,
    boxShadow: `0 0 20px 8px ${palette.scrim}`,
  },
  failure: { borderColor: palette.red },
  untouchable: { pointerEvents: 'none' },
  words: { flexGrow: 1, flexShrink: 1, flexBasis: 150, paddingVertical: 12 },
  actions: { flexDirection: 'row', columnGap: 16 },
});
