import { useNavigation } from '@react-navigation/native';
import ChevronLeft from 'lucide-react-native/icons/chevron-left';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { commonStrings } from '../../../constants/strings/common';
import { headerLine } from '../../../constants/theme';
import { IconButton } from '../buttons/IconButton';
import { AppText } from '../text/AppText';

interface BackHeaderProps {
  title?: string;
  subtitle?: string;
  /** Round buttons at the right. */
  actions?: ReactNode;
}

export function BackHeader({
  title,
  subtitle,
  actions,
}: BackHeaderProps): ReactElement {
  const navigation = useNavigation();
  return (
    <View style={headerLine}>
      <IconButton
        icon={ChevronLeft}
        label={commonStrings.back}
        onPress={navigation.goBack}
      />
      <View style={styles.words}>
        {title ? (
          <AppText role="heading" variant="heading" numberOfLines={2}>
            {title}
          </AppText>
        ) : null}
        {subtitle ? (
          <AppText variant="mono" tone="muted" numberOfLines={2}>
            {subtitle}
          </AppText>
        ) : null}
      </View>
      {actions}
    </View>
  );
}

const styles = StyleSheet.create({
  words: { flex: 1 },
});
