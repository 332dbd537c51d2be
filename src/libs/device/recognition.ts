import TextRecognition from '@react-native-ml-kit/text-recognition';
import { ImageManipulator } from 'expo-image-manipulator';
import { clearPhotos } from './photos';
import { readingOrder } from './readingOrder';

/** Enough for small print, and far less to decode than a camera's full size. */
const WIDTH = 2000;

/** Only the web can read a picture from a file. */
export const pickPicture: (() => Promise<Blob | null>) | undefined = undefined;

/**
 * The text of a picture, read on the device. `take` gives the picture's address.
 * The picture and its copy are deleted whatever happens.
 */
export async function recognise(take: () => Promise<string | Blob>): Promise<string> {
  try {
    // Saving it anew also turns it upright.
    const context = ImageManipulator.manipulate(String(await take())).resize({ width: WIDTH });
    const image = await context.renderAsync().finally(() => context.release());
    const { uri } = await image.saveAsync().finally(() => image.release());
    const { blocks } = await TextRecognition.recognize(uri);
    return readingOrder(blocks.flatMap(({ lines }) => lines));
  } finally {
    clearPhotos();
  }
}
