import type { LucideIcon } from 'lucide-react-native';
import Check from 'lucide-react-native/icons/check';
import CheckCheck from 'lucide-react-native/icons/check-check';
import CircleAlert from 'lucide-react-native/icons/circle-alert';
import CirclePause from 'lucide-react-native/icons/circle-pause';
import Hourglass from 'lucide-react-native/icons/hourglass';
import Moon from 'lucide-react-native/icons/moon';
import type { BubbleStatus } from '../types/inbox';
import { inboxStrings } from './strings/inbox';
import type { Tone } from './theme';

export interface StatusLook {
  label: string;
  icon: LucideIcon;
  tone: Tone;
}

const { statuses } = inboxStrings;

/** A received or cancelled text has no status to show. */
export const STATUS_LOOKS: Partial<Record<BubbleStatus, StatusLook>> = {
  held: { label: statuses.held, icon: Moon, tone: 'amber' },
  queued: { label: statuses.queued, icon: Hourglass, tone: 'muted' },
  paused: { label: statuses.paused, icon: CirclePause, tone: 'amber' },
  unconfirmed: {
    label: statuses.unconfirmed,
    icon: CircleAlert,
    tone: 'amber',
  },
  sent: { label: statuses.sent, icon: Check, tone: 'muted' },
  delivered: { label: statuses.delivered, icon: CheckCheck, tone: 'muted' },
  failed: { label: statuses.failed, icon: CircleAlert, tone: 'red' },
};
