export const roleStrings = {
  rep: {
    label: 'Salesperson',
    detail: 'Works their own customers and the shared inbox',
  },
  manager: {
    label: 'Manager',
    detail: 'Works and reassigns every customer in the store',
  },
  admin: { label: 'Administrator', detail: 'Manages staff and store hours' },
};

export const settingsStrings = {
  title: 'Settings',
  leads: 'Leads',
  away: 'Away',
  awayDetail: 'New leads go to colleagues. Your own customers stay with you',
  nudges: 'Nudges',
  nudgesDetail: 'Email me when a lead or a text is left waiting',
  whoIsAwayDetail: 'Salespeople that new leads skip',
  texting: 'Texting',
  snippets: 'Snippets',
  snippetsDetail: 'Saved replies, yours and the store’s',
  store: 'Store',
  import: 'Import',
  importDetail: 'CRM and inventory files, and leads by mail',
  staffDetail: 'Accounts and roles',
  hoursDetail: 'Opening times, holidays and the timezone',
  signOut: 'Sign out',
  unsent: (count: number): { title: string; message: string } => ({
    title:
      count === 1
        ? '1 item has not been sent'
        : `${count} items have not been sent`,
    message:
      'Texts and changes made offline are still on this device. Signing out deletes them.',
  }),
  signOutAnyway: 'Sign out anyway',
  stay: 'Stay signed in',
};

export const awayStrings = {
  title: 'Who is away',
  lead: 'New leads go to salespeople in turn. Switch someone to Away, and their turn is skipped.',
  salespeople: 'Salespeople',
  away: 'Away',
  notAway: 'Not away',
  nobodyLeft: 'No salesperson is taking leads, so new ones stay unassigned.',
};

export const staffStrings = {
  title: 'Staff',
  add: 'Add a person',
  edit: 'Edit person',
  active: 'Active',
  deactivated: 'Deactivated',
  you: (name: string): string => `${name} (you)`,
  name: 'Name',
  nameRequired: 'Enter their name.',
  email: 'Work email',
  emailHint: 'Their sign-in codes go here.',
  role: 'Role',
  saved: (name: string): string => `${name} saved`,
  changeEmail: 'Change email',
  ownEmail: (email: string): { title: string; message: string } => ({
    title: 'Change your own email?',
    message: `Your sign-in codes will go to ${email}. Check every letter: with a typo you cannot sign in again. Your other devices are signed out.`,
  }),
  theirEmail: (email: string): { title: string; message: string } => ({
    title: 'Change their email?',
    message: `They are signed out everywhere, and sign in again with ${email}. For a different person, add an account instead.`,
  }),
  unlock: 'Unlock sign-in',
  unlockHint: 'Locked out by wrong codes, or by asking for too many?',
  wasUnlocked: (name: string): string => `${name} can ask for a new code now`,
  notYourself: 'You cannot deactivate yourself.',
  deactivate: 'Deactivate',
  whoTakes: (name: string): string => `Who takes ${name}’s customers?`,
  nobody: 'Leave them unassigned',
  confirmTitle: (name: string): string => `Deactivate ${name}?`,
  confirmMessage: (successor?: { name: string; email: string }): string =>
    `They are signed out everywhere at once, and their unsent texts do not go out. ${
      successor
        ? `${successor.name} (${successor.email}) takes their customers.`
        : 'Their customers become unassigned.'
    }`,
  wasDeactivated: (name: string): string => `${name} deactivated`,
  cannotSignIn: 'This person is deactivated and cannot sign in.',
  reactivate: 'Reactivate',
  wasReactivated: (name: string): string => `${name} can sign in again`,
};

export const hoursStrings = {
  title: 'Store hours',
  lead: 'Texts written outside these hours are held until the store next opens.',
  timezone: 'Timezone',
  searchTimezones: 'Search by city or state',
  noTimezone: 'No timezone matches. Try your state, or the nearest large city.',
  week: 'Open days',
  days: [
    'Sunday',
    'Monday',
    'Tuesday',
    'Wednesday',
    'Thursday',
    'Friday',
    'Saturday',
  ],
  closed: 'Closed',
  to: 'to',
  midnight: 'Midnight',
  closedDates: 'Holidays',
  closedDatesHint: 'The store is closed all day on these dates.',
  addClosedDate: 'Add a closed date',
  closedDate: 'Closed date',
  reopen: (date: string): string => `Remove ${date}`,
  datePassed: 'That date has passed.',
  heldTitle: 'Send held texts now?',
  saveAndSend: 'Save and send',
  keepEditing: 'Keep editing',
  edge: {
    open: (day: string): string => `${day} opens`,
    close: (day: string): string => `${day} closes`,
  },
  saved: 'Store hours saved',
};
