import { showMessage, type MessageOptions } from 'react-native-flash-message';
import { commonStrings } from '@/libs/i18n/common';
import { currentLanguage } from '@/libs/i18n/language';
import { StorageError } from '@/libs/records/StorageError';

export interface ToastMessage extends MessageOptions {
  undo?: () => Promise<unknown>;
}

const LONG = 10_000;
const words = (): typeof commonStrings.en => commonStrings[currentLanguage()];

export function showToast(message: string): void {
  showMessage({ message, duration: 2500 });
}

export function showUndo(message: string, undo: () => Promise<unknown>): void {
  const toast: ToastMessage = { message, undo, duration: LONG };
  showMessage(toast);
}

export function showError(message: string): void {
  showMessage({ message, type: 'danger', duration: LONG });
}

export function showFailure(error: unknown): void {
  showError(words().failure[error instanceof StorageError ? error.reason : 'failed']);
}

/** For a refused save, since the field at fault may be out of sight. */
export function showProblems(): void {
  showMessage({ message: words().checkFields, type: 'danger', duration: 3000 });
}
