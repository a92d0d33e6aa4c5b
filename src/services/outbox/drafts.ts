import { pickBy } from 'es-toolkit';
import { create } from 'zustand';
import { reportError } from '../device/crashReports';
import { keep, keptStore } from '../session/keptStore';
import { useSessionState } from '../session/session';

/** By customer id. */
type Drafts = Record<string, string | undefined>;

const useSaved = keptStore<Drafts>('drafts', ([saved = '{}']) =>
  JSON.parse(saved),
);

/** A keystroke cannot wait for the disk, so it shows from here. */
const useTyped = create<Drafts>(() => ({}));

useSessionState.subscribe(({ session }, before) => {
  if (session?.storage !== before.session?.storage) {
    useTyped.setState({}, true);
  }
});

export function useDraft(customerId: string): string {
  const saved = useSaved(drafts => drafts[customerId]);
  return useTyped(drafts => drafts[customerId]) ?? saved ?? '';
}

/** Unlike `useDraft`, it does not render again at each keystroke. */
export function useHasDraft(customerId: string): boolean {
  const saved = useSaved(drafts => Boolean(drafts[customerId]));
  return useTyped(drafts =>
    customerId in drafts ? Boolean(drafts[customerId]) : saved,
  );
}

export function readDraft(customerId: string): string {
  return (
    useTyped.getState()[customerId] ?? useSaved.getState()[customerId] ?? ''
  );
}

/** For the composer itself: takes the place of what was there. */
export function replaceDraft(customerId: string, text: string): void {
  useTyped.setState({ [customerId]: text });
  const drafts = { ...useSaved.getState(), ...useTyped.getState() };
  keep('drafts', pickBy(drafts, Boolean)).catch(reportError);
}

/** Puts a text in a customer's composer, below anything already typed there. */
export function setDraft(customerId: string, text: string): void {
  const typed = readDraft(customerId).trim();
  if (!typed.endsWith(text.trim())) {
    replaceDraft(customerId, typed ? `${typed}\n\n${text}` : text);
  }
}
