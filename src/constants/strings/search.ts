export const searchStrings = {
  title: 'Search',
  field: 'Name, number or email',
  prompt: {
    title: 'Find a customer',
    message:
      'Type the start of a name or an email, or the last four digits of a number.',
  },
  noMatch: {
    title: 'Nobody matches',
    message: 'Try fewer letters, or add them as a new lead.',
    action: 'Add lead',
  },
  call: (name: string): string => `Call ${name}`,
  text: (name: string): string => `Text ${name}`,
  email: (name: string): string => `Email ${name}`,
};
