import { create } from 'zustand';

interface Question {
  title: string;
  message: string;
  confirmLabel: string;
  cancelLabel?: string;
  destructive?: boolean;
}

export const useOpenQuestion = create<
  (Question & { resolve: (confirmed: boolean) => void }) | null
>(() => null);

export function answerQuestion(confirmed: boolean): void {
  useOpenQuestion.getState()?.resolve(confirmed);
  useOpenQuestion.setState(null, true);
}

/** Asks in a dialog of the app's own, since `Alert` does nothing in a browser. */
export function askToConfirm(question: Question): Promise<boolean> {
  answerQuestion(false);
  return new Promise(resolve =>
    useOpenQuestion.setState({ ...question, resolve }, true),
  );
}
