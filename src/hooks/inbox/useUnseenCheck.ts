import { useQueryClient } from '@tanstack/react-query';
import { useEffect, useRef } from 'react';
import { composerStrings, threadStrings } from '../../constants/strings/inbox';
import { useSession } from '../../context/SessionContext';
import { fetchMessages } from '../../services/api/messages';
import { applyMessage, savedThread } from '../../services/cache/inboxCache';
import { isOnline } from '../../services/live/connection';
import { askToConfirm } from '../../services/prompts/confirm';
import { itemsOf } from '../../utils/inboxPages';
import { latestFromOthers } from '../../utils/thread';
import { usePersonName } from '../usePersonName';
import type { Thread } from './useThread';

/** On poor signal a send waits no longer than this for the latest texts. */
const LOOK_FOR_MS = 1500;

/**
 * Returns what decides whether a send may go ahead. A text counts as seen if it
 * was there when the thread opened, or arrived while the user was `watching`.
 */
export function useUnseenCheck(
  { customerId, head, messages }: Thread,
  watching: boolean,
): () => Promise<boolean> {
  const client = useQueryClient();
  const { user } = useSession();
  const personName = usePersonName();
  const seen = useRef<Set<string>>(null);
  const loaded = head !== undefined;

  useEffect(() => {
    if (loaded && (watching || !seen.current)) {
      seen.current = new Set(messages.map(({ id }) => id));
    }
  }, [loaded, watching, messages]);

  /** A socket can be dead and look open, so the server is asked directly. */
  async function catchUp(conversationId: string): Promise<void> {
    const { items } = await fetchMessages(conversationId, null);
    const known = new Set(messages.map(({ id }) => id));
    const missed = items.filter(({ id }) => !known.has(id));
    missed.reverse().forEach(message => applyMessage(client, message));
  }

  return async () => {
    const conversationId = head?.conversation?.id;
    if (conversationId && isOnline()) {
      await new Promise<void>(resolve => {
        setTimeout(resolve, LOOK_FOR_MS);
        catchUp(conversationId).then(resolve, resolve);
      });
    }
    const current = itemsOf(savedThread(client, customerId) ?? []);
    const latest = latestFromOthers(current, user.id);
    if (!latest || seen.current?.has(latest.id)) {
      return true;
    }
    seen.current = new Set(current.map(({ id }) => id));
    const { title, ...buttons } = composerStrings.unseen;
    const author = latest.authorUserId
      ? personName(latest.authorUserId)
      : head?.name ?? threadStrings.customer;
    return askToConfirm({
      ...buttons,
      title: title(author),
      message: latest.body,
    });
  };
}
