import TextRecognition from '@react-native-ml-kit/text-recognition';
import { ImageManipulator } from 'expo-image-manipulator';
import { clearPhotos } from './photos';
import { readingOrder } from './readingOrder';

/** Enough for small print, and far less to decode than a camera's full size. */
const WIDTH = 2000;
const TURNS = [0, 90, 270];
/** Every notice has a date, so a picture that gives one is the right way up. */
const LEGIBLE = /\d[./-]\d\d?[./-]\d\d/;

/** ML Kit sends Google metrics of its use, and its terms make the app responsible for saying so. */
export const REPORTS_USAGE: boolean = true;

const digitsIn = (text: string): number => text.replace(/\D/g, '').length;

async function readTurned(picture: string, turn: number): Promise<string> {
  // Saving it anew also applies the camera's own orientation.
  const context = ImageManipulator.manipulate(picture).resize({ width: WIDTH }).rotate(turn);
  const image = await context.renderAsync().finally(() => context.release());
  const { uri } = await image.saveAsync().finally(() => image.release());
  const { blocks } = await TextRecognition.recognize(uri);
  return readingOrder(blocks.flatMap(({ lines }) => lines));
}

/**
 * The text of a picture, read on the device. `take` gives the picture's address.
 * The picture and its copy are deleted whatever happens.
 */
export async function recognise(take: () => Promise<string | Blob>): Promise<string> {
  try {
    const picture = String(await take());
    let best = '';
    for (const turn of TURNS) {
      const text = await readTurned(picture, turn);
      if (digitsIn(text) > digitsIn(best)) best = text;
      if (LEGIBLE.test(text)) return text;
    }
    return best;
  } finally {
    clearPhotos();
  }
}
