import { groupDigits } from '../../../core/money';

const counted = (count: number, noun: string): string =>
  `${groupDigits(count)} ${noun}${count === 1 ? '' : 's'}`;

export const inboxStrings = {
  title: 'Inbox',
  search: 'Search',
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
    paused: 'Paused',
    unconfirmed: 'Not sent',
    sent: 'Sent',
    delivered: 'Delivered',
    failed: 'Failed',
  },
  optedOut: 'Opted out',
  optOutPending: 'May have opted out',
  notSentTo: (name: string): string => `Not sent to ${name}`,
  failedTo: (name: string): string => `A text to ${name} failed`,
  cancelledTooLate: (name: string): string =>
    `Too late to cancel: the text to ${name} had left`,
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

const OPTED_OUT =
  'This customer opted out. Texting is off until they text START.';

export const threadStrings = {
  title: 'Conversation',
  customer: 'a customer',
  latest: 'Go to the latest text',
  newText: 'Go to the new text',
  menu: 'More actions',
  book: 'Book appointment',
  call: 'Call',
  email: 'Email',
  makeLead: 'Make a lead',
  lead: 'Lead',
  noNumber: 'This customer has no mobile number to text.',
  noReplies: 'This sender is not a phone number, so it cannot be answered.',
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
  waitingFor: {
    connection: 'Waiting for a connection',
    carrier: 'Waiting for the carrier',
    decision: 'Waiting on the possible opt-out',
  },
  willTryAgain: (reason: string): string => `${reason}. Will try again.`,
  overADayOld: 'Written over a day ago.',
  sendAnyway: 'Send anyway',
  dismiss: 'Dismiss',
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
    /** By where the request came from. */
    done: {
      request: OPTED_OUT,
      file: OPTED_OUT,
      wrongNumber:
        "This is a wrong number, and it opted out. Correct it on the customer's record to text them.",
      oldNumber:
        "This customer's previous number opted out, so texting is off here too.",
    },
    paused: {
      request:
        'This customer may have asked not to be texted. Sending is paused.',
      file: 'An imported file was unclear about texting this customer. Sending is paused.',
      wrongNumber: 'This may be a wrong number. Sending is paused.',
      oldNumber:
        "This customer's previous number may have asked not to be texted. Sending is paused.",
    },
    confirm: 'Confirm opt-out',
    someoneElse: 'That was someone else',
    wrongNumberQuestion: {
      title: 'Was the previous number wrong?',
      message:
        "Do this only if it was never this customer's. It stays opted out, and a note with your name goes on their record.",
      confirmLabel: 'Resume texting',
    },
    dismissQuestion: {
      title: 'Resume texting?',
      message:
        'Do this only if the customer did not ask to stop. Any paused text will leave, and a note with your name goes on their record.',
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
};
