import type { BottomTabBarProps } from '@react-navigation/bottom-tabs';
import ListOrdered from 'lucide-react-native/icons/list-ordered';
import MessageSquare from 'lucide-react-native/icons/message-square';
import Settings from 'lucide-react-native/icons/settings';
import Sparkles from 'lucide-react-native/icons/sparkles';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { commonStrings } from '../constants/strings/common';
import { layout, palette, radius } from '../constants/theme';
import { useWaitingCount } from '../hooks/inbox/useWaitingCount';
import { useDockOffset } from '../hooks/useBottomClearance';
import { useKeyboardOpen } from '../hooks/useKeyboard';
import type { TabRoutes } from '../types/navigation';
import { DockTab } from './DockTab';

const ICONS = {
  Today: ListOrdered,
  Inbox: MessageSquare,
  Assistant: Sparkles,
  Settings,
};

/** The floating tab bar. It steps aside for the keyboard. */
export function Dock({
  state,
  navigation,
}: BottomTabBarProps): ReactElement | null {
  const waiting = useWaitingCount();
  const bottom = useDockOffset();
  if (useKeyboardOpen()) {
    return null;
  }
  return (
    <View collapsable={false} role="tablist" style={[styles.dock, { bottom }]}>
      {state.routes.map((route, index) => {
        const name = route.name as keyof TabRoutes;
        return (
          <DockTab
            key={route.key}
            label={commonStrings.tabs[name]}
            icon={ICONS[name]}
            active={index === state.index}
            count={name === 'Inbox' ? waiting : 0}
            onPress={() => {
              // Lists hear this, and scroll to the top on a second tap.
              navigation.emit({
                type: 'tabPress',
                target: route.key,
                canPreventDefault: true,
              });
              navigation.navigate(name);
            }}
          />
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  dock: {
    position: 'absolute',
    left: 12,
    right: 12,
    height: layout.dockHeight,
    flexDirection: 'row',
    paddingHorizontal: 2,
    borderRadius: radius.pill,
    borderWidth: 1,
    borderColor: palette.borderStrong,
    backgroundColor: palette.card,
  },
});
