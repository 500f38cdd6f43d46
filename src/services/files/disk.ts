import { Directory, FileMode, Paths, type File } from 'expo-file-system';
import type { Append } from './types';

export function deleteCacheFolder(name: string): void {
  const folder = new Directory(Paths.cache, name);
  if (folder.exists) folder.delete();
}

/**
 * Lets `fill` write a new file, and leaves none if it fails. A handle writes every byte or throws, while on Android
 * `File.write` stores as many bytes as there is room for and reports success.
 */
export async function writeWhole(file: File, fill: (append: Append) => Promise<void>): Promise<void> {
  file.create({ intermediates: true, overwrite: true });
  const handle = file.open(FileMode.WriteOnly);
  try {
    await fill(async (bytes) => handle.writeBytes(bytes)).finally(() => handle.close());
  } catch (error) {
    file.delete();
    throw error;
  }
}
