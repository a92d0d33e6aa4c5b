import { useRef, useState } from 'react';
import { composerStrings, threadStrings } from '../../constants/strings/inbox';
import { announceTyping } from '../../services/live/typing';
import {
  readDraft,
  replaceDraft,
  useDraft,
} from '../../services/outbox/drafts';
import { queueText } from '../../services/outbox/texts';
import { raiseToast } from '../../services/prompts/toast';
import { prepareText, withWords, type Prepared } from '../../utils/composing';
import type { Thread } from './useThread';
import { useUnseenCheck } from './useUnseenCheck';

interface Composing {
  draft: string;
  text: Prepared;
  sending: boolean;
  type: (draft: string) => void;
  insert: (words: string) => void;
  send: () => Promise<void>;
}

/** `atEnd` is whether the thread is scrolled to its newest text. */
export function useComposer(thread: Thread, atEnd: boolean): Composing {
  const { customerId, head, known } = thread;
  const draft = useDraft(customerId);
  const text = prepareText(draft, head?.firstName ?? '');
  const maySend = useUnseenCheck(thread, atEnd && draft === '');
  const [sending, setSending] = useState(false);
  // State is too slow to stop the second of two quick taps.
  const busy = useRef(false);

  function type(typed: string): void {
    replaceDraft(customerId, typed);
    if (typed) {
      announceTyping(customerId);
    }
  }

  async function queueDraft(): Promise<void> {
    const name = known?.name ?? threadStrings.customer;
    await queueText({ customerId, name, body: text.body });
    // What was added since the tap begins the next text; a late autocorrection does not.
    const typed = readDraft(customerId);
    const added = typed.startsWith(draft) ? typed.slice(draft.length) : '';
    replaceDraft(customerId, added.trimStart());
  }

  async function send(): Promise<void> {
    if (busy.current || !text.sendable || draft !== readDraft(customerId)) {
      return;
    }
    busy.current = true;
    setSending(true);
    try {
      if (await maySend()) {
        await queueDraft();
      }
    } catch {
      raiseToast({ message: composerStrings.notSaved, tone: 'red' });
    }
    busy.current = false;
    setSending(false);
  }

  return {
    ...{ draft, text, sending, type, send },
    insert: words => type(withWords(draft, words)),
  };
}
