import Repeat from 'lucide-react-native/icons/repeat';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { FollowUp } from '../../../core/api/followUps';
import { MINUTE, storeDate } from '../../../core/time';
import { followUpAfterChanges } from '../../../core/worklist/changes';
import { nextStepStrings as words } from '../../constants/strings/nextStep';
import { tones } from '../../constants/theme';
import { useSession } from '../../context/SessionContext';
import { useNow } from '../../hooks/useNow';
import { useMarks } from '../../services/outbox/marks';
import { openNextStep } from '../../services/prompts/nextStep';
import { dayName, overdueLabel } from '../../utils/dayLabels';
import { Button } from '../common/buttons/Button';
import { Card } from '../common/layout/Card';
import { AppText } from '../common/text/AppText';

interface FollowUpCardProps {
  customer: { id: string; name: string; followUp: FollowUp | null };
  editable: boolean;
}

/** A customer's follow-up on their record, with the way to Next step. */
export function FollowUpCard({
  customer,
  editable,
}: FollowUpCardProps): ReactElement {
  const today = storeDate(useNow(MINUTE), useSession().dealership.timezone);
  const followUp = followUpAfterChanges(customer, useMarks('queued'));
  const overdue = followUp && overdueLabel(followUp.date, today);
  const tone = overdue ? 'amber' : followUp ? 'blue' : 'muted';
  return (
    <Card style={styles.card}>
      <Repeat size={20} color={tones[tone].color} />
      <View style={styles.words}>
        <AppText variant="strong" tone={followUp ? 'plain' : 'muted'}>
          {followUp
            ? `${words.card.title} · ${dayName(followUp.date, today)}`
            : words.card.none}
        </AppText>
        {overdue ? (
          <AppText variant="caption" tone="amber">
            {overdue}
          </AppText>
        ) : null}
        {followUp?.note ? (
          <AppText variant="small" tone="muted">
            {followUp.note}
          </AppText>
        ) : null}
      </View>
      {editable && (
        <Button
          variant="link"
          label={words.title}
          onPress={() =>
            openNextStep({ customerId: customer.id, name: customer.name })
          }
        />
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: {
    minHeight: 56,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    columnGap: 12,
    paddingVertical: 6,
  },
  words: {
    flexGrow: 1,
    flexShrink: 1,
    flexBasis: 130,
    gap: 2,
    paddingVertical: 6,
  },
});
