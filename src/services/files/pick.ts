import { getDocumentAsync } from 'expo-document-picker';
import { Directory, File, Paths } from 'expo-file-system';
import { copyAsync } from 'expo-file-system/legacy';
import { checkByteCount } from '@/core/formats/faults';
import { deleteCacheFolder } from './disk';
import type { PickedFile } from './types';

const FOLDER = 'incoming';

export function dropPickedFile(): void {
  deleteCacheFolder(FOLDER);
}

/**
 * Gives the app's only copy of the file that the user picks, or null if they back out. It takes any file, since
 * Android's type filters grey out valid KML and CSV.
 */
export async function pickIntoCache(): Promise<{ name: string; file: File } | null> {
  // The picker's own copy would be a second one on iOS, and is made on Android's main thread, which a large file stalls.
  const asset = (await getDocumentAsync({ type: '*/*', copyToCacheDirectory: false })).assets?.[0];
  if (!asset) return null;
  dropPickedFile();
  new Directory(Paths.cache, FOLDER).create();
  const file = new File(Paths.cache, FOLDER, 'file');
  // Android names a provider's document. `File.copy` would take only as many bytes as its size, which a stream gives as 0.
  if (asset.uri.startsWith('content:')) await copyAsync({ from: asset.uri, to: file.uri });
  else await new File(asset.uri).move(file);
  return { name: asset.name, file };
}

export async function pickFile(): Promise<PickedFile | null> {
  const picked = await pickIntoCache();
  if (!picked) return null;
  return {
    name: picked.name,
    async read() {
      try {
        checkByteCount(picked.file.size);
        return await picked.file.bytes();
      } finally {
        dropPickedFile();
      }
    },
  };
}
