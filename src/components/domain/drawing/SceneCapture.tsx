import { useRef, type ReactNode } from 'react';
import { PixelRatio, StyleSheet, View } from 'react-native';
import { captureRef } from 'react-native-view-shot';
import type { Scene } from '@/types/sketch';
import { ScenePicture } from './ScenePicture';

const PIXELS = 1200;

async function capture(view: View): Promise<Uint8Array<ArrayBuffer>> {
  // A phone lays a view out a frame before it draws it.
  await new Promise((resolve) => requestAnimationFrame(resolve));
  const base64 = await captureRef(view, { format: 'png', result: 'base64', useRenderInContext: true });
  return Uint8Array.from(atob(base64), (byte) => byte.charCodeAt(0));
}

interface Props extends Scene {
  onCapture: (png: Promise<Uint8Array<ArrayBuffer>>) => void;
}

/** Draws a scene out of sight and captures it, so that the picture is as large on any screen and shows no selection. */
export function SceneCapture({ road, stamps, onCapture }: Props): ReactNode {
  const view = useRef<View>(null);
  const size = PIXELS / PixelRatio.get();
  return (
    <View style={styles.hidden}>
      <View
        ref={view}
        collapsable={false}
        style={{ width: size, height: size }}
        onLayout={() => view.current && onCapture(capture(view.current))}
      >
        <ScenePicture road={road} stamps={stamps} size={size} />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({ hidden: { position: 'absolute', width: 1, height: 1, overflow: 'hidden' } });
