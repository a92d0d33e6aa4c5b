import { useMutation, useQueryClient } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import type { UnreadableMail } from '../../../core/api/mailbox';
import { agoLabel, MINUTE } from '../../../core/time';
import { mailboxStrings } from '../../constants/strings/mailbox';
import { useNow } from '../../hooks/useNow';
import { describeError } from '../../services/api/apiError';
import { dismissUnreadableMail, MAILBOX_KEY } from '../../services/api/mailbox';
import { Button } from '../common/buttons/Button';
import { Card } from '../common/layout/Card';
import { AppText } from '../common/text/AppText';
import { InlineError } from '../common/text/InlineError';

interface UnreadableMailCardProps {
  mail: UnreadableMail;
}

export function UnreadableMailCard({
  mail,
}: UnreadableMailCardProps): ReactElement {
  const client = useQueryClient();
  const age = useNow(MINUTE) - Date.parse(mail.arrivedAt);
  const dismissal = useMutation({
    mutationFn: () => dismissUnreadableMail(mail.id),
    onSuccess: () => client.invalidateQueries({ queryKey: MAILBOX_KEY }),
  });
  return (
    <Card style={styles.card}>
      <AppText variant="strong">
        {mail.subject || mailboxStrings.noSubject}
      </AppText>
      <AppText variant="small" tone="muted">
        {[mail.sender, agoLabel(age)].filter(Boolean).join(' · ')}
      </AppText>
      <AppText variant="small" tone="amber">
        {mail.reason}
      </AppText>
      <InlineError
        message={dismissal.error ? describeError(dismissal.error) : undefined}
      />
      <Button
        label={mailboxStrings.dismiss}
        variant="link"
        busy={dismissal.isPending}
        onPress={dismissal.mutate}
        style={styles.dismiss}
      />
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: 4, paddingBottom: 4 },
  dismiss: { alignSelf: 'flex-start' },
});
