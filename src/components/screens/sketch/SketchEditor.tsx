import List from 'lucide-react-native/icons/list';
import Redo from 'lucide-react-native/icons/redo-2';
import Share from 'lucide-react-native/icons/share-2';
import Undo from 'lucide-react-native/icons/undo-2';
import { useState, type ReactNode } from 'react';
import { ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';
import type { Drawing } from '@/components/domain/drawing/chunk';
import { goBackTo } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { Button, IconButton } from '@/components/ui/controls/Button';
import { showError, showFailure } from '@/components/ui/feedback/toast';
import { useStrings } from '@/components/ui/locale/useStrings';
import { COLUMN_WIDTH, useColors } from '@/components/ui/theme/theme';
import { shareFile } from '@/libs/device/files';
import { sketchStrings } from '@/libs/i18n/sketch/sketch';
import { commonStrings } from '@/libs/i18n/ui/common';
import { addStamp, changeStamp, newStamp, removeStamp } from '@/libs/sketch/editing';
import { advance, redo, undo } from '@/libs/sketch/history';
import { MAX_LABEL_LENGTH, MAX_STAMPS, MAX_TITLE_LENGTH, type Pose, type Stamp, type StampKind } from '@/types/sketch';
import { today } from '@/utils/day';
import { upperTurkish } from '@/utils/text';
import { Palette } from './Palette';
import { SelectionBar } from './SelectionBar';
import { SketchName } from './SketchName';
import { useSketch, type SketchContent } from './useSketch';
import { WordsSheet, type WordsRequest } from './WordsSheet';

/** Under this height in dp, the selection's buttons scroll with the stamps, which would otherwise have no room. */
const ROOMY_HEIGHT = 720;

export function SketchEditor({ initial, drawing }: { initial: SketchContent; drawing: Drawing }): ReactNode {
  const common = useStrings(commonStrings);
  const t = useStrings(sketchStrings);
  const colors = useColors();
  const { width, height } = useWindowDimensions();
  const { history, step, status, notice } = useSketch(initial);
  const [selectedId, select] = useState<number>();
  const [asking, setAsking] = useState<WordsRequest>();
  const [capturing, setCapturing] = useState(false);

  const content = history.present;
  const { road, stamps, title } = content;
  const selected = stamps.find(({ id }) => id === selectedId);
  const edit = (next: SketchContent): void => step(advance(history, next));
  const move = (id: number, change: Partial<Pose>): void => edit(changeStamp(content, id, change));
  const remove = (id: number): void => edit(removeStamp(content, id));

  function place(kind: StampKind, words?: string): void {
    const stamp = newStamp(content, kind, words);
    edit(addStamp(content, stamp));
    select(stamp.id);
  }

  const textRequest = { title: t.stamps.text, label: t.words, maxLength: MAX_LABEL_LENGTH };

  function add(kind: StampKind): void {
    if (stamps.length >= MAX_STAMPS) showError(t.full(MAX_STAMPS));
    else if (kind === 'text')
      setAsking({ ...textRequest, initial: '', onDone: (words) => words && place(kind, words) });
    else place(kind);
  }

  function relabel({ id, kind, label: initial = '' }: Stamp): void {
    const write = (label: string): void => edit(changeStamp(content, id, { label }));
    setAsking(
      kind === 'text'
        ? { ...textRequest, initial, onDone: (words) => (words ? write(words) : remove(id)) }
        : {
            title: t.stamps[kind],
            label: t.letter,
            maxLength: 1,
            initial,
            onDone: (letter) => write(upperTurkish(letter)),
          },
    );
  }

  function rename(): void {
    const onDone = (words: string): void => edit(words === title ? content : { ...content, title: words });
    setAsking({ title: t.rename, label: t.name, maxLength: MAX_TITLE_LENGTH, initial: title, onDone });
  }

  function share(capture: Promise<Uint8Array<ArrayBuffer>>): void {
    capture
      .then((png) => shareFile({ name: `${t.fileName}-${today()}.png`, mimeType: 'image/png', content: png }))
      .catch(showFailure)
      .finally(() => setCapturing(false));
  }

  const roomy = height >= ROOMY_HEIGHT;
  const size = Math.floor(Math.min(width, COLUMN_WIDTH, height * (roomy ? 0.47 : 0.4)));
  const bar = (
    <SelectionBar
      stamps={stamps}
      selected={selected}
      onSelect={select}
      onMove={move}
      onRelabel={relabel}
      onDelete={remove}
    />
  );
  return (
    <Screen
      title={t.sketch}
      testID="sketch"
      scroll={false}
      actions={
        <>
          <IconButton
            repeats
            icon={Undo}
            label={common.undo}
            disabled={!history.past.length}
            onPress={() => step(undo(history))}
            testID="sketch-undo"
          />
          <IconButton
            repeats
            icon={Redo}
            label={t.redo}
            disabled={!history.future.length}
            onPress={() => step(redo(history))}
            testID="sketch-redo"
          />
          <IconButton icon={List} label={t.sketches} onPress={() => goBackTo('Sketches')} testID="open-sketches" />
        </>
      }
      footer={
        <>
          <SketchName name={title || t.rename} status={t.status[status]} onPress={rename} />
          <Button
            kind="primary"
            icon={Share}
            label={t.share}
            disabled={capturing}
            onPress={() => setCapturing(true)}
            testID="sketch-export"
          />
        </>
      }
    >
      {capturing && <drawing.SceneCapture road={road} stamps={stamps} onCapture={share} />}
      <View
        accessible
        role="img"
        aria-label={t.picture(t.roads[road], stamps.length)}
        style={[styles.stage, { backgroundColor: colors.pressed }]}
      >
        <drawing.SketchCanvas
          road={road}
          stamps={stamps}
          size={size}
          selected={selected}
          onSelect={select}
          onMove={move}
        />
      </View>
      {roomy && bar}
      <ScrollView>
        {notice}
        {!roomy && bar}
        <Palette
          drawing={drawing}
          road={road}
          onRoad={(next) => next !== road && edit({ ...content, road: next })}
          onAdd={add}
        />
      </ScrollView>
      {asking && (
        <WordsSheet
          {...asking}
          onDone={(words) => {
            setAsking(undefined);
            asking.onDone(words);
          }}
        />
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({ stage: { alignItems: 'center' } });
