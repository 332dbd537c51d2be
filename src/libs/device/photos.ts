import { Directory, File, Paths } from 'expo-file-system';
import { launchImageLibraryAsync } from 'expo-image-picker';
import { Platform } from 'react-native';
import type { PickedFile } from '@/types/files';

/** The address of a copy of a picture from the gallery, or `null` where the user picks none. */
export const pickPhoto: (() => Promise<string | null>) | undefined = async () =>
  (await launchImageLibraryAsync({ mediaTypes: 'images' })).assets?.[0]?.uri ?? null;

/** Empties the folders where the camera, the picker and the manipulator write, of an interrupted scan's files too. */
export function clearPhotos(): void {
  for (const name of ['Camera', 'ImagePicker', 'ImageManipulator']) {
    const folder = new Directory(Paths.cache, name);
    if (folder.exists) folder.delete();
  }
}

/** iOS hands the app a copy of a picked file. Android hands it the user's own. */
export function discardCopy(file: PickedFile): void {
  if (Platform.OS === 'ios' && file instanceof File && file.exists) file.delete();
}
