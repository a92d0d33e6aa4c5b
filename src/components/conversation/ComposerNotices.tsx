import type { LucideIcon } from 'lucide-react-native';
import Ban from 'lucide-react-native/icons/ban';
import CirclePause from 'lucide-react-native/icons/circle-pause';
import Mail from 'lucide-react-native/icons/mail';
import MessageSquareOff from 'lucide-react-native/icons/message-square-off';
import Moon from 'lucide-react-native/icons/moon';
import PencilLine from 'lucide-react-native/icons/pencil-line';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { holdUntil, releaseLabel } from '../../../core/hours';
import { MINUTE } from '../../../core/time';
import {
  composerStrings,
  inboxStrings,
  threadStrings,
} from '../../constants/strings/inbox';
import { tones, type Tone } from '../../constants/theme';
import { useSession } from '../../context/SessionContext';
import { useConversationActions } from '../../hooks/inbox/useConversationActions';
import { useNow } from '../../hooks/useNow';
import { usePersonName } from '../../hooks/usePersonName';
import type { KnownCustomer } from '../../services/cache/inboxCache';
import { useTypists } from '../../services/live/typing';
import { writeEmail } from '../../services/prompts/handOff';
import { Button } from '../common/buttons/Button';
import { Chip } from '../common/buttons/Chip';
import { AppText } from '../common/text/AppText';

const words = threadStrings.optOut;

interface NoticeLineProps {
  icon: LucideIcon;
  tone: Tone;
  message: string;
  /** The choices that it offers. */
  children?: ReactNode;
}

/** Something to know before writing. */
function NoticeLine({
  icon: Icon,
  tone,
  message,
  children,
}: NoticeLineProps): ReactElement {
  return (
    <View>
      <View collapsable={false} aria-live="polite" style={styles.line}>
        <Icon size={14} color={tones[tone].color} />
        <AppText variant="small" tone={tone} style={styles.message}>
          {message}
        </AppText>
      </View>
      <View style={styles.choices}>{children}</View>
    </View>
  );
}

/** Says why the composer is off, and offers the decision that is still open. */
export function OptOutNotice({
  customerId,
  name,
  optOutOrigin,
  optOutPending,
}: KnownCustomer): ReactElement {
  const { askToOptOut, askToDismiss } = useConversationActions();
  const origin = optOutOrigin ?? 'request';
  return optOutPending ? (
    <NoticeLine icon={CirclePause} tone="amber" message={words.paused[origin]}>
      <Chip
        label={words.confirm}
        onPress={() => askToOptOut(customerId, name)}
      />
      <Chip
        label={threadStrings.dismiss}
        onPress={() => askToDismiss(customerId, false)}
      />
    </NoticeLine>
  ) : (
    <NoticeLine icon={Ban} tone="red" message={words.done[origin]}>
      {origin === 'oldNumber' && (
        <Chip
          label={words.someoneElse}
          onPress={() => askToDismiss(customerId, true)}
        />
      )}
    </NoticeLine>
  );
}

/** Takes the composer's place when there is no number that a text could reach. */
export function NoNumberNotice({ phone, email }: KnownCustomer): ReactElement {
  return (
    <>
      <NoticeLine
        icon={MessageSquareOff}
        tone="muted"
        message={phone ? threadStrings.noReplies : threadStrings.noNumber}
      />
      {email ? (
        <Button
          icon={Mail}
          label={threadStrings.email}
          onPress={() => writeEmail(email)}
        />
      ) : null}
    </>
  );
}

/** Who else is replying, and when a text would leave. */
export function WritingNotices({
  customerId,
}: {
  customerId: string;
}): ReactElement {
  const { dealership } = useSession();
  const personName = usePersonName();
  const typistId = useTypists(typists => typists[customerId]);
  const now = useNow(MINUTE);
  const opensAt = holdUntil(dealership, now);
  return (
    <>
      {typistId && (
        <NoticeLine
          icon={PencilLine}
          tone="blue"
          message={inboxStrings.isReplying(personName(typistId))}
        />
      )}
      {opensAt !== null && (
        <NoticeLine
          icon={Moon}
          tone="amber"
          message={composerStrings.willHold(
            releaseLabel(opensAt, now, dealership.timezone),
          )}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  choices: { flexDirection: 'row', flexWrap: 'wrap', columnGap: 7 },
  line: { flexDirection: 'row', alignItems: 'center', gap: 7 },
  message: { flex: 1 },
});
