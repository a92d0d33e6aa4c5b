import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import type { AnswerCard } from '../../../core/api/assistant';
import { InboxRow } from '../inbox/InboxRow';
import { VehicleRow } from '../inventory/VehicleRow';
import { CustomerResult } from './CustomerResult';
import { DraftResult } from './DraftResult';

export function ResultCard({ card }: { card: AnswerCard }): ReactElement {
  const navigation = useNavigation();
  switch (card.type) {
    case 'customer':
      return <CustomerResult card={card} />;
    case 'vehicle':
      return <VehicleRow vehicle={card} />;
    case 'conversation':
      return (
        <InboxRow
          conversation={card}
          onPress={() =>
            navigation.navigate('Conversation', { customerId: card.customerId })
          }
        />
      );
    case 'draft':
      return <DraftResult card={card} />;
  }
}
