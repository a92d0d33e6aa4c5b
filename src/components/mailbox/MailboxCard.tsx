import Check from 'lucide-react-native/icons/check';
import CircleAlert from 'lucide-react-native/icons/circle-alert';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { MailboxStatus } from '../../../core/api/mailbox';
import { agoLabel, MINUTE } from '../../../core/time';
import { mailboxStrings as words } from '../../constants/strings/mailbox';
import { useNow } from '../../hooks/useNow';
import { Card } from '../common/layout/Card';
import { AppText } from '../common/text/AppText';
import { Pill } from '../common/text/Pill';

type MailboxCardProps = Pick<MailboxStatus, 'mailboxes' | 'lastLeadAt'>;

export function MailboxCard({
  mailboxes,
  lastLeadAt,
}: MailboxCardProps): ReactElement {
  const now = useNow(MINUTE);
  return (
    <Card style={styles.card}>
      {mailboxes.length === 0 && (
        <View style={styles.mailbox}>
          <AppText variant="strong">{words.notSetUp}</AppText>
          <AppText variant="small" tone="muted">
            {words.howToSetUp}
          </AppText>
        </View>
      )}
      {mailboxes.map(({ name, problem }) => (
        <View key={name} style={styles.mailbox}>
          {problem ? (
            <Pill label={words.notConnected} tone="red" icon={CircleAlert} />
          ) : (
            <Pill label={words.connected} tone="green" icon={Check} />
          )}
          <AppText variant="strong">{name}</AppText>
          {problem && (
            <AppText variant="small" tone="red">
              {words.problems[problem]} {words.leadsWait}
            </AppText>
          )}
        </View>
      ))}
      <AppText variant="small" tone="muted">
        {lastLeadAt
          ? words.lastLead(agoLabel(now - Date.parse(lastLeadAt)))
          : words.noLeadYet}
      </AppText>
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: 12 },
  mailbox: { gap: 6 },
});
