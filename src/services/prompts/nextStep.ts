import { create } from 'zustand';

export interface NextStepSubject {
  customerId: string;
  name: string;
  /** The day whose row it was asked from. By default, today. */
  date?: string;
}

export const useNextStepSubject = create<NextStepSubject | null>(() => null);

/** Opens the Next step sheet over any screen, for a customer on the list or not. */
export function openNextStep(subject: NextStepSubject): void {
  useNextStepSubject.setState(subject, true);
}

export function closeNextStep(): void {
  useNextStepSubject.setState(null, true);
}
