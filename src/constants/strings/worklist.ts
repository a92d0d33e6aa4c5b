import type {
  AppointmentStatus,
  CreditTier,
  EquityBand,
  Outlook,
  ValuationSource,
} from '../../../core/terms';
import type { RowType } from '../../../core/worklist/filters';

function ordinal(place: number): string {
  const teen = Math.floor(place / 10) % 10 === 1;
  return `${place}${(!teen && ['th', 'st', 'nd', 'rd'][place % 10]) || 'th'}`;
}

const counted = (count: number, noun: string): string =>
  `${count} ${noun}${count === 1 ? '' : 's'}`;

export const worklistStrings = {
  equity: 'equity',
  stale: 'stale',
  text: 'Text',
  email: 'Email',
  done: 'Done',
  addLead: 'Add lead',
  unassigned: 'Unassigned',
  outlooks: {
    likely: 'Likely',
    possible: 'Possible',
    unlikely: 'Unlikely',
    unknown: 'Outlook unknown',
  } satisfies Record<Outlook, string>,
  tier: (tier: CreditTier): string =>
    tier === 'Unknown' ? 'Tier unknown' : `Tier ${tier}`,

  days: {
    yesterday: 'Yesterday',
    today: 'Today',
    tomorrow: 'Tomorrow',
    pick: 'Pick a day',
    pickFrom: (day: string): string => `${day}, pick a day`,
    back: 'Back to today',
  },
  progress: {
    toWork: 'to work',
    done: 'done',
    only: (chips: string): string => `Only ${chips}`,
    summary: (toWork: number, done: number): string =>
      `${toWork} to work, ${done} done`,
  },
  menus: {
    search: 'Search',
    more: 'More',
    add: 'Add',
    addAppointment: 'Add appointment',
    inventory: 'Inventory',
    refresh: 'Refresh',
    owner: 'Whose customers',
    everyone: 'Whole store',
  },
  owners: {
    overdue: (count: number): string => `${count} overdue`,
    waiting: (count: number): string => `${counted(count, 'text')} waiting`,
    away: 'Away',
    deactivated: 'Deactivated',
  },
  reassign: {
    rows: 'Reassign rows',
    allOf: (name?: string): string =>
      name
        ? `Reassign all of ${name}’s customers`
        : 'Assign all unassigned customers',
    selected: (count: number): string =>
      count > 0 ? `${count} selected` : 'Tap the rows to move',
    selectAll: 'Select all',
    action: 'Reassign',
    to: 'Reassign to',
    confirmAll: (to: string): string =>
      `Every one of them moves to ${to}, on this list or not, with their follow-ups and conversations.`,
    moved: (count: number, to: string): string =>
      `${counted(count, 'customer')} moved to ${to}`,
    failed: (why: string): string => `Could not reassign. ${why}`,
  },
  types: {
    all: 'All',
    appointments: 'Appointments',
    leads: 'Leads',
    followUps: 'Follow-ups',
  } satisfies Record<RowType, string>,
  bands: {
    positive: 'Positive',
    near_zero: 'Near zero',
    negative: 'Negative',
  } satisfies Record<EquityBand, string>,

  row: {
    score: 'Score',
    explain: (score: number, word: string, name: string): string =>
      `${score} ${word}, why ${name} ranks here`,
    appointment: {
      scheduled: 'Appt',
      showed: 'Showed',
      no_show: 'No-show',
      cancelled: 'Cancelled',
    } satisfies Record<AppointmentStatus, string>,
    lead: (age: string | null): string => `Lead ${age ?? 'just now'}`,
    rep: (name: string): string => `Rep: ${name}`,
    wants: (vehicle: string): string => `Wants ${vehicle}`,
    followUp: (overdue?: string): string =>
      overdue ? `Follow-up ${overdue}` : 'Follow-up',
    contact: {
      waiting: (age: string | null): string =>
        age ? `Waiting on us ${age}` : 'Waiting on us · just now',
      texted: (ago: string): string => `Texted ${ago}`,
      held: 'Text held until opening',
      failed: 'Text failed',
      paused: 'Texts paused: may have opted out',
      opted_out: 'Opted out of texts',
    },
    outcomes: { done: 'Done', sold: 'Sold', lost: 'Lost' },
    markedBy: (as: string, name: string, when: string): string =>
      `${as} by ${name} · ${when}`,
    didTheyCome: 'Did they come?',
  },
  nextUp: {
    label: 'Next up',
    appointment: (minutes: number): string =>
      minutes > 0 ? `Appt in ${minutes} min` : 'Appt now',
  },
  sheet: {
    title: (name: string): string => `Score for ${name}`,
    why: (place: number): string =>
      `Why ${place === 1 ? 'first' : ordinal(place)} on the list`,
    correct: 'Correct these facts',
    creditTier: (tier: CreditTier): string =>
      `Credit tier ${tier === 'Unknown' ? 'unknown' : tier}`,
    fromTier: (tier: CreditTier): string => `From credit tier ${tier}`,
    appointment: 'Appointment',
    noAppointment: 'None on this day',
    appointmentCount: (count: number): string =>
      `${count} appointments, counted once`,
    lead: 'New lead',
    noLead: 'None in the last 24 h',
    oldLead: (age: string): string =>
      `None in the last 24 h · newest is ${age} old`,
    received: (when: string): string => `Received ${when}`,
    noTrade: 'No trade on record, so no points',
    sum: (value?: string, payoff?: string): string =>
      `${value ?? 'Unknown'} value − ${payoff ?? 'unknown'} payoff`,
    sources: {
      appraisal: 'Appraised',
      import: 'Imported value',
      book: 'Book value',
    } satisfies Record<ValuationSource, string>,
    staleValue: 'Stale: valued over 24 h ago',
  },

  moved: {
    to: (name: string, place: number): string =>
      `${name} is now ${place === 1 ? 'first' : ordinal(place)} on the list`,
    show: 'Show',
    hidden: (name: string): string => `${name} no longer matches the chips`,
    gone: (name: string): string => `${name} is no longer on this list`,
  },
  sync: {
    notSaved: 'Could not save that on this device. Try again.',
    unsent: (count: number): string =>
      `${counted(count, 'change')} will sync when you are back online`,
    stuck: (count: number): string =>
      `${counted(count, 'change')} not saved yet. Still trying.`,
    refused: (names: string[], why: string): string =>
      `Your change to ${names.join(', ')} was not saved. ${why}`,
    aCustomer: 'a customer',
    reassigned: 'They are now with another rep.',
    appointmentGone:
      'The appointment was deleted, or they are now with another rep.',
    seeToday: 'Not everything was saved. Today says why.',
    dismiss: 'OK',
    refreshFailed: 'Could not refresh',
    partial:
      'Carried over from an earlier day. Today’s appointments are missing.',
  },
  empty: {
    title: 'Nothing scheduled for this day',
    message: 'Appointments and new leads show up here, best first.',
  },
  noMatch: {
    title: 'No one matches these filters',
    message: (count: number): string =>
      `${count} ${count === 1 ? 'customer is' : 'customers are'} hidden.`,
    action: 'Clear filters',
  },
  neverLoaded: {
    title: 'This day has not been loaded',
    message:
      'It is not saved on this device, and will load when you are back online.',
  },
};
