import ChevronRight from 'lucide-react-native/icons/chevron-right';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { customerStrings } from '../../constants/strings/customers';
import { worklistStrings } from '../../constants/strings/worklist';
import { palette, type Tone } from '../../constants/theme';
import type { Entry } from '../../services/api/customerEntries';
import { Card } from '../common/layout/Card';
import { AppText } from '../common/text/AppText';
import { Pill } from '../common/text/Pill';
import { joined } from './wording';

const STATUS_WORDS = {
  ...customerStrings.appointments.statuses,
  ...customerStrings.leads.statuses,
};

const STATUS_TONES: Record<Entry['status'], Tone> = {
  scheduled: 'blue',
  showed: 'green',
  no_show: 'red',
  cancelled: 'muted',
  new: 'blue',
  worked: 'green',
  closed: 'muted',
};

interface EntryRowProps {
  entry: Entry;
  title: string;
  when?: string;
  onPress?: () => void;
}

/** An appointment or a lead, with its notes in full for those who cannot open it. */
export function EntryRow({
  entry: { status, vehicleOfInterest, notes },
  title,
  when,
  onPress,
}: EntryRowProps): ReactElement {
  const detail = joined(
    when,
    vehicleOfInterest && worklistStrings.row.wants(vehicleOfInterest),
  );
  return (
    <Card onPress={onPress} style={styles.row}>
      <View style={styles.words}>
        <View style={styles.head}>
          <AppText variant="strong" style={styles.title}>
            {title}
          </AppText>
          <Pill label={STATUS_WORDS[status]} tone={STATUS_TONES[status]} />
        </View>
        {[detail, notes].filter(Boolean).map((line, index) => (
          <AppText key={index} variant="small" tone="muted">
            {line}
          </AppText>
        ))}
      </View>
      {onPress && <ChevronRight size={18} color={palette.textMuted} />}
    </Card>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: 8 },
  words: { flex: 1, gap: 3 },
  head: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    gap: 8,
  },
  title: { flexShrink: 1 },
});
