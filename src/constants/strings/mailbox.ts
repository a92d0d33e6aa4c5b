export const mailboxStrings = {
  title: 'Leads by mail',
  notSetUp: 'No mailbox is set up',
  howToSetUp:
    'Whoever runs your server can connect one. Internet leads then reach Today as they arrive.',
  connected: 'Connected',
  notConnected: 'Not connected',
  problems: {
    password:
      'The mail host refused the password. Ask whoever runs your server to update it.',
    folder:
      'The mailbox has no such folder. Ask whoever runs your server to correct it.',
    tls: 'The connection could not be made secure. Tell whoever runs your server.',
    unreachable: 'The mail host is not answering. The server keeps trying.',
  },
  leadsWait: 'Leads wait in the mailbox until then.',
  lastLead: (ago: string): string => `The last lead came ${ago}.`,
  noLeadYet: 'No lead has come yet.',
  unreadable: (count: number): string =>
    `${count} ${count === 1 ? 'mail' : 'mails'} could not be read`,
  unreadableAdvice:
    'Each is still in the mailbox. Add its lead by hand, then dismiss it.',
  noSubject: 'No subject',
  dismiss: 'Dismiss',
  more: (count: number): string =>
    `${count} older will show as you dismiss these.`,
};
