import { useQuery } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { overdueCount, progressOf } from '../../../core/worklist/counts';
import { worklistStrings } from '../../constants/strings/worklist';
import { useStaff } from '../../hooks/useStaff';
import { fetchWaitingByOwner } from '../../services/api/worklist';
import { ChoiceSheet } from '../common/overlays/ChoiceSheet';
import type { TodaySheetProps } from './DaySheet';

const { menus, owners, progress, unassigned } = worklistStrings;

/** How each rep's day stands, and the way to their list. The busiest come first. */
export function OwnerSheet({
  worklist: { rows = [], day, today, filter, setFilter },
  onClose,
}: TodaySheetProps): ReactElement {
  const { staff } = useStaff();
  const { data: waits = [] } = useQuery({
    queryKey: ['waitingByOwner'],
    queryFn: fetchWaitingByOwner,
  });

  function choice(ownerId: string | null | undefined, label: string) {
    const isTheirs = ({ assignedUserId }: { assignedUserId: string | null }) =>
      ownerId === undefined || assignedUserId === ownerId;
    const theirs = rows.filter(isTheirs);
    const { toWork, done } = progressOf(theirs);
    const overdue = overdueCount(theirs, day.date < today ? day.date : today);
    const waiting = waits
      .filter(isTheirs)
      .reduce((sum, each) => sum + each.waiting, 0);
    const detail = [
      progress.summary(toWork, done),
      overdue > 0 && owners.overdue(overdue),
      waiting > 0 && owners.waiting(waiting),
    ];
    return {
      value: ownerId,
      label,
      load: toWork + waiting,
      detail: detail.filter(Boolean).join(' · '),
    };
  }

  const people = staff
    .map(({ id, name, email, active, away }) => {
      const absence = active ? away && owners.away : owners.deactivated;
      // Only people who share a name come with an email.
      const aside = [email, absence].filter(Boolean).join(', ');
      return { ...choice(id, aside ? `${name} (${aside})` : name), active };
    })
    .filter(({ active, load }) => active || load > 0)
    .sort((a, b) => b.load - a.load);
  return (
    <ChoiceSheet
      visible
      title={menus.owner}
      choices={[
        choice(undefined, menus.everyone),
        choice(null, unassigned),
        ...people,
      ]}
      value={filter.ownerId}
      onChoose={ownerId => setFilter({ ...filter, ownerId })}
      onClose={onClose}
    />
  );
}
