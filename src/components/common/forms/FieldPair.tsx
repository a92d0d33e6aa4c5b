import { Children, type PropsWithChildren, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useLargeText } from '../../../hooks/useLargeText';

/** Two short fields side by side, or one under the other when text is large. */
export function FieldPair({ children }: PropsWithChildren): ReactElement {
  const stacked = useLargeText();
  return (
    <View style={stacked ? styles.stacked : styles.across}>
      {Children.map(children, field => (
        <View style={!stacked && styles.half}>{field}</View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  stacked: { gap: 16 },
  across: { flexDirection: 'row', gap: 10 },
  half: { flex: 1 },
});
