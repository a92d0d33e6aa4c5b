import { useQuery } from '@tanstack/react-query';
import type { StockedMake } from '../../../core/api/inventory';
import { fetchStockedMakes, INVENTORY_KEY } from '../../services/api/inventory';

/** Empty until loaded. */
export function useMakes(): StockedMake[] {
  const { data } = useQuery({
    queryKey: [...INVENTORY_KEY, 'makes'],
    queryFn: fetchStockedMakes,
  });
  return data ?? [];
}
