import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import Animated, { useAnimatedStyle, type DerivedValue } from 'react-native-reanimated';
import { sizeOf } from '@/libs/sketch/geometry';
import { EDGE, type Pose, type Stamp } from '@/types/sketch';
import { Square } from './ScenePicture';
import { StampBody, StampLetter } from './StampArt';

/** Room around the stamp for its letter and its handle. */
const MARGIN = 44;

interface Props {
  stamp: Stamp;
  pose: DerivedValue<Pose & { opacity?: number }>;
  /** Of the whole scene, in dp. */
  size: number;
  /** Turns with the stamp. */
  children?: ReactNode;
}

/** A stamp on a layer of its own over a `ScenePicture`. The layer is moved, so nothing is drawn again. */
export function MovingStamp({ stamp: { kind, label }, pose, size, children }: Props): ReactNode {
  const scale = size / (2 * EDGE);
  const reach = Math.max(...sizeOf({ kind, label })) / 2 + MARGIN;
  const side = 2 * reach * scale;
  const place = useAnimatedStyle(() => {
    const { x, y, opacity = 1 } = pose.get();
    return {
      opacity,
      transform: [{ translateX: (x + EDGE - reach) * scale }, { translateY: (y + EDGE - reach) * scale }],
    };
  });
  const turn = useAnimatedStyle(() => ({ transform: [{ rotate: `${pose.get().angle}deg` }] }));
  return (
    <Animated.View style={[styles.layer, { width: side, height: side }, place]} testID="moving-stamp">
      <Animated.View style={[styles.layer, turn]}>
        <Square size={side} reach={reach}>
          <StampBody kind={kind} label={label} />
          {children}
        </Square>
      </Animated.View>
      <Square size={side} reach={reach}>
        <StampLetter kind={kind} label={label} />
      </Square>
    </Animated.View>
  );
}

const styles = StyleSheet.create({ layer: { position: 'absolute', left: 0, top: 0, pointerEvents: 'none' } });
