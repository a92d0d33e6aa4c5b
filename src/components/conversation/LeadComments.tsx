import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import type { ThreadHead } from '../../../core/api/inbox';
import { MINUTE, storeDate } from '../../../core/time';
import { threadStrings } from '../../constants/strings/inbox';
import { useSession } from '../../context/SessionContext';
import { useNow } from '../../hooks/useNow';
import { dayLabel } from '../../utils/thread';
import { Card } from '../common/layout/Card';
import { AppText } from '../common/text/AppText';

/** What came with the lead, so that the first text can answer it. */
export function LeadComments({
  lead: { source, receivedAt, vehicleOfInterest, notes },
}: {
  lead: NonNullable<ThreadHead['lead']>;
}): ReactElement {
  const { timezone } = useSession().dealership;
  const today = storeDate(useNow(MINUTE), timezone);
  const day = dayLabel(storeDate(Date.parse(receivedAt), timezone), today);
  return (
    <Card style={styles.card}>
      <AppText variant="eyebrow" tone="muted">
        {[threadStrings.lead, source, day].filter(Boolean).join(' · ')}
      </AppText>
      {vehicleOfInterest ? (
        <AppText variant="strong">{vehicleOfInterest}</AppText>
      ) : null}
      <AppText selectable>{notes}</AppText>
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: 4, marginVertical: 8 },
});
