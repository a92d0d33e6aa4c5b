import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { serverStrings } from '../../constants/strings/signIn';
import { useServerAddress } from '../../services/session/serverAddress';
import { serverLabel } from '../../utils/serverOrigin';
import { Button } from '../common/buttons/Button';
import { AppText } from '../common/text/AppText';

export function ServerLine(): ReactElement {
  const navigation = useNavigation();
  const address = useServerAddress();
  return (
    <View style={styles.line}>
      <AppText variant="mono" tone="muted">
        {serverLabel(address ?? '')}
      </AppText>
      <Button
        variant="link"
        label={serverStrings.change}
        onPress={() => navigation.navigate('Server')}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  line: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    columnGap: 16,
  },
});
