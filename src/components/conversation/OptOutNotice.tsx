import Ban from 'lucide-react-native/icons/ban';
import CirclePause from 'lucide-react-native/icons/circle-pause';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { threadStrings } from '../../constants/strings/inbox';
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
  const origin = known?.optOutOrigin ?? 'request';
  const dismiss = () => askToDismiss(customerId, !known?.optOutPending);

  if (known?.optOutPending) {
    return (
      <View>
        <NoticeLine
          icon={CirclePause}
          tone="amber"
          message={words.paused[origin]}
        />
        <View style={styles.choices}>
          <Chip
            label={words.confirm}
            onPress={() => askToOptOut(customerId, known.name)}
          />
          <Chip label={threadStrings.dismiss} onPress={dismiss} />
        </View>
      </View>
    );
  }
  return (
    <View>
      <NoticeLine icon={Ban} tone="red" message={words.done[origin]} />
      {origin === 'oldNumber' && (
        <View style={styles.choices}>
          <Chip label={words.someoneElse} onPress={dismiss} />
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  choices: { flexDirection: 'row', flexWrap: 'wrap', columnGap: 7 },
});
