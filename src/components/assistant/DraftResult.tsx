import { useNavigation } from '@react-navigation/native';
import MessageSquare from 'lucide-react-native/icons/message-square';
import { useRef, useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import type { DraftCard } from '../../../core/api/assistant';
import { STATUS_LOOKS } from '../../constants/statusLooks';
import { assistantStrings as words } from '../../constants/strings/assistant';
import { palette } from '../../constants/theme';
import { useSession } from '../../context/SessionContext';
import { useThread } from '../../hooks/inbox/useThread';
import { readDraft, setDraft } from '../../services/outbox/drafts';
import type { Bubble } from '../../types/inbox';
import { Button } from '../common/buttons/Button';
import { Card } from '../common/layout/Card';
import { AppText } from '../common/text/AppText';

/** The first text that the user has written to a customer since this mounted. */
function useTextSince(customerId: string): Bubble | undefined {
  const { user } = useSession();
  const { bubbles, query } = useThread(customerId);
  const own = bubbles.filter(({ authorUserId }) => authorUserId === user.id);
  const [earlierIds, setEarlierIds] = useState<string[]>();
  if (!earlierIds && query.isFetchedAfterMount) {
    setEarlierIds(own.map(({ id }) => id));
  }
  return earlierIds && own.filter(({ id }) => !earlierIds.includes(id)).pop();
}

/** A draft or, once the user has texted, what was really sent and how it fared. */
export function DraftResult({ card }: { card: DraftCard }): ReactElement {
  const { id: customerId, name, body } = card;
  const navigation = useNavigation();
  const text = useTextSince(customerId);
  const opened = useRef(false);

  function open(): void {
    const stillInComposer = opened.current && readDraft(customerId) !== '';
    if (!text && !stillInComposer) {
      setDraft(customerId, body);
    }
    opened.current = true;
    navigation.navigate('Conversation', { customerId });
  }

  return (
    <Card style={styles.draft}>
      <AppText variant="eyebrow" tone="blue">
        {text
          ? words.textTo(name, STATUS_LOOKS[text.status]?.label)
          : words.draftFor(name)}
      </AppText>
      <AppText selectable>{text?.body ?? body}</AppText>
      <Button
        variant={text && 'secondary'}
        icon={MessageSquare}
        label={text ? words.viewConversation : words.openDraft}
        onPress={open}
      />
    </Card>
  );
}

const styles = StyleSheet.create({
  draft: { gap: 10, borderColor: palette.blueBorder },
});
