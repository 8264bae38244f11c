import { create } from 'zustand';

/** Long enough for a slow reader to finish two lines. */
const SHOWN_MS = 6000;
/** Long enough to read, decide, and reach the button too. */
const SHOWN_WITH_ACTION_MS = 10_000;

interface ToastOptions {
  isError?: boolean;
  /** A button such as Undo. Pressing it also dismisses the toast. */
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

/** It replaces the toast that is showing. */
export function showToast(text: string, options: ToastOptions = {}): void {
  clearTimeout(timer);
  useToast.setState({ text, ...options }, true);
  timer = setTimeout(dismissToast, options.action ? SHOWN_WITH_ACTION_MS : SHOWN_MS);
}
