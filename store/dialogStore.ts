import type { ReactNode } from 'react';
import { create } from 'zustand';

interface DialogEntry {
  id: string;
  title: string;
  content: ReactNode;
  onDismiss(): void;
  onShow?(): void;
}

interface DialogState {
  /** Only the last one is visible. */
  dialogs: DialogEntry[];
  /** The callbacks of removed dialogs, which wait for the native modal to close. */
  closeCallbacks: (() => void)[];
}

export const useDialogStore = create<DialogState>(() => ({ dialogs: [], closeCallbacks: [] }));

export function upsertDialog(entry: DialogEntry): void {
  useDialogStore.setState(({ dialogs }) => ({
    dialogs: dialogs.some(({ id }) => id === entry.id)
      ? dialogs.map((dialog) => (dialog.id === entry.id ? entry : dialog))
      : [...dialogs, entry],
  }));
}

export function removeDialog(dialogId: string, onClosed: () => void): void {
  useDialogStore.setState(({ dialogs, closeCallbacks }) => ({
    dialogs: dialogs.filter(({ id }) => id !== dialogId),
    closeCallbacks: [...closeCallbacks, onClosed],
  }));
}

export function runCloseCallbacks(callbacks: (() => void)[]): void {
  useDialogStore.setState(({ closeCallbacks }) => ({
    closeCallbacks: closeCallbacks.filter((callback) => !callbacks.includes(callback)),
  }));
  callbacks.forEach((callback) => callback());
}
