import { useState } from 'react';
import { useShards } from '@/components/hooks/useRecords';
import { setParams } from '@/components/navigation/go';
import { showFailure } from '@/components/ui/feedback/toast';
import { newId } from '@/libs/device/newId';
import { changedAt, saveSketch } from '@/libs/records/sketches';
import { advance, startHistory, type History } from '@/libs/sketch/history';
import type { Sketch } from '@/types/sketch';

export type Draft = Omit<Sketch, 'id' | 'updatedAt'>;

interface OpenSketch {
  history: History<Draft>;
  /** Shows a new state of the history, and stores its present. */
  step: (next: History<Draft>) => void;
  status: 'new' | 'saving' | 'saved' | 'failed';
  retry: () => void;
}

/** A sketch that is saved as it changes. A new one is not stored until something is drawn or named. */
export function useSketch(initial: Draft & Partial<Sketch>): OpenSketch {
  const [id] = useState(() => initial.id ?? newId());
  const [history, setHistory] = useState(() => startHistory<Draft>(initial));
  const [version, setVersion] = useState(initial.updatedAt);
  const [failedVersion, setFailedVersion] = useState<string>();
  const stored = useShards('sketches').get(id)?.[0];

  // Another window changed it. Drawing on from the older state would write over that.
  if (stored && version && stored.updatedAt > version) {
    setVersion(stored.updatedAt);
    setHistory(advance(history, stored));
  }

  function save({ title, road, stamps }: Draft): void {
    if (!version && !stamps.length && !title) return;
    if (!version) setParams({ id, scenario: undefined });
    const updatedAt = changedAt(version);
    setVersion(updatedAt);
    saveSketch({ id, title, road, stamps, updatedAt }).catch((error: unknown) => {
      setFailedVersion(updatedAt);
      showFailure(error);
    });
  }

  const progress = stored?.updatedAt === version ? 'saved' : 'saving';
  return {
    history,
    status: !version ? 'new' : failedVersion === version ? 'failed' : progress,
    retry: () => save(history.present),
    step(next) {
      if (next === history) return;
      setHistory(next);
      save(next.present);
    },
  };
}
