import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { assistantStrings } from '../../constants/strings/assistant';
import { commonStrings } from '../../constants/strings/common';
import { layout, palette, radius } from '../../constants/theme';
import type { Turn } from '../../hooks/assistant/useTurns';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { Button } from '../common/buttons/Button';
import { AppText } from '../common/text/AppText';
import { InlineError } from '../common/text/InlineError';
import { ResultCard } from './ResultCard';

interface TurnViewProps {
  turn: Turn;
  onRetry: () => void;
}

export function TurnView({ turn, onRetry }: TurnViewProps): ReactElement {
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
});
