import { useNavigation } from '@react-navigation/native';
import { compact } from 'es-toolkit';
import type { LucideIcon } from 'lucide-react-native';
import Ban from 'lucide-react-native/icons/ban';
import CalendarPlus from 'lucide-react-native/icons/calendar-plus';
import Mail from 'lucide-react-native/icons/mail';
import Phone from 'lucide-react-native/icons/phone';
import Signpost from 'lucide-react-native/icons/signpost';
import UserRound from 'lucide-react-native/icons/user-round';
import UserRoundPlus from 'lucide-react-native/icons/user-round-plus';
import { can } from '../../../core/permissions';
import { canBeTexted } from '../../../core/smsText';
import { canMakeLead } from '../../../core/strangers';
import { threadStrings } from '../../constants/strings/inbox';
import { nextStepStrings } from '../../constants/strings/nextStep';
import { useSession } from '../../context/SessionContext';
import type { KnownCustomer } from '../../services/cache/inboxCache';
import { callNumber, writeEmail } from '../../services/prompts/handOff';
import { openNextStep } from '../../services/prompts/nextStep';
import { useConversationActions } from './useConversationActions';

interface ThreadAction {
  label: string;
  icon: LucideIcon;
  onPress: () => void;
  destructive?: boolean;
}

interface ThreadActions {
  /** Only for a stranger. */
  makeLead: ThreadAction | undefined;
  firstItems: ThreadAction[];
  lastItems: ThreadAction[];
}

function action(
  label: string,
  icon: LucideIcon,
  onPress: () => void,
): ThreadAction {
  return { label, icon, onPress };
}

/** What the user may do about a customer from their conversation. */
export function useThreadActions(known: KnownCustomer): ThreadActions {
  const {
    customerId,
    name,
    phone = null,
    email,
    assignedUserId = null,
  } = known;
  const { navigate } = useNavigation();
  const { user } = useSession();
  const { askToOptOut } = useConversationActions();
  const hasNumber = phone !== null && canBeTexted(phone);
  const mayPlan =
    (hasNumber || phone === null) && can(user, 'editCustomer', assignedUserId);

  const optOut = action(threadStrings.optOut.action, Ban, () =>
    askToOptOut(customerId, name),
  );
  return {
    makeLead:
      hasNumber && known.conversation && canMakeLead(user, known.conversation)
        ? action(threadStrings.makeLead, UserRoundPlus, () =>
            navigate('LeadForm', { customerId, back: true }),
          )
        : undefined,
    firstItems: compact([
      mayPlan &&
        action(threadStrings.book, CalendarPlus, () =>
          navigate('AppointmentForm', { customerId, name, back: true }),
        ),
      mayPlan &&
        action(nextStepStrings.title, Signpost, () =>
          openNextStep({ customerId, name }),
        ),
      hasNumber && action(threadStrings.call, Phone, () => callNumber(phone)),
      email && action(threadStrings.email, Mail, () => writeEmail(email)),
      can(user, 'viewCustomer', assignedUserId) &&
        action(threadStrings.viewCustomer, UserRound, () =>
          navigate('Customer', { customerId }),
        ),
    ]),
    lastItems:
      hasNumber && !known.optedOut ? [{ ...optOut, destructive: true }] : [],
  };
}
