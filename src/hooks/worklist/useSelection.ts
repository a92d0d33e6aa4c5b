import { xor } from 'es-toolkit';
import { create } from 'zustand';

/** The customers picked for reassigning, or null while rows open as usual. */
export const useSelection = create<string[] | null>(() => null);

export function select(customerIds: string[] | null): void {
  useSelection.setState(customerIds, true);
}

export function toggleSelected(customerId: string): void {
  select(xor(useSelection.getState() ?? [], [customerId]));
}
