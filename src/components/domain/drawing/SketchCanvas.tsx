import { useEffect, useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector, GestureHandlerRootView } from 'react-native-gesture-handler';
import { useDerivedValue, useSharedValue, type SharedValue } from 'react-native-reanimated';
import { Circle, Path, Rect } from 'react-native-svg';
import { createDragTracker, handleDistance, type Move } from '@/libs/sketch/dragging';
import { sizeOf, type Point } from '@/libs/sketch/geometry';
import { EDGE, type Pose, type Scene, type Stamp } from '@/types/sketch';
import { ink } from './ink';
import { MovingStamp } from './MovingStamp';
import { ScenePicture } from './ScenePicture';

type Dragged = SharedValue<Move | undefined>;

function Selected({ stamp, dragged, size }: { stamp: Stamp; dragged: Dragged; size: number }): ReactNode {
  const pose = useDerivedValue((): Pose => {
    const live = dragged.get();
    return live?.id === stamp.id ? live.pose : stamp;
  });
  const [width, length] = sizeOf(stamp);
  const handle = -handleDistance(stamp);
  const frame = { x: -width / 2 - 4, y: -length / 2 - 4, width: width + 8, height: length + 8, rx: 6, fill: 'none' };
  return (
    <MovingStamp stamp={stamp} pose={pose} size={size}>
      <Rect {...frame} stroke={ink.black} strokeWidth={3.5} />
      <Rect {...frame} stroke={ink.selection} strokeWidth={2} />
      <Path d={`M0 ${frame.y}V${handle}`} stroke={ink.selection} strokeWidth={2} />
      <Circle cy={handle} r={11} fill={ink.selection} stroke={ink.black} />
      <Path
        d={`M5 ${handle + 2}a5.4 5.4 0 1 1 -0.6 -5m0.6 -3.5v4h-4`}
        fill="none"
        stroke={ink.black}
        strokeWidth={1.6}
      />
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
  return (
    <GestureHandlerRootView style={{ width: size, height: size }}>
      <GestureDetector gesture={pan}>
        <View collapsable={false} style={styles.canvas} testID="sketch-canvas">
          <ScenePicture road={road} stamps={stamps.filter((stamp) => stamp !== selected)} size={size} />
          {selected && <Selected key={selected.id} stamp={selected} dragged={dragged} size={size} />}
        </View>
      </GestureDetector>
    </GestureHandlerRootView>
  );
}

const styles = StyleSheet.create({ canvas: { overflow: 'hidden' } });
