import { useQueryClient } from '@tanstack/react-query';
import { INVENTORY_KEY } from '../../services/api/inventory';
import { useSocketEvent, useSocketReconnect } from '../useSocketEvent';

/** Keeps open lists and vehicles in step with imports. Runs once while signed in. */
export function useInventorySync(): void {
  const client = useQueryClient();
  const refetch = () => client.invalidateQueries({ queryKey: INVENTORY_KEY });
  useSocketEvent('inventory.updated', refetch);
  useSocketReconnect(refetch);
}
