export const alertStrings = {
  /** Android lists the alerts under these names in its own settings. */
  channelNames: { text: 'Texts from customers', lead: 'New leads' },
  newLead: (name: string): string => `New lead: ${name}`,
};
