import { useCallback, useEffect, useState, type ReactElement } from 'react';
import type { Conversation } from '../../core/api/inbox';
import { DockFade } from '../components/common/layout/DockFade';
import { Screen } from '../components/common/layout/Screen';
import { ConversationMenu } from '../components/inbox/ConversationMenu';
import { InboxHeader } from '../components/inbox/InboxHeader';
import { InboxList } from '../components/inbox/InboxList';
import { useInbox } from '../hooks/inbox/useInbox';
import { useLargeText } from '../hooks/useLargeText';
import { askAlertPermission } from '../services/device/alerts';

export function InboxScreen(): ReactElement {
  const inbox = useInbox();
  const cramped = useLargeText();
  // The row as it was when held, so that closing cannot cover a newer text.
  const [menu, setMenu] = useState<{ row: Conversation; open: boolean }>();
  const openMenu = useCallback(
    (row: Conversation) => setMenu({ row, open: true }),
    [],
  );
  useEffect(askAlertPermission, []);

  const header = <InboxHeader inbox={inbox} />;
  return (
    <Screen header={cramped ? null : header}>
      <InboxList
        inbox={inbox}
        header={cramped ? header : null}
        onHold={openMenu}
      />
      <DockFade />
      {menu && (
        <ConversationMenu
          visible={menu.open}
          onClose={() => setMenu({ ...menu, open: false })}
          name={menu.row.name}
          conversation={menu.row}
        />
      )}
    </Screen>
  );
}
