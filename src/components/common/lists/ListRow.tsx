import type { LucideIcon } from 'lucide-react-native';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { palette } from '../../../constants/theme';
import { Card } from '../layout/Card';
import { AppText } from '../text/AppText';

interface ListRowProps {
  title: string;
  subtitle?: string;
  icon?: LucideIcon;
  /** Goes before the chevron: a pill or a figure. */
  trailing?: ReactNode;
  onPress?: () => void;
}

export function ListRow({
  title,
  subtitle,
  icon: Icon,
  trailing,
  onPress,
}: ListRowProps): ReactElement {
  return (
    <Card onPress={onPress} style={styles.row}>
      {Icon && <Icon size={20} color={palette.blue} />}
      <View style={styles.content}>
        <View style={styles.words}>
          <AppText variant="strong">{title}</AppText>
          {subtitle ? (
            <AppText variant="small" tone="muted">
              {subtitle}
            </AppText>
          ) : null}
        </View>
        {trailing ? <View>{trailing}</View> : null}
      </View>
      {onPress && <ChevronRight size={18} color={palette.textMuted} />}
    </Card>
  );
}

const styles = StyleSheet.create({
  row: { minHeight: 56, flexDirection: 'row', alignItems: 'center', gap: 12 },
  content: {
    flex: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    gap: 8,
  },
  words: { flexGrow: 1, flexShrink: 1, gap: 2 },
});
