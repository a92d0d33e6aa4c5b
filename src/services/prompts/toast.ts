import { create } from 'zustand';

export interface ToastAction {
  label: string;
  onPress: () => void;
}

interface Toast {
  message: string;
  /** A quieter second line. */
  detail?: string;
  tone?: 'plain' | 'red';
  action?: ToastAction;
  secondAction?: ToastAction;
}

export const useToast = create<Toast | null>(() => null);

/** Shows a short message above the dock, in place of any that is showing. */
export function raiseToast(toast: Toast): void {
  useToast.setState(toast, true);
}

export function hideToast(): void {
  useToast.setState(null, true);
}
