import { Problem } from "@festival/core/problem";
import Toast from "react-native-toast-message";
import { create } from "zustand";
import { i18n } from "./i18n";
import { usePreferences } from "./preferences";
import { useSession } from "./session";

const LONG_TOAST_MS = 7000;

/** A sentence for the user, whatever was thrown. */
export function describeError(error: unknown): string {
  if (error instanceof Problem) return error.messages[usePreferences.getState().locale];
  return i18n.t("common.unexpected", {
    cause: error instanceof Error ? error.message : String(error),
  });
}

export const mayWorkOnRetry = (error: unknown) =>
  !(error instanceof Problem && error.status >= 400 && error.status < 500);

export interface ToastAction {
  label: string;
  onPress(): unknown;
}

export function notify(message: string, action?: ToastAction): void {
  Toast.show({
    type: "note",
    text1: message,
    props: { action },
    visibilityTime: action ? LONG_TOAST_MS : 3000,
  });
}

export function warn(message: string, action?: ToastAction): void {
  Toast.show({ type: "fault", text1: message, props: { action }, visibilityTime: LONG_TOAST_MS });
}

export const notifyError = (error: unknown, action?: ToastAction) =>
  warn(describeError(error), action);

/** Runs what a control does. A failure is shown, with Retry where that can help. */
export async function attempt(action: () => unknown): Promise<void> {
  try {
    await action();
  } catch (error) {
    notifyError(
      error,
      mayWorkOnRetry(error)
        ? { label: i18n.t("common.retry"), onPress: () => attempt(action) }
        : undefined,
    );
  }
}

export interface Question {
  title: string;
  message?: string;
  confirmLabel: string;
  cancelLabel?: string;
  danger?: boolean;
}

export const useQuestion = create<{ open?: Question & { answer(confirmed: boolean): void } }>(
  () => ({}),
);

const dismissQuestion = () => useQuestion.getState().open?.answer(false);

// It would stay above the sign-in screen, for anyone to read.
useSession.subscribe(({ phase }, before) => {
  if (before.phase === "signedIn" && phase !== "signedIn") dismissQuestion();
});

/** Asks in a dialog, and resolves to whether the user confirmed. */
export function confirm(question: Question): Promise<boolean> {
  dismissQuestion();
  return new Promise((resolve) => {
    const answer = (confirmed: boolean) => {
      useQuestion.setState({ open: undefined });
      resolve(confirmed);
    };
    useQuestion.setState({ open: { ...question, answer } });
  });
}
