import { useNavigation } from '@react-navigation/native';
import Mail from 'lucide-react-native/icons/mail';
import MessageSquare from 'lucide-react-native/icons/message-square';
import Phone from 'lucide-react-native/icons/phone';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { SearchMatch } from '../../../core/api/customers';
import { phoneLabel } from '../../../core/names';
import { canBeTexted } from '../../../core/smsText';
import { searchStrings as words } from '../../constants/strings/search';
import { worklistStrings } from '../../constants/strings/worklist';
import { layout } from '../../constants/theme';
import { useSession } from '../../context/SessionContext';
import { useLargeText } from '../../hooks/useLargeText';
import { usePersonName } from '../../hooks/usePersonName';
import { callNumber, writeEmail } from '../../services/prompts/handOff';
import { IconButton } from '../common/buttons/IconButton';
import { Tappable } from '../common/buttons/Tappable';
import { Card } from '../common/layout/Card';
import { AppText } from '../common/text/AppText';

/** Opens the record or, for a colleague's customer, the conversation. */
export function MatchRow({ match }: { match: SearchMatch }): ReactElement {
  const { id: customerId, name, phone, email, assignedUserId, limited } = match;
  const { navigate } = useNavigation();
  const { user } = useSession();
  const nameOf = usePersonName();
  const stacked = useLargeText();
  const toConversation = () => navigate('Conversation', { customerId });
  const toRecord = () => navigate('Customer', { customerId });
  const number = phone && phoneLabel(phone);
  const details = [
    email,
    assignedUserId !== user.id &&
      worklistStrings.row.rep(nameOf(assignedUserId)),
  ].filter(line => line && line !== name);
  return (
    <Card style={[styles.card, !stacked && styles.line]}>
      <Tappable
        onPress={limited ? toConversation : toRecord}
        style={[styles.words, !stacked && styles.fill]}
      >
        <AppText variant="name">{name}</AppText>
        {number && number !== name ? (
          <AppText variant="mono" tone="muted">
            {number}
          </AppText>
        ) : null}
        {details.map((line, index) => (
          <AppText key={index} variant="small" tone="muted" numberOfLines={1}>
            {line}
          </AppText>
        ))}
      </Tappable>
      <View style={styles.actions}>
        {phone && canBeTexted(phone) ? (
          <IconButton
            icon={Phone}
            label={words.call(name)}
            onPress={() => callNumber(phone)}
          />
        ) : null}
        {phone ? (
          <IconButton
            icon={MessageSquare}
            label={words.text(name)}
            onPress={toConversation}
          />
        ) : null}
        {!phone && email ? (
          <IconButton
            icon={Mail}
            label={words.email(name)}
            onPress={() => writeEmail(email)}
          />
        ) : null}
      </View>
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: 8 },
  line: { flexDirection: 'row', alignItems: 'center' },
  words: { minHeight: layout.touch, justifyContent: 'center', gap: 2 },
  fill: { flex: 1 },
  actions: { flexDirection: 'row', gap: 6 },
});
