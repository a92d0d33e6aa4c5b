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

interface Composing {
  draft: string;
  text: Prepared;
  type: (draft: string) => void;
  insert: (words: string) => void;
  send: () => void;
}

export function useComposer({
  customerId,
  known,
  lastSeenId,
}: Thread): Composing {
  const draft = useDraft(customerId);
  const text = prepareText(draft, known?.firstName ?? '');

  function type(typed: string): void {
    replaceDraft(customerId, typed);
    if (typed) {
      announceTyping(customerId);
    }
  }

  function send(): void {
    // The second of two quick taps finds the draft gone.
    if (draft !== readDraft(customerId)) {
      return;
    }
    const name = known?.name ?? threadStrings.customer;
    queueText({ customerId, name, body: text.body, lastSeenId }).catch(() => {
      replaceDraft(customerId, withWords(draft, readDraft(customerId)).trim());
      raiseToast({ message: composerStrings.notSaved, tone: 'red' });
    });
    // At once, so that whatever is typed next begins the next text.
    replaceDraft(customerId, '');
  }

  const insert = (words: string) => type(withWords(draft, words));
  return { draft, text, type, insert, send };
}
