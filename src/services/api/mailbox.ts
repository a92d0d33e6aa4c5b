import type { MailboxStatus } from '../../../core/api/mailbox';
import { http } from './http';

export const MAILBOX_KEY = ['mailbox'] as const;

export async function fetchMailbox(): Promise<MailboxStatus> {
  return (await http.get('/mailbox')).data;
}

export async function dismissUnreadableMail(id: string): Promise<void> {
  await http.delete(`/mailbox/unreadable/${id}`);
}
