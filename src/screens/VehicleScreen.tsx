import type { ReactElement } from 'react';
import { BackHeader } from '../components/common/layout/BackHeader';
import { QueryView } from '../components/common/layout/QueryView';
import { Screen } from '../components/common/layout/Screen';
import { VehicleFacts } from '../components/inventory/VehicleFacts';
import { inventoryStrings } from '../constants/strings/inventory';
import { useVehicle } from '../hooks/inventory/useVehicle';
import type { ScreenProps } from '../types/navigation';

export function VehicleScreen({ route }: ScreenProps<'Vehicle'>): ReactElement {
  const query = useVehicle(route.params.vehicleId);
  return (
    <Screen
      scroll
      header={<BackHeader title={inventoryStrings.fields.vehicle} />}
    >
      <QueryView query={query}>
        {vehicle => <VehicleFacts vehicle={vehicle} />}
      </QueryView>
    </Screen>
  );
}
