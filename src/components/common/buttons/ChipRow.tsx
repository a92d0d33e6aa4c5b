import type { PropsWithChildren, ReactElement } from 'react';
import {
  ScrollView,
  StyleSheet,
  useWindowDimensions,
  View,
} from 'react-native';
import { layout } from '../../../constants/theme';

/** A line of chips that scrolls sideways, from edge to edge. */
export function ChipRow({ children }: PropsWithChildren): ReactElement {
  // A mouse cannot drag the line, so in a wide window it wraps instead.
  if (useWindowDimensions().width > layout.columnWidth) {
    return <View style={[styles.content, styles.wrapped]}>{children}</View>;
  }
  return (
    <ScrollView
      horizontal
      showsHorizontalScrollIndicator={false}
      keyboardShouldPersistTaps="handled"
      style={styles.row}
      contentContainerStyle={styles.content}
    >
      {children}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  row: { flexGrow: 0, flexShrink: 0 },
  content: { columnGap: 5, paddingHorizontal: layout.margin },
  wrapped: { flexDirection: 'row', flexWrap: 'wrap' },
});
