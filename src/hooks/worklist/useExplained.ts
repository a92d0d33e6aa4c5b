import { create } from 'zustand';

/** The customer whose score sheet is open. Only the sheet renders when it changes. */
export const useExplained = create<string | null>(() => null);

export function explain(customerId: string | null): void {
  useExplained.setState(customerId, true);
}
