import { create } from "zustand";
import { i18n } from "../../lib/i18n";

interface Toast {
  message: string;
  tone?: "success" | "danger";
  action?: { label: string; onPress: () => void };
}

interface Question {
  title: string;
  message: string;
  /** The destructive choice, such as "Delete". */
  confirmLabel: string;
}

interface Overlays {
  toast: Toast | null;
  question: (Question & { answer: (confirmed: boolean) => void }) | null;
  openSheets: number;
}

export const useOverlays = create<Overlays>(() => ({ toast: null, question: null, openSheets: 0 }));

export const showToast = (toast: Toast): void => useOverlays.setState({ toast });

/** Reports a change and offers to take it back. With no `undo` the change was not saved, so nothing is said. */
export function offerUndo(message: string, undo: (() => void) | undefined): boolean {
  if (undo) showToast({ message, action: { label: i18n.t("undo"), onPress: undo } });
  return undo !== undefined;
}

export const askToConfirm = (question: Question): Promise<boolean> =>
  new Promise(resolve => {
    const answer = (confirmed: boolean) => {
      useOverlays.setState({ question: null });
      resolve(confirmed);
    };
    useOverlays.setState({ question: { ...question, answer } });
  });
