import { useState, type ReactNode } from 'react';
import { useAutosaveGuard } from '@/components/hooks/useAutosaveGuard';
import { useShards } from '@/components/hooks/useRecords';
import { setParams } from '@/components/navigation/go';
import { newId } from '@/libs/device/newId';
import { autosave } from '@/libs/records/autosave';
import { advance, startHistory, type History } from '@/libs/sketch/history';
import type { Instant } from '@/types/primitives';
import type { Sketch } from '@/types/sketch';
import { instantAfter } from '@/utils/day';

export type SketchContent = Omit<Sketch, 'id' | 'updatedAt'>;

interface OpenSketch {
  history: History<SketchContent>;
  /** Shows a new state of the history, and stores its present. */
  step: (next: History<SketchContent>) => void;
  status: 'new' | 'saving' | 'saved';
  /** Says when saving fails, and asks before leaving then. */
  notice: ReactNode;
}

const isBlank = ({ stamps, title }: SketchContent): boolean => !stamps.length && !title;

/** A sketch that is saved as it changes. It is in the store only while it has a stamp or a name. */
export function useSketch(initial: SketchContent & Partial<Sketch>): OpenSketch {
  const [id] = useState(() => initial.id ?? newId());
  const [history, setHistory] = useState(() => startHistory<SketchContent>(initial));
  const [version, setVersion] = useState(initial.updatedAt);
  const stored = useShards('sketches').get(id)?.[0];
  const { notice } = useAutosaveGuard(id);

  // Another window changed it. Drawing on from the older state would write over that.
  if (stored && version && stored.updatedAt > version) {
    setVersion(stored.updatedAt);
    setHistory(advance(history, stored));
  }

  function recordOf({ title, road, stamps }: SketchContent, updatedAt: Instant): Sketch {
    return { id, title, road, stamps, updatedAt };
  }

  const before = version && !isBlank(history.present) ? recordOf(history.present, version) : undefined;

  function save(content: SketchContent): void {
    const removed = isBlank(content);
    if (removed && !before) return;
    if (removed || !before) setParams({ id: removed ? undefined : id, scenario: undefined });
    const after = recordOf(content, instantAfter(version));
    setVersion(after.updatedAt);
    // A removal names no `before`, so that a stamp which is joined to it writes the sketch whole.
    void autosave({ name: 'sketches', after, ...(removed ? { removed } : { before }) });
  }

  return {
    history,
    notice,
    status: !before ? 'new' : stored?.updatedAt === version ? 'saved' : 'saving',
    step(next) {
      if (next === history) return;
      setHistory(next);
      save(next.present);
    },
  };
}
