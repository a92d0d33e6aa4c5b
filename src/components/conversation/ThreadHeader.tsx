import { useNavigation } from '@react-navigation/native';
import Ban from 'lucide-react-native/icons/ban';
import Ellipsis from 'lucide-react-native/icons/ellipsis';
import UserRound from 'lucide-react-native/icons/user-round';
import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { ThreadHead } from '../../../core/api/inbox';
import { phoneLabel } from '../../../core/names';
import { threadStrings } from '../../constants/strings/inbox';
import { layout } from '../../constants/theme';
import { useConversationActions } from '../../hooks/inbox/useConversationActions';
import { useKeyboardOpen } from '../../hooks/useKeyboard';
import { useLargeText } from '../../hooks/useLargeText';
import { usePersonName } from '../../hooks/usePersonName';
import { IconButton } from '../common/buttons/IconButton';
import { BackHeader } from '../common/layout/BackHeader';
import type { MenuItem } from '../common/overlays/MenuSheet';
import { AppText } from '../common/text/AppText';
import { ConversationMenu } from '../inbox/ConversationMenu';
import { ThreadFigures } from './ThreadFigures';

/** Large text leaves no room for the details, so they move into the menu. */
export function ThreadHeader({ head }: { head: ThreadHead }): ReactElement {
  const { customerId, name, figures } = head;
  const navigation = useNavigation();
  const { askToOptOut } = useConversationActions();
  const owner = usePersonName()(head.assignedUserId);
  const cramped = useLargeText();
  const keyboardOpen = useKeyboardOpen();
  const [menuOpen, setMenuOpen] = useState(false);

  const phone = head.phone && phoneLabel(head.phone);
  const subtitle = !phone || phone === name ? owner : `${phone} · ${owner}`;
  const strip = figures && <ThreadFigures figures={figures} />;
  const items: MenuItem[] = [];
  if (figures) {
    items.push({
      label: threadStrings.viewCustomer,
      icon: UserRound,
      onPress: () => navigation.navigate('Customer', { customerId }),
    });
  }
  if (!head.optedOut) {
    items.push({
      label: threadStrings.optOut.action,
      icon: Ban,
      destructive: true,
      onPress: () => askToOptOut(customerId, name),
    });
  }

  return (
    <>
      <BackHeader
        title={name}
        subtitle={cramped ? undefined : subtitle}
        actions={
          <IconButton
            icon={Ellipsis}
            label={threadStrings.menu}
            onPress={() => setMenuOpen(true)}
          />
        }
      />
      {strip && !cramped && !keyboardOpen && (
        <View style={styles.strip}>{strip}</View>
      )}
      <ConversationMenu
        visible={menuOpen}
        onClose={() => setMenuOpen(false)}
        name={name}
        conversation={head.conversation}
        moreItems={items}
        onDealtWith={() => navigation.isFocused() && navigation.goBack()}
      >
        <AppText variant="mono" tone="muted">
          {subtitle}
        </AppText>
        {cramped && strip}
      </ConversationMenu>
    </>
  );
}

const styles = StyleSheet.create({
  strip: { paddingHorizontal: layout.margin, paddingBottom: 6 },
});
