import { useNavigation } from '@react-navigation/native';
import { type ReactElement, useRef, useState } from 'react';
import { StyleSheet, View, ScrollView } from 'react-native';
import type { AnswerCard } from '../../../core/api/assistant';
import { assistantStrings } from '../../constants/strings/assistant';
import { commonStrings } from '../../constants/strings/common';
import { layout, palette, radius } from '../../constants/theme';
import type { Turn, Turns } from '../../hooks/assistant/useTurns';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { Button } from '../common/buttons/Button';
import { AppText } from '../common/text/AppText';
import { InlineError } from '../common/text/InlineError';
import { InboxRow } from '../inbox/InboxRow';
import { VehicleRow } from '../inventory/VehicleRow';
import { CustomerResult } from './CustomerResult';
import { DraftResult } from './DraftResult';

function ResultCard({ card }: { card: AnswerCard }): ReactElement {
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

interface TurnViewProps {
  turn: Turn;
  onRetry: () => void;
}

function TurnView({ turn, onRetry }: TurnViewProps): ReactElement {
  const { question, answer, error } = turn;
  useAnnouncement(answer?.answerText);
  return (
    <View style={styles.turn}>
      <View style={styles.question}>
        <AppText variant="strong">{question}</AppText>
      </View>
      {error ? (
        <>
          <InlineError message={error} />
          <Button
            variant="secondary"
            label={commonStrings.retry}
            onPress={onRetry}
          />
        </>
      ) : (
        <AppText aria-live="polite" tone={answer ? 'plain' : 'muted'}>
          {answer?.answerText ?? assistantStrings.thinking}
        </AppText>
      )}
      {answer?.cards.map((card, index) => (
        <ResultCard key={index} card={card} />
      ))}
    </View>
  );
}

/** Each new question goes to the top of the screen, with its answer under it. */
export function TurnList({
  turns,
  retry,
}: Pick<Turns, 'turns' | 'retry'>): ReactElement {
  const list = useRef<ScrollView>(null);
  const shownId = useRef(0);
  const [minHeight, setMinHeight] = useState(0);
  return (
    <ScrollView
      ref={list}
      tabIndex={0}
      keyboardShouldPersistTaps="handled"
      onLayout={({ nativeEvent }) => setMinHeight(nativeEvent.layout.height)}
      contentContainerStyle={styles.content}
    >
      {turns.map(turn => (
        <View
          key={turn.id}
          style={turn === turns[turns.length - 1] && { minHeight }}
          onLayout={({ nativeEvent }) => {
            if (turn.id > shownId.current) {
              shownId.current = turn.id;
              list.current?.scrollTo({
                y: nativeEvent.layout.y,
                animated: false,
              });
            }
          }}
        >
          <TurnView turn={turn} onRetry={() => retry(turn)} />
        </View>
      ))}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  turn: { gap: layout.rowGap, paddingVertical: 12 },
  question: {
    maxWidth: '88%',
    alignSelf: 'flex-end',
    paddingHorizontal: 14,
    paddingVertical: 9,
    borderRadius: radius.card,
    backgroundColor: palette.raised,
  },
  content: { paddingHorizontal: layout.margin },
});
