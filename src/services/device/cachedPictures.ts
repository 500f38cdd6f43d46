import { deleteCacheFolder } from '../files/disk';

/** Where expo-camera, expo-image-picker and expo-image-manipulator write. */
const FOLDERS = ['Camera', 'ImagePicker', 'ImageManipulator'];

/** Removes the pictures that were taken or picked and never saved. */
export function deleteCachedPictures(): void {
  FOLDERS.forEach(deleteCacheFolder);
}
