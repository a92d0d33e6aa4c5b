import { useNavigation } from '@react-navigation/native';
import CircleAlert from 'lucide-react-native/icons/circle-alert';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { inboxStrings } from '../../constants/strings/inbox';
import { layout, palette, tones } from '../../constants/theme';
import { useOutgoingTexts } from '../../services/outbox/texts';
import { Card } from '../common/layout/Card';
import { AppText } from '../common/text/AppText';

/** A refused text may have no conversation, and so no row to lead to it. */
export function RefusedTexts(): ReactElement {
  const navigation = useNavigation();
  const refused = useOutgoingTexts().filter(text => text.error);
  const names = new Map(refused.map(text => [text.customerId, text.name]));
  return (
    <>
      {[...names].map(([customerId, name]) => (
        <Card
          key={customerId}
          onPress={() => navigation.navigate('Conversation', { customerId })}
          style={styles.card}
        >
          <CircleAlert size={18} color={palette.red} />
          <AppText variant="label" tone="red" style={styles.words}>
            {inboxStrings.notSentTo(name)}
          </AppText>
        </Card>
      ))}
    </>
  );
}

const styles = StyleSheet.create({
  card: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 8,
    marginHorizontal: layout.margin,
    marginBottom: layout.rowGap,
    backgroundColor: tones.red.tint,
  },
  words: { flex: 1 },
});
