import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useStoreToday } from '../../hooks/customer/useStoreToday';
import { AppText } from '../common/text/AppText';
import { joined, momentLabel } from './wording';

interface RemarkProps {
  who: string;
  at: string;
  status?: string;
  body: string;
  numberOfLines?: number;
}

/** A note or a text, under who wrote it and when. */
export function Remark({
  who,
  at,
  status,
  body,
  numberOfLines,
}: RemarkProps): ReactElement {
  const { today } = useStoreToday();
  return (
    <View style={styles.remark}>
      <AppText variant="caption" tone="muted">
        {joined(who, momentLabel(at, today), status)}
      </AppText>
      <AppText numberOfLines={numberOfLines}>{body}</AppText>
    </View>
  );
}

const styles = StyleSheet.create({ remark: { gap: 2 } });
