import { create } from 'zustand';

export interface Toast {
  /** A success hides itself. An error stays until it is dismissed or the user leaves the screen. */
  type: 'success' | 'error';
  message: string;
  /** A button, such as Undo. Pressing it also dismisses the toast. */
  action?: { label: string; onPress(): unknown };
  /** Identifies the operation that shows the toast, for `dismissToastFrom`. */
  source?: string;
}

/** A toast that is shown this shortly before a navigation is meant for the destination. */
const NAVIGATION_GRACE_PERIOD_MS = 500;

export const useToastStore = create<{ toast: Toast | null; shownAt: number }>(() => ({
  toast: null,
  shownAt: 0,
}));

export function showToast(toast: Toast): void {
  useToastStore.setState({ toast, shownAt: performance.now() });
}

export function dismissToast(): void {
  useToastStore.setState({ toast: null });
}

/** Call it when an operation succeeds, to remove the error of its earlier attempt. */
export function dismissToastFrom(source: string): void {
  if (useToastStore.getState().toast?.source === source) dismissToast();
}

export function dismissToastOfPreviousScreen(): void {
  const { toast, shownAt } = useToastStore.getState();
  if (toast && performance.now() - shownAt > NAVIGATION_GRACE_PERIOD_MS) dismissToast();
}
