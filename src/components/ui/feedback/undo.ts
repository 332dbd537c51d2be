import { createListeners } from '@/utils/listeners';
import { hideToast, LONG, showFailure, type ToastText } from './toast';

interface Undoable {
  text: ToastText;
  undo: () => Promise<unknown>;
  /** No deletion joins it. */
  alone: boolean;
}

let offered: readonly Undoable[] = [];
let timer: ReturnType<typeof setTimeout> | undefined;
const listeners = createListeners();

function offer(next: readonly Undoable[]): void {
  offered = next;
  clearTimeout(timer);
  if (next.length) timer = setTimeout(endUndo, LONG);
  listeners.notify();
}

/** Offers to undo a deletion, together with those that are already on offer. */
export function showUndo(text: ToastText, undo: Undoable['undo'], { alone = false } = {}): void {
  hideToast();
  offer([...offered.filter((other) => !alone && !other.alone), { text, undo, alone }]);
}

export function endUndo(): void {
  offer([]);
}

/** Undoes the latest first. After a failure, what is left is on offer again. */
export async function undoAll(): Promise<void> {
  const left = [...offered];
  endUndo();
  try {
    for (; left.length; left.pop()) await left.at(-1)?.undo();
  } catch (error) {
    offer([...left, ...offered]);
    showFailure(error);
  }
}

export const subscribeToUndo = listeners.subscribe;

export function undoables(): readonly Undoable[] {
  return offered;
}
