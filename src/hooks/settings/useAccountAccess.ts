import { useMutation, useQueryClient } from '@tanstack/react-query';
import type { User, UserChange } from '../../../core/api/staff';
import { staffStrings as strings } from '../../constants/strings/settings';
import { describeError } from '../../services/api/apiError';
import { changeAccount, STAFF_KEY } from '../../services/api/staff';
import { askToConfirm } from '../../services/prompts/confirm';
import { raiseToast } from '../../services/prompts/toast';

interface AccountAccess {
  busy: boolean;
  error?: string;
  /** Asks first. With no successor, the customers become unassigned. */
  deactivate: (successor?: User) => void;
  reactivate: () => void;
}

export function useAccountAccess(person: User): AccountAccess {
  const queryClient = useQueryClient();
  const { mutate, isPending, error } = useMutation({
    mutationFn: (change: UserChange) => changeAccount(person.id, change),
    async onSuccess({ name, active }) {
      await queryClient.invalidateQueries({ queryKey: STAFF_KEY });
      raiseToast({
        message: active
          ? strings.wasReactivated(name)
          : strings.wasDeactivated(name),
      });
    },
  });

  return {
    busy: isPending,
    error: error ? describeError(error) : undefined,
    async deactivate(successor) {
      const confirmed = await askToConfirm({
        title: strings.confirmTitle(person.name),
        message: strings.confirmMessage(successor),
        confirmLabel: strings.deactivate,
        destructive: true,
      });
      if (confirmed) {
        mutate({ active: false, successorUserId: successor?.id ?? null });
      }
    },
    reactivate: () => mutate({ active: true }),
  };
}
