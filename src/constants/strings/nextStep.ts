const MARKED = {
  done: 'marked done',
  sold: 'marked sold',
  lost: 'marked lost',
  showed: 'showed',
  no_show: 'did not show',
};

export const nextStepStrings = {
  title: 'Next step',
  titleFor: (name: string): string => `Next step for ${name}`,
  followUp: 'Follow up',
  note: 'What about? (optional)',
  tomorrow: 'Tomorrow',
  nextOpenDay: 'Next open day',
  inThreeDays: 'In 3 days',
  nextWeek: 'Next week',
  pickDate: 'Pick a date',
  date: 'Follow-up date',
  set: 'Set follow-up',
  pastDate: 'Choose today or a later day.',
  closedDate: 'The store is closed that day.',
  end: 'End follow-up',
  or: 'Or',
  book: 'Book',
  sold: 'Sold',
  lost: 'Lost',

  card: {
    title: 'Follow-up',
    none: 'No follow-up',
  },
  back: (day: string): string => `Back ${day}`,
  backForAppointment: (day: string, clock: string): string =>
    `Back ${day} for their ${clock} appointment`,
  notBack: 'No further follow-up',
  overdue: (days: number): string => `${days} d overdue`,

  marked: (name: string, as: keyof typeof MARKED): string =>
    `${name} ${MARKED[as]}`,
  followUpSaved: (name: string, set: boolean): string =>
    `Follow-up ${set ? 'set' : 'ended'} for ${name}`,
  alreadySaved: 'That is already saved. Use Next step to change it.',
};
