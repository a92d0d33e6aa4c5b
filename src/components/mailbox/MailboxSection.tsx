import { useQuery } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { SECOND } from '../../../core/time';
import { mailboxStrings } from '../../constants/strings/mailbox';
import { fetchMailbox, MAILBOX_KEY } from '../../services/api/mailbox';
import { QueryView } from '../common/layout/QueryView';
import { Section } from '../common/layout/Section';
import { AppText } from '../common/text/AppText';
import { MailboxCard } from './MailboxCard';
import { UnreadableMailCard } from './UnreadableMailCard';

/** Tells a manager whether leads are arriving, and which mails were not read. */
export function MailboxSection(): ReactElement {
  const query = useQuery({
    queryKey: MAILBOX_KEY,
    queryFn: fetchMailbox,
    staleTime: 0,
    refetchInterval: 10 * SECOND,
  });
  return (
    <Section title={mailboxStrings.title}>
      <QueryView query={query}>
        {({ unreadable, unreadableCount, ...status }) => (
          <>
            <MailboxCard {...status} />
            {unreadableCount > 0 && (
              <Section title={mailboxStrings.unreadable(unreadableCount)}>
                <AppText variant="small" tone="muted">
                  {mailboxStrings.unreadableAdvice}
                </AppText>
                {unreadable.map(mail => (
                  <UnreadableMailCard key={mail.id} mail={mail} />
                ))}
                {unreadableCount > unreadable.length && (
                  <AppText variant="small" tone="muted">
                    {mailboxStrings.more(unreadableCount - unreadable.length)}
                  </AppText>
                )}
              </Section>
            )}
          </>
        )}
      </QueryView>
    </Section>
  );
}
