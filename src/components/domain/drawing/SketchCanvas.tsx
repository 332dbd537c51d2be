import { useEffect, useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector, GestureHandlerRootView } from 'react-native-gesture-handler';
import { useDerivedValue, useSharedValue, type SharedValue } from 'react-native-reanimated';
import { Circle, G, Path, Rect } from 'react-native-svg';
import { createDragTracker, HANDLE_RADIUS, handleOf, type Handle, type Move } from '@/libs/sketch/dragging';
import { sizeOf, type Point } from '@/libs/sketch/geometry';
import { stacked } from '@/libs/sketch/stacking';
import { EDGE, type Pose, type Scene, type Stamp } from '@/types/sketch';
import { ink } from './ink';
import { MovingStamp } from './MovingStamp';
import { ScenePicture } from './ScenePicture';

type Dragged = SharedValue<Move | undefined>;

interface SelectedProps {
  stamp: Stamp;
  handle: Handle;
  dragged: Dragged;
  size: number;
}

function Selected({ stamp, handle, dragged, size }: SelectedProps): ReactNode {
  const pose = useDerivedValue((): Pose => {
    const live = dragged.get();
    return live?.id === stamp.id ? live.pose : stamp;
  });
  const [width, length] = sizeOf(stamp);
  const frame = { x: -width / 2 - 4, y: -length / 2 - 4, width: width + 8, height: length + 8, rx: 6, fill: 'none' };
  return (
    <MovingStamp stamp={stamp} pose={pose} size={size}>
      <Rect {...frame} stroke={ink.black} strokeWidth={3.5} />
      <Rect {...frame} stroke={ink.selection} strokeWidth={2} />
      <G transform={`rotate(${handle.side}) translate(0 ${-handle.to})`}>
        <Path d={`M0 0V${handle.to - handle.from - 4}`} stroke={ink.selection} strokeWidth={2} />
        <Circle r={HANDLE_RADIUS} fill={ink.selection} stroke={ink.black} />
        <Path d="M5 2a5.4 5.4 0 1 1 -0.6 -5m0.6 -3.5v4h-4" fill="none" stroke={ink.black} strokeWidth={1.6} />
      </G>
    </MovingStamp>
  );
}

interface Props extends Scene {
  size: number;
  selected: Stamp | undefined;
  onSelect: (id: number | undefined) => void;
  /** Once a drag, when the finger lifts. */
  onMove: (id: number, pose: Pose) => void;
}

export function SketchCanvas({ road, stamps, size, selected, onSelect, onMove }: Props): ReactNode {
  const dragged = useSharedValue<Move | undefined>(undefined);
  const [tracker] = useState(createDragTracker);
  // The dragged pose stays until the stamp has taken it, or it would jump back for a frame.
  useEffect(() => dragged.set(undefined), [dragged, stamps]);

  const scale = size / (2 * EDGE);
  const inScene = ({ x, y }: Point): Point => ({ x: x / scale - EDGE, y: y / scale - EDGE });

  function take(touch: Point): void {
    onSelect(tracker.take(stamps, selected, inScene(touch))?.id);
  }

  function drag(touch: Point): void {
    dragged.set(tracker.drag(inScene(touch)));
  }

  function drop(): void {
    const moved = tracker.drop();
    if (moved) onMove(moved.id, moved.pose);
  }

  const pan = Gesture.Pan()
    .runOnJS(true)
    .minDistance(0)
    .maxPointers(1)
    .onBegin(take)
    .onStart(drag)
    .onUpdate(drag)
    .onFinalize(drop);
  const stack = stacked(stamps, selected);
  const level = selected ? stack.indexOf(selected) : stack.length;
  return (
    <GestureHandlerRootView style={{ width: size, height: size }}>
      <GestureDetector gesture={pan}>
        <View collapsable={false} style={styles.canvas} testID="sketch-canvas">
          <ScenePicture road={road} stamps={stack.slice(0, level)} size={size} />
          {selected && (
            <Selected
              key={selected.id}
              stamp={selected}
              handle={handleOf(stamps, selected)}
              dragged={dragged}
              size={size}
            />
          )}
          <View style={styles.above}>
            <ScenePicture stamps={stack.slice(level + 1)} size={size} />
          </View>
        </View>
      </GestureDetector>
    </GestureHandlerRootView>
  );
}

const styles = StyleSheet.create({
  canvas: { overflow: 'hidden' },
  above: { position: 'absolute', left: 0, top: 0, pointerEvents: 'none' },
});
