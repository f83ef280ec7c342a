import { create } from "zustand";

export interface Dialog {
  title: string;
  message?: string;
  confirmLabel: string;
  /** Null leaves only the confirming button. */
  cancelLabel: string | null;
  destructive: boolean;
  answer(confirmed: boolean): void;
}

/** Dialogs waiting for an answer; the first is on screen. */
export const useDialogs = create<Dialog[]>(() => []);

function ask(content: Omit<Dialog, "answer">): Promise<boolean> {
  return new Promise((resolve) => {
    const dialog: Dialog = {
      ...content,
      answer(confirmed) {
        useDialogs.setState((waiting) => waiting.filter((other) => other !== dialog), true);
        resolve(confirmed);
      },
    };
    useDialogs.setState((waiting) => [...waiting, dialog], true);
  });
}

/** Asks before something is thrown away. */
export function confirm(question: {
  title: string;
  message?: string;
  confirmLabel: string;
  cancelLabel?: string;
}): Promise<boolean> {
  return ask({ cancelLabel: "Cancel", destructive: true, ...question });
}

/** Says something that must be read. A notice that is already waiting is not repeated. */
export async function inform(title: string, message?: string): Promise<void> {
  if (useDialogs.getState().some((other) => other.title === title && other.message === message)) {
    return;
  }
  await ask({ title, message, confirmLabel: "OK", cancelLabel: null, destructive: false });
}
