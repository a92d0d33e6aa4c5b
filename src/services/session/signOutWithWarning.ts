import { settingsStrings as strings } from '../../constants/strings/settings';
import { useOutbox } from '../outbox/outbox';
import { askToConfirm } from '../prompts/confirm';
import { signOut } from './account';

/** Signs out, asking first if that would delete anything not yet sent. */
export async function signOutWithWarning(): Promise<void> {
  const unsent = useOutbox
    .getState()
    .filter(item => item.status !== 'sent' && !('cancelled' in item)).length;
  const confirmed =
    unsent === 0 ||
    (await askToConfirm({
      ...strings.unsent(unsent),
      confirmLabel: strings.signOutAnyway,
      cancelLabel: strings.stay,
      destructive: true,
    }));
  if (confirmed) {
    await signOut();
  }
}
