import { ScenarioPicture } from './ScenarioPicture';
import { SceneCapture } from './SceneCapture';
import { ScenePicture, StampIcon } from './ScenePicture';
import { SketchCanvas } from './SketchCanvas';

/**
 * All that needs reanimated, gesture-handler or view-shot is one download, reached through `useDrawing`.
 * This folder imports nothing that the screens use, since a module that two chunks share moves into start-up.
 */
export const drawing = { ScenarioPicture, SceneCapture, ScenePicture, SketchCanvas, StampIcon };

export type Drawing = typeof drawing;
