import { useQueryClient } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { worklistStrings } from '../../constants/strings/worklist';
import { useStaff } from '../../hooks/useStaff';
import { select } from '../../hooks/worklist/useSelection';
import { describeError } from '../../services/api/apiError';
import { reassign, WORKLIST_KEY } from '../../services/api/worklist';
import { askToConfirm } from '../../services/prompts/confirm';
import { raiseToast } from '../../services/prompts/toast';
import { MenuSheet } from '../common/overlays/MenuSheet';

const { reassign: words, owners, unassigned } = worklistStrings;

interface ReassignSheetProps {
  /** Some customers, or all of one owner's. */
  whom: { customerIds: string[] } | { fromUserId: string | null };
  onClose: () => void;
}

export function ReassignSheet({
  whom,
  onClose,
}: ReassignSheetProps): ReactElement {
  const client = useQueryClient();
  const { staff, nameOf } = useStaff();
  const fromUserId = 'fromUserId' in whom ? whom.fromUserId : undefined;

  async function moveTo(assignedUserId: string | null, name: string) {
    const confirmed =
      fromUserId === undefined ||
      (await askToConfirm({
        title: `${words.allOf(nameOf(fromUserId))}?`,
        message: words.confirmAll(name),
        confirmLabel: words.action,
      }));
    if (confirmed) {
      try {
        const moved = await reassign({ ...whom, assignedUserId });
        select(null);
        raiseToast({ message: words.moved(moved, name) });
        await client.invalidateQueries({ queryKey: WORKLIST_KEY });
      } catch (error) {
        raiseToast({
          tone: 'red',
          message: words.failed(describeError(error)),
        });
      }
    }
  }

  const owner = (id: string | null, label: string, detail?: string) => ({
    id,
    label,
    detail,
    onPress: () => moveTo(id, label),
  });
  const items = staff
    .filter(({ active }) => active)
    .map(({ id, name, email, away }) =>
      owner(
        id,
        name,
        [away && owners.away, email].filter(Boolean).join(' · ') || undefined,
      ),
    )
    .concat(owner(null, unassigned))
    .filter(({ id }) => id !== fromUserId);
  return <MenuSheet visible title={words.to} items={items} onClose={onClose} />;
}
