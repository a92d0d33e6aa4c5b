import { useNavigation } from '@react-navigation/native';
import { useInfiniteQuery } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import type { Contact } from '../../../core/api/customers';
import { STATUS_LOOKS } from '../../constants/statusLooks';
import { customerStrings } from '../../constants/strings/customers';
import { inboxStrings } from '../../constants/strings/inbox';
import { useSession } from '../../context/SessionContext';
import { usePersonName } from '../../hooks/usePersonName';
import { describeError } from '../../services/api/apiError';
import { threadQuery } from '../../services/cache/inboxQueries';
import { bubblesOf } from '../../utils/thread';
import { Card } from '../common/layout/Card';
import { Pill } from '../common/text/Pill';
import { RecordSection } from './RecordSection';
import { Remark } from './Remark';

const SHOWN = 3;
const words = customerStrings.texts;

/** The end of the customer's thread, from the copy that the inbox keeps live. */
export function TextsSection({
  customer,
}: {
  customer: Contact;
}): ReactElement {
  const { navigate } = useNavigation();
  const { user } = useSession();
  const nameOf = usePersonName();
  const { data, error } = useInfiniteQuery(threadQuery(customer.id));
  const { head, items = [] } = data?.pages[0] ?? {};
  const texts = bubblesOf(items, [], {
    userId: user.id,
    paused: !!head?.optOutPending,
  });
  const meanwhile = error ? describeError(error) : words.loading;
  return (
    <RecordSection words={data ? words : { ...words, none: meanwhile }}>
      {head?.optedOut && <Pill label={inboxStrings.optedOut} tone="red" />}
      {head?.optOutPending && (
        <Pill label={inboxStrings.optOutPending} tone="amber" />
      )}
      {texts.length > 0 && (
        <Card
          style={styles.card}
          onPress={() => navigate('Conversation', { customerId: customer.id })}
        >
          {texts
            .slice(0, SHOWN)
            .reverse()
            .map(({ id, direction, authorUserId, status, at, body }) => (
              <Remark
                key={id}
                who={direction === 'in' ? customer.name : nameOf(authorUserId)}
                at={at}
                status={STATUS_LOOKS[status]?.label}
                body={body}
                numberOfLines={3}
              />
            ))}
        </Card>
      )}
    </RecordSection>
  );
}

const styles = StyleSheet.create({ card: { gap: 12 } });
