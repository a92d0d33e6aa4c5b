import { partition } from 'es-toolkit';
import type { Wait } from '../../../core/nudges';
import type { Mail } from '../../platform/mail/codeMailer';

export interface Nudge {
  userId: string;
  email: string;
  waits: Wait[];
}

const counted = (count: number, noun: string): string[] =>
  count === 0 ? [] : [`${count} ${noun}${count === 1 ? '' : 's'}`];

/** "2 new leads and 1 unanswered text" */
function summary(waits: Wait[]): string {
  const [leads, texts] = partition(waits, wait => wait.kind === 'lead');
  return [
    ...counted(leads.length, 'new lead'),
    ...counted(texts.length, 'unanswered text'),
  ].join(' and ');
}

/** Counts and links only: mail is no place for a customer's details. */
export function nudgeMail(
  { userId, email, waits }: Nudge,
  storeName: string,
  publicUrl: string | undefined,
): Mail {
  const whose = {
    'Waiting for you': waits.filter(({ ownerId }) => ownerId === userId),
    'Waiting with no owner': waits.filter(({ ownerId }) => !ownerId),
    'Still waiting for a salesperson': waits.filter(
      ({ ownerId }) => ownerId && ownerId !== userId,
    ),
  };
  const counts = Object.entries(whose)
    .filter(([, theirs]) => theirs.length > 0)
    .map(([label, theirs]) => `${label}: ${summary(theirs)}.`);
  const screen = waits.some(wait => wait.kind === 'lead') ? 'today' : 'inbox';
  return {
    to: email,
    subject: `${summary(waits)} at ${storeName}`,
    text: [
      counts.join('\n'),
      publicUrl ? `${publicUrl}/app/${screen}` : 'Open Worklist to see who.',
      'You can turn these emails off in Settings.',
    ].join('\n\n'),
  };
}
