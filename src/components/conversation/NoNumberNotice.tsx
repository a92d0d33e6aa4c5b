import Mail from 'lucide-react-native/icons/mail';
import MessageSquareOff from 'lucide-react-native/icons/message-square-off';
import type { ReactElement } from 'react';
import { threadStrings } from '../../constants/strings/inbox';
import type { Thread } from '../../hooks/inbox/useThread';
import { writeEmail } from '../../services/prompts/handOff';
import { Button } from '../common/buttons/Button';
import { NoticeLine } from './NoticeLine';

/** Takes the composer's place when there is no number that a text could reach. */
export function NoNumberNotice({
  thread: { known },
}: {
  thread: Thread;
}): ReactElement {
  const email = known?.email;
  return (
    <>
      <NoticeLine
        icon={MessageSquareOff}
        tone="muted"
        message={
          known?.phone ? threadStrings.noReplies : threadStrings.noNumber
        }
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
