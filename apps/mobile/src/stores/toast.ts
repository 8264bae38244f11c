import { create } from 'zustand';

/** Long enough for a slow reader to finish two lines. */
const SHOWN_MS = 6000;
/** Long enough to read, decide, and reach the button too. */
const SHOWN_WITH_ACTION_MS = 10_000;
/** The toast stays a moment, so that a double tap does not press what lies beneath its button. */
const AFTER_ACTION_MS = 500;

interface ToastOptions {
  isError?: boolean;
  /** A button such as Undo. It works once, and the toast then goes. */
  action?: { label: string; onPress: () => void };
}

export interface ToastMessage extends ToastOptions {
  text: string;
}

export const useToast = create<ToastMessage | null>(() => null);

let timer: ReturnType<typeof setTimeout> | undefined;

export function dismissToast(): void {
  clearTimeout(timer);
  useToast.setState(null, true);
}

function showFor(ms: number, toast: ToastMessage): void {
  clearTimeout(timer);
  useToast.setState(toast, true);
  timer = setTimeout(dismissToast, ms);
}

/** It replaces the toast that is showing. */
export function showToast(text: string, options: ToastOptions = {}): void {
  showFor(options.action ? SHOWN_WITH_ACTION_MS : SHOWN_MS, { text, ...options });
}

export function runToastAction(): void {
  const toast = useToast.getState();
  if (!toast?.action) return;
  showFor(AFTER_ACTION_MS, { ...toast, action: undefined });
  toast.action.onPress();
}
