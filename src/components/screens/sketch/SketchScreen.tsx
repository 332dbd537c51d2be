import { useState, type ReactNode } from 'react';
import { useDrawing } from '@/components/domain/drawing/useDrawing';
import { useLazy } from '@/components/hooks/useLazy';
import { useLoadedRecords } from '@/components/hooks/useRecords';
import { Screen } from '@/components/navigation/Screen';
import { Loading, NotFound } from '@/components/ui/feedback/EmptyState';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { accidentPack } from '@/libs/content/accident';
import { sketchStrings } from '@/libs/i18n/sketch/sketch';
import type { AccidentPack } from '@/types/accident';
import type { ScreenProps } from '@/types/navigation';
import type { Language } from '@/types/primitives';
import { SketchEditor } from './SketchEditor';
import type { SketchContent } from './useSketch';

const BLANK: SketchContent = { title: '', road: 'crossroads', stamps: [] };

function contentOf({ outcomes, scenarios }: AccidentPack, id: string, language: Language): SketchContent | undefined {
  const [title, scene] = [outcomes[id]?.title, scenarios[id]?.scene];
  return title && scene && { ...scene, title: title[language] };
}

export function SketchScreen({ route }: ScreenProps<'Sketch'>): ReactNode {
  const t = useStrings(sketchStrings);
  const language = useLanguage();
  // The first save puts the sketch's id into the link, which must not open it anew.
  const [{ id, scenario, blank }, setOpened] = useState(route.params ?? {});
  // An emptied sketch leaves the store and the link. It goes on as a new one, and Undo still works.
  if (id && !route.params?.id) setOpened({});
  const drawing = useDrawing();
  const stored = useLoadedRecords('sketches', id ? [id] : []);
  const pack = useLazy(scenario ? accidentPack : undefined);

  const named = stored && (stored[0] ?? (blank ? { ...BLANK, id } : undefined));
  const initial = id ? named : scenario ? pack && contentOf(pack, scenario, language) : BLANK;
  if (drawing && initial) return <SketchEditor initial={initial} drawing={drawing} />;
  return (
    <Screen title={t.sketch} testID="sketch">
      {!drawing || !stored || (scenario && !pack) ? <Loading /> : <NotFound />}
    </Screen>
  );
}
