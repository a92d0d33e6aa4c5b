import Check from 'lucide-react-native/icons/check';
import Mail from 'lucide-react-native/icons/mail';
import MessageSquare from 'lucide-react-native/icons/message-square';
import Undo2 from 'lucide-react-native/icons/undo-2';
import type { WorklistRow } from '../../../core/api/worklist';
import { commonStrings } from '../../constants/strings/common';
import { worklistStrings } from '../../constants/strings/worklist';
import type { RowActions } from '../../hooks/worklist/useRowActions';
import type { RowChoice } from '../common/lists/SwipeButtons';

/** What a row offers, alike to a swipe, its sheet and a screen reader. */
export function rowChoicesOf(
  row: WorklistRow,
  actions: RowActions,
): RowChoice[] {
  const text: RowChoice = {
    name: 'text',
    label: row.email ? worklistStrings.email : worklistStrings.text,
    icon: row.email ? Mail : MessageSquare,
    run: () => actions.contact(row),
  };
  const run = () => actions.toggleDone(row);
  const toggle: RowChoice = row.done
    ? { name: 'undo', label: commonStrings.undo, icon: Undo2, run }
    : { name: 'done', label: worklistStrings.done, icon: Check, run };
  return actions.canEdit(row) ? [text, toggle] : [text];
}
