import Plus from 'lucide-react-native/icons/plus';
import { type ReactElement, Children, type ReactNode } from 'react';
import { StyleSheet, View, type ViewProps } from 'react-native';
import { layout, palette } from '../../constants/theme';
import { Tappable } from '../common/buttons/Tappable';
import { AppText } from '../common/text/AppText';

/** Two things at opposite ends of a line, or stacked if they do not fit. */
export function SpreadLine({ style, ...rest }: ViewProps): ReactElement {
  return <View {...rest} style={[styles.line, style]} />;
}

interface RecordSectionProps {
  words: { title: string; none: string; add?: string };
  /** Left out for a user who may not add. */
  onAdd?: () => void;
  children: ReactNode;
}

/** One part of a customer's record, with its Add button beside the title. */
export function RecordSection({
  words,
  onAdd,
  children,
}: RecordSectionProps): ReactElement {
  return (
    <View>
      <SpreadLine style={styles.head}>
        <AppText role="heading" aria-level={2} variant="eyebrow" tone="muted">
          {words.title}
        </AppText>
        {onAdd && (
          <Tappable onPress={() => onAdd()} style={styles.add}>
            <Plus size={16} color={palette.blue} />
            <AppText variant="label" tone="blue" style={styles.label}>
              {words.add}
            </AppText>
          </Tappable>
        )}
      </SpreadLine>
      <View style={styles.rows}>
        {Children.toArray(children).length > 0 ? (
          children
        ) : (
          <AppText variant="small" tone="muted">
            {words.none}
          </AppText>
        )}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  line: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    alignContent: 'center',
    justifyContent: 'space-between',
    columnGap: 12,
  },
  head: { minHeight: layout.touch, marginTop: -8 },
  add: {
    minHeight: layout.touch,
    flexShrink: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 4,
  },
  label: { flexShrink: 1 },
  rows: { gap: layout.rowGap },
});
