import { groupDigits } from '../../../core/money';

const counted = (count: number, noun: string): string =>
  `${groupDigits(count)} ${noun}${count === 1 ? '' : 's'}`;

export const inboxStrings = {
  title: 'Inbox',
  openUntil: (time: string): string => `Open until ${time}`,
  opensAt: (time: string): string => `Opens ${time}`,
  segments: { waiting: 'Waiting on us', replied: 'Replied' },
  scopes: { store: 'Whole store', mine: 'Mine', unassigned: 'Unassigned' },
  empty: {
    waiting: {
      title: 'Nobody is waiting',
      message: 'A text from a customer shows here until someone answers it.',
    },
    replied: {
      title: 'No recent replies',
      message: 'Text a customer from Today, and the conversation shows here.',
    },
    showStore: 'Show whole store',
    openToday: 'Open Today',
  },
  waiting: (wait: string): string => `Waiting ${wait}`,
  ourReply: 'Our reply: ',
  replyingNow: 'replying now',
  isReplying: (name: string): string => `${name} is replying now`,
  statuses: {
    held: 'Held',
    queued: 'Queued',
    sent: 'Sent',
    delivered: 'Delivered',
    failed: 'Failed',
  },
  optedOut: 'Opted out',
  optOutPending: 'May have opted out',
  notSentTo: (name: string): string => `Not sent to ${name}`,
  open: 'Open',
  close: {
    action: 'No reply needed',
    done: (name: string): string => `Closed the conversation with ${name}`,
  },
  reassign: {
    action: 'Reassign',
    title: (name: string): string => `Who has ${name}?`,
    done: (name: string, owner: string): string =>
      `${name} assigned to ${owner}`,
    undone: (name: string): string => `${name} is now unassigned`,
  },
};

export const threadStrings = {
  title: 'Conversation',
  customer: 'a customer',
  latest: 'Go to the latest text',
  menu: 'More actions',
  viewCustomer: 'View customer',
  figures: {
    equity: 'Equity',
    outlook: 'Outlook',
    appointment: 'Next appt',
    none: 'None',
    unknown: 'Unknown',
  },
  today: 'Today',
  yesterday: 'Yesterday',
  empty: {
    title: 'No texts yet',
    message: 'Write the first one below, or start from a snippet.',
  },
  willSendAt: (time: string): string => `Will send at ${time}`,
  edit: 'Edit',
  delete: 'Delete',
  editTitle: 'Edit text',
  editField: 'Held text',
  cancelQuestion: {
    title: 'Cancel this text?',
    confirmLabel: 'Cancel text',
    cancelLabel: 'Keep it',
  },
  deleteQuestion: {
    title: 'Delete this unsent text?',
    confirmLabel: 'Delete text',
    cancelLabel: 'Keep it',
  },
  optOut: {
    action: 'Opt out of texts',
    title: (name: string): string => `Opt ${name} out?`,
    message:
      'Nobody at the store will be able to text them, and unsent texts will not leave. Only their own START undoes it.',
    confirmLabel: 'Opt out',
    done: 'This customer opted out. Texting is off until they text START.',
    pending:
      'This customer may have asked not to be texted. Sending is paused.',
    managerDismisses: 'If they did not, ask a manager to dismiss this.',
    confirm: 'Confirm opt-out',
    dismiss: 'Dismiss',
    dismissQuestion: {
      title: 'Resume texting?',
      message:
        'Do this only if the customer did not ask to stop. It leaves a note on their record.',
      confirmLabel: 'Resume texting',
    },
  },
};

export const composerStrings = {
  field: 'Message',
  placeholder: 'Write a text',
  off: 'Texting is off',
  send: 'Send',
  snippets: 'Insert a snippet',
  size: (characters: number, segments: number): string =>
    `${counted(characters, 'character')} · ${counted(segments, 'segment')}`,
  shortSize: (characters: number, segments: number): string =>
    `${groupDigits(characters)} · ${counted(segments, 'segment')}`,
  willHold: (time: string): string =>
    `Store is closed. Texts go out at ${time}.`,
  placeholderLeft: (placeholder: string): string =>
    `Replace ${placeholder} to send.`,
  tooLong: (limit: number): string =>
    `A text is at most ${counted(limit, 'character')}.`,
  notSaved: 'This device could not save that. Free some space and try again.',
  unseen: {
    title: (name: string): string => `New text from ${name}`,
    confirmLabel: 'Send anyway',
    cancelLabel: 'Review first',
  },
};
