import Ban from 'lucide-react-native/icons/ban';
import CirclePause from 'lucide-react-native/icons/circle-pause';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { can } from '../../../core/permissions';
import { threadStrings } from '../../constants/strings/inbox';
import { useSession } from '../../context/SessionContext';
import { useConversationActions } from '../../hooks/inbox/useConversationActions';
import type { Thread } from '../../hooks/inbox/useThread';
import { Chip } from '../common/buttons/Chip';
import { NoticeLine } from './NoticeLine';

const words = threadStrings.optOut;

/** Says why the composer is off, and offers the decision that is still open. */
export function OptOutNotice({
  thread: { customerId, known },
}: {
  thread: Thread;
}): ReactElement {
  const { askToOptOut, askToDismiss } = useConversationActions();
  const mayDismiss = can(useSession().user, 'dismissOptOut');
  if (!known?.optOutPending || known.optedOut) {
    return <NoticeLine icon={Ban} tone="red" message={words.done} />;
  }
  return (
    <View>
      <NoticeLine
        icon={CirclePause}
        tone="amber"
        message={
          mayDismiss
            ? words.pending
            : `${words.pending} ${words.managerDismisses}`
        }
      />
      <View style={styles.choices}>
        <Chip
          label={words.confirm}
          onPress={() => askToOptOut(customerId, known.name)}
        />
        {mayDismiss && (
          <Chip
            label={words.dismiss}
            onPress={() => askToDismiss(customerId)}
          />
        )}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  choices: { flexDirection: 'row', flexWrap: 'wrap', columnGap: 7 },
});
