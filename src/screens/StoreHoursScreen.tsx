import { useQuery } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { BackHeader } from '../components/common/layout/BackHeader';
import { QueryView } from '../components/common/layout/QueryView';
import { Screen } from '../components/common/layout/Screen';
import { StoreHoursEditor } from '../components/settings/StoreHoursEditor';
import { hoursStrings } from '../constants/strings/settings';
import { storeHoursQuery } from '../services/api/storeHours';

export function StoreHoursScreen(): ReactElement {
  const hours = useQuery(storeHoursQuery);
  return hours.data ? (
    <StoreHoursEditor saved={hours.data} />
  ) : (
    <Screen scroll header={<BackHeader title={hoursStrings.title} />}>
      <QueryView query={hours}>{() => null}</QueryView>
    </Screen>
  );
}
