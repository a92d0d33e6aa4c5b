export const assistantStrings = {
  title: 'Assistant',
  question: 'Ask a question',
  listening: 'Listening…',
  ask: 'Ask',
  speak: 'Speak a question',
  stop: 'Stop listening',
  clear: 'Clear answers',
  thinking: 'Looking it up…',
  offline: 'The assistant needs a connection.',
  intro:
    'Answers come from your store’s records. It drafts texts, and never sends them.',
  examplesTitle: 'Try asking',
  examples: [
    'Who should I work today?',
    'Who is waiting for a reply?',
    'Appointments tomorrow',
    'Cars under 25k with less than 60k miles',
  ],
  byName:
    'Or name a customer, for their equity, outlook or next appointment, or to draft a follow-up.',
  draftFor: (name: string): string => `Draft for ${name} · not sent`,
  textTo: (name: string, status = ''): string => `Text to ${name} · ${status}`,
  viewConversation: 'View conversation',
  openDraft: 'Open in conversation',
  microphone: {
    denied: 'Microphone off — type instead',
    unavailable: 'Speech is not available here — type instead',
    nothing: 'Nothing was heard. Try again, or type.',
  },
  settings: 'Settings',
  browserSettings: 'You can allow it in this browser’s site settings.',
};
