import { create } from 'zustand';

export interface Question {
  title: string;
  message?: string;
  confirmLabel?: string;
  cancelLabel?: string;
  danger?: boolean;
}

export interface OpenQuestion extends Question {
  onAnswer: (agreed: boolean) => void;
}

export const useOpenQuestion = create<OpenQuestion | null>(() => null);

const withdraw = () => useOpenQuestion.getState()?.onAnswer(false);

/** Asks in a dialog, and resolves to whether the user agreed. */
export function confirm(question: Question): Promise<boolean> {
  withdraw();
  // The dialog would outlive the screen that Back leaves.
  addEventListener('popstate', withdraw, { once: true });
  return new Promise((resolve) => {
    const onAnswer = (agreed: boolean) => {
      useOpenQuestion.setState(null, true);
      resolve(agreed);
    };
    useOpenQuestion.setState({ ...question, onAnswer }, true);
  });
}
