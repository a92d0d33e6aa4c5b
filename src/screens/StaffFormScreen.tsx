import { useQuery } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { BackHeader } from '../components/common/layout/BackHeader';
import {
  NotFoundPanel,
  QueryView,
} from '../components/common/layout/QueryView';
import { Screen } from '../components/common/layout/Screen';
import {
  AccountAccess,
  UnlockButton,
} from '../components/settings/AccountAccess';
import { StaffEditor } from '../components/settings/StaffEditor';
import { staffStrings } from '../constants/strings/settings';
import { accountsQuery } from '../services/api/staff';
import type { ScreenProps } from '../types/navigation';

export function StaffFormScreen({
  route,
}: ScreenProps<'StaffForm'>): ReactElement {
  const userId = route.params?.userId;
  const accounts = useQuery(accountsQuery);
  const staff = accounts.data ?? [];
  const person = staff.find(({ id }) => id === userId);

  if (userId && !person) {
    return (
      <Screen scroll header={<BackHeader title={staffStrings.edit} />}>
        <QueryView query={accounts}>{() => <NotFoundPanel />}</QueryView>
      </Screen>
    );
  }
  return (
    <StaffEditor person={person}>
      {person?.active && <UnlockButton person={person} />}
      {person && <AccountAccess person={person} staff={staff} />}
    </StaffEditor>
  );
}
