import { create } from 'zustand';
import { SECOND } from '../../../core/time';
import { sendFrame } from './socket';

const ANNOUNCE_EVERY = 2 * SECOND;
const SHOWN_FOR = 8 * SECOND;

/** Which colleague is writing to each customer, by customer id. */
export const useTypists = create<Record<string, string | undefined>>(
  () => ({}),
);

const timers = new Map<string, ReturnType<typeof setTimeout>>();
let announcedAt = 0;

export function announceTyping(customerId: string): void {
  if (Math.abs(Date.now() - announcedAt) >= ANNOUNCE_EVERY) {
    announcedAt = Date.now();
    sendFrame({ type: 'typing', customerId });
  }
}

export function forgetTypist(customerId: string): void {
  clearTimeout(timers.get(customerId));
  timers.delete(customerId);
  useTypists.setState({ [customerId]: undefined });
}

export function forgetAllTypists(): void {
  [...timers.keys()].forEach(forgetTypist);
}

export function noteTypist(customerId: string, userId: string): void {
  clearTimeout(timers.get(customerId));
  timers.set(
    customerId,
    setTimeout(() => forgetTypist(customerId), SHOWN_FOR),
  );
  useTypists.setState({ [customerId]: userId });
}
