import type { ReactElement } from 'react';
import { progressOf } from '../../../core/worklist/counts';
import { NO_FILTER, passesFilter } from '../../../core/worklist/filters';
import { worklistStrings } from '../../constants/strings/worklist';
import { useStaff } from '../../hooks/useStaff';
import { ChoiceSheet } from '../common/overlays/ChoiceSheet';
import type { TodaySheetProps } from './DaySheet';

const { menus, progress, unassigned } = worklistStrings;

/** Narrows the store's list to one rep. Those with most left to work come first. */
export function OwnerSheet({
  worklist: { rows = [], filter, setFilter },
  onClose,
}: TodaySheetProps): ReactElement {
  const { staff } = useStaff();

  function choice(ownerId: string | null | undefined, label: string) {
    const theirs = { ...NO_FILTER, ownerId };
    const { toWork, done } = progressOf(
      rows.filter(row => passesFilter(row, theirs)),
    );
    return {
      value: ownerId,
      label,
      toWork,
      detail: progress.summary(toWork, done),
    };
  }

  const people = staff
    .filter(({ active }) => active)
    .map(({ id, name }) => choice(id, name))
    .sort((a, b) => b.toWork - a.toWork);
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
