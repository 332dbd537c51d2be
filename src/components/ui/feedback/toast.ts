import { showMessage, type MessageOptions } from 'react-native-flash-message';
import { StorageError } from '@/libs/device/StorageError';
import type { commonStrings } from '@/libs/i18n/ui/common';

/** Ready text, or a choice of the common words, which the toast makes in the user's language. */
export type ToastText = string | ((words: typeof commonStrings.en) => string);

export interface ToastMessage extends MessageOptions {
  text: ToastText;
  undo?: () => Promise<unknown>;
}

const LONG = 10_000;

function show(toast: Omit<ToastMessage, 'message'>): void {
  // The library shows nothing without a message of its own.
  showMessage({ message: 'toast', ...toast });
}

export function showToast(text: ToastText): void {
  show({ text, duration: 2500 });
}

export function showUndo(text: ToastText, undo: () => Promise<unknown>): void {
  show({ text, undo, duration: LONG });
}

export function showError(text: ToastText): void {
  show({ text, type: 'danger', duration: LONG });
}

export function showFailure(error: unknown): void {
  showError(({ failure }) => failure[error instanceof StorageError ? error.reason : 'failed']);
}

/** For a refused save, since the field at fault may be out of sight. */
export function showProblems(): void {
  show({ text: ({ checkFields }) => checkFields, type: 'danger', duration: 3000 });
}
