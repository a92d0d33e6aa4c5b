import { useNavigation } from '@react-navigation/native';
import { useQuery } from '@tanstack/react-query';
import { uniqBy } from 'es-toolkit';
import CircleAlert from 'lucide-react-native/icons/circle-alert';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { inboxStrings } from '../../constants/strings/inbox';
import { layout, palette, tones } from '../../constants/theme';
import { failedTextsQuery } from '../../services/cache/inboxQueries';
import { useOutgoingTexts } from '../../services/outbox/texts';
import { Card } from '../common/layout/Card';
import { AppText } from '../common/text/AppText';

/** The user's texts that did not go. Their rows may be closed, or not exist. */
export function NotSentCards(): ReactElement {
  const navigation = useNavigation();
  const refused = useOutgoingTexts().filter(text => text.status === 'refused');
  const { data: failed = [] } = useQuery(failedTextsQuery);
  const texts = uniqBy(
    [
      ...refused.map(text => ({ ...text, words: inboxStrings.notSentTo })),
      // One of these may have arrived, if the carrier never answered.
      ...failed.map(text => ({ ...text, words: inboxStrings.failedTo })),
    ],
    text => text.customerId,
  );
  return (
    <>
      {texts.map(({ customerId, name, words }) => (
        <Card
          key={customerId}
          onPress={() => navigation.navigate('Conversation', { customerId })}
          style={styles.card}
        >
          <CircleAlert size={18} color={palette.red} />
          <AppText variant="label" tone="red" style={styles.words}>
            {words(name)}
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
