import type { ReactElement } from 'react';
import { BackHeader } from '../components/common/layout/BackHeader';
import { QueryView } from '../components/common/layout/QueryView';
import { Screen } from '../components/common/layout/Screen';
import { StoreHoursEditor } from '../components/settings/StoreHoursEditor';
import { hoursStrings } from '../constants/strings/settings';
import { useStoreHours } from '../hooks/settings/useStoreHours';

export function StoreHoursScreen(): ReactElement {
  const hours = useStoreHours();
  return hours.data ? (
    <StoreHoursEditor saved={hours.data} />
  ) : (
    <Screen scroll header={<BackHeader title={hoursStrings.title} />}>
      <QueryView query={hours}>{() => null}</QueryView>
    </Screen>
  );
}
