import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import type { Vehicle } from '../../../core/api/inventory';
import { fetchVehicle, INVENTORY_KEY } from '../../services/api/inventory';

export function useVehicle(id: string): UseQueryResult<Vehicle> {
  return useQuery({
    queryKey: [...INVENTORY_KEY, 'vehicle', id],
    queryFn: () => fetchVehicle(id),
  });
}
