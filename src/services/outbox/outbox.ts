import { v4 as newId } from 'uuid';
import { toIso } from '../../../core/time';
import type { Outbox, OutgoingText } from '../../types/inbox';
import {
  EMPTY_OUTBOX,
  mergeOutboxes,
  withoutText,
  withRefusal,
  withText,
} from '../../utils/outbox';
import { reportError } from '../device/crashReports';
import { serverNow } from '../session/clock';
import { currentSession } from '../session/session';
import { createUserStore } from '../session/userStore';

export const useOutbox = createUserStore<Outbox>({
  name: 'outbox',
  initial: EMPTY_OUTBOX,
  survivesExpiry: true,
  countUnsent: ({ texts }) => texts.length,
});

let seenBy = currentSession()?.storage;
let seen = useOutbox.getState();

// Two browser tabs that save at once overwrite each other, so each puts back
// what it knew. A wipe, or a change of user, is not to be mended.
useOutbox.subscribe(outbox => {
  const storage = currentSession()?.storage;
  const fresh = storage !== seenBy || outbox === EMPTY_OUTBOX;
  const whole = fresh ? outbox : mergeOutboxes(outbox, seen);
  [seen, seenBy] = [whole, storage];
  if (JSON.stringify(whole.texts) !== JSON.stringify(outbox.texts)) {
    useOutbox.save(latest => mergeOutboxes(latest, whole)).catch(reportError);
  }
});

type Written = Pick<OutgoingText, 'customerId' | 'name' | 'body'>;

/** Resolves once the text is on the device's disk. Only then does it show. */
export function queueText(written: Written): Promise<void> {
  const text = { ...written, id: newId(), writtenAt: toIso(serverNow()) };
  return useOutbox.save(outbox => withText(outbox, text));
}

/** Puts a refused text at the back of the queue, once however often asked. */
export function requeueText(refused: OutgoingText): Promise<void> {
  return useOutbox.save(outbox =>
    outbox.gone.includes(refused.id)
      ? outbox
      : withText(withoutText(outbox, refused.id), { ...refused, id: newId() }),
  );
}

export function markRefused(id: string, reason: string): Promise<void> {
  return useOutbox.save(outbox => withRefusal(outbox, id, reason));
}

export function dropText(id: string): Promise<void> {
  return useOutbox.save(outbox => withoutText(outbox, id));
}
