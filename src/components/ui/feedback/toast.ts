import { hideMessage, showMessage, type MessageOptions } from 'react-native-flash-message';
import { StorageError } from '@/libs/device/StorageError';
import type { commonStrings } from '@/libs/i18n/ui/common';

type Words = typeof commonStrings.en;

/** Ready text, or a choice of the common words, which the toast makes in the user's language. */
export type ToastText = string | ((words: Words) => string);

export interface ToastMessage extends MessageOptions {
  text: ToastText;
}

export const LONG = 10_000;

function show(toast: Omit<ToastMessage, 'message'>): void {
  // The library stops the last toast's timer only once the new one is drawn. Until then, that timer would hide both.
  hideMessage();
  // The library shows nothing without a message of its own.
  showMessage({ message: 'toast', ...toast });
}

export function showToast(text: ToastText): void {
  show({ text, duration: 2500 });
}

export function hideToast(): void {
  hideMessage();
}

export function showError(text: ToastText): void {
  show({ text, type: 'danger', duration: LONG });
}

export function describeFailure(error: unknown, { failure }: Words, otherwise: 'failed' | 'noRoom' = 'failed'): string {
  return failure[error instanceof StorageError ? error.reason : otherwise];
}

export function showFailure(error: unknown): void {
  showError((words) => describeFailure(error, words));
}

/** For a refused save, since the field at fault may be out of sight. */
export function showProblems(): void {
  show({ text: ({ checkFields }) => checkFields, type: 'danger', duration: 3000 });
}
