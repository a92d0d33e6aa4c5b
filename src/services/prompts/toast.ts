import { create } from 'zustand';

interface Toast {
  message: string;
  tone?: 'plain' | 'red';
  action?: { label: string; onPress: () => void };
}

export const useToast = create<Toast | null>(() => null);

/** Shows a short message above the dock, in place of any that is showing. */
export function raiseToast(toast: Toast): void {
  useToast.setState(toast, true);
}

export function hideToast(): void {
  useToast.setState(null, true);
}
