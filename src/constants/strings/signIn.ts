import {
  CODES_AN_HOUR,
  lockedMessage,
  RESEND_WAIT_SECONDS,
  waitLabel,
} from '../../../core/signIn';

export const signInStrings = {
  eyebrow: 'Sign in',
  emailTitle: 'Who to work today,\nand why.',
  emailLead: 'Enter your work email to get a sign-in code.',
  emailLabel: 'Work email',
  emailPlaceholder: 'name@store.com',
  send: 'Send code',
  noAccount: 'No account? Your store’s administrator can add you.',
  offline: 'Sign-in needs a connection.',
  ended: {
    expired: 'Your session has expired. Sign in again to carry on.',
    ended: 'You have been signed out.',
    signedOut: undefined,
  },
  codeTitle: 'Enter the code\nfrom your email.',
  codeLabel: '6-digit code',
  checking: 'Checking…',
  resendIn: 'Resend in ',
  resend: 'Resend code',
  useNewest: 'Use the code in the newest email.',
  notSent: {
    too_soon: (): string =>
      `No new code was sent: codes go ${RESEND_WAIT_SECONDS} seconds apart. Enter the last one, or resend when the wait ends.`,
    too_many: (wait: number): string =>
      `No new code was sent: the limit is ${CODES_AN_HOUR} an hour. Enter the last one, or resend in ${waitLabel(
        wait,
      )}.`,
    locked: (wait: number): string =>
      `No code was sent. ${lockedMessage(wait)}`,
  },
  waitOver: 'The wait is over. Tap Resend code to get a new one.',
  anotherEmail: 'Use another email',
  tryAgain: 'Try again',
};

export const serverStrings = {
  title: 'Connect to\nyour store.',
  lead: 'Enter your store’s Worklist address. Your administrator has it.',
  fromLink:
    'A link filled in this address. Connect only if you know that it is your store’s.',
  label: 'Server address',
  placeholder: 'worklist.yourstore.com',
  connect: 'Connect',
  malformed: 'Enter an address like worklist.yourstore.com.',
  insecure: 'Use the secure address, which starts with https://.',
  unreachable:
    'Nothing answered at this address. Check its spelling and your connection.',
  notOurs:
    'This is not a Worklist server. Check the address with your administrator.',
  change: 'Change server',
  confirmTitle: (host: string): string => `Change to ${host}?`,
  confirmMessage:
    'This signs you out and deletes everything that Worklist has saved on this phone, including unsent texts.',
};
