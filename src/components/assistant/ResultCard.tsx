import { useNavigation } from '@react-navigation/native';
import MessageSquare from 'lucide-react-native/icons/message-square';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import type { AnswerCard, DraftCard } from '../../../core/api/assistant';
import { assistantStrings as words } from '../../constants/strings/assistant';
import { palette } from '../../constants/theme';
import { setDraft } from '../../services/outbox/drafts';
import { Button } from '../common/buttons/Button';
import { Card } from '../common/layout/Card';
import { AppText } from '../common/text/AppText';
import { InboxRow } from '../inbox/InboxRow';
import { VehicleRow } from '../inventory/VehicleRow';
import { CustomerResult } from './CustomerResult';

export function ResultCard({ card }: { card: AnswerCard }): ReactElement {
  const navigation = useNavigation();
  const openThread = (customerId: string) =>
    navigation.navigate('Conversation', { customerId });

  function openDraft({ id, body }: DraftCard): void {
    setDraft(id, body);
    openThread(id);
  }

  switch (card.type) {
    case 'customer':
      return <CustomerResult card={card} />;
    case 'vehicle':
      return <VehicleRow vehicle={card} />;
    case 'conversation':
      return (
        <InboxRow
          conversation={card}
          onPress={() => openThread(card.customerId)}
        />
      );
    case 'draft':
      return (
        <Card style={styles.draft}>
          <AppText variant="eyebrow" tone="blue">
            {words.draftFor(card.name)}
          </AppText>
          <AppText selectable>{card.body}</AppText>
          <Button
            icon={MessageSquare}
            label={words.openDraft}
            onPress={() => openDraft(card)}
          />
        </Card>
      );
  }
}

const styles = StyleSheet.create({
  draft: { gap: 10, borderColor: palette.blueBorder },
});
