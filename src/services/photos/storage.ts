import { Directory, File, Paths } from 'expo-file-system';
import { writeWhole } from '../files/disk';

const folder = (): Directory => new Directory(Paths.document, 'photos');

/** Moves a picture of the cache into the photo folder. */
export async function keepPhotoFile(cachedUri: string, fileUri: string): Promise<void> {
  folder().create({ idempotent: true });
  await new File(cachedUri).move(new File(folder(), fileUri));
}

/** Removes the copy that the camera or picker left in the app's cache, and never a file from elsewhere. */
export function dropCachedPicture(uri: string): void {
  if (!uri.startsWith(Paths.cache.uri)) return;
  const file = new File(uri);
  if (file.exists) file.delete();
}

/** What an `Image` can show. */
export async function photoUri(fileUri: string): Promise<string> {
  return new File(folder(), fileUri).uri;
}

/** A JPEG. */
export async function readPhotoBytes(fileUri: string): Promise<Uint8Array<ArrayBuffer>> {
  return new File(folder(), fileUri).bytes();
}

export async function listPhotoFiles(): Promise<string[]> {
  const photos = folder();
  return photos.exists ? photos.list().map(({ name }) => name) : [];
}

export async function deletePhotoFile(fileUri: string): Promise<void> {
  new File(folder(), fileUri).delete();
}

export function writePhotoBytes(fileUri: string, bytes: Uint8Array<ArrayBuffer>): Promise<void> {
  return writeWhole(new File(folder(), fileUri), (append) => append(bytes));
}
