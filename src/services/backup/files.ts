import { File, FileMode, Paths } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';
import { deleteCacheFolder, writeWhole } from '../files/disk';
import { pickIntoCache } from '../files/pick';
import type { Append } from '../files/types';
import type { BackupFile } from './types';

const FOLDER = 'backup';

/** A backup outlives its share sheet, because the receiving app may read it later. */
export async function deleteBackupFiles(): Promise<void> {
  deleteCacheFolder(FOLDER);
}

/** Lets `fill` write a file, and opens the share sheet on it once it is whole. */
export async function shareBackupFile(name: string, fill: (append: Append) => Promise<void>): Promise<void> {
  await deleteBackupFiles();
  const file = new File(Paths.cache, FOLDER, name);
  await writeWhole(file, fill);
  await shareAsync(file.uri, { mimeType: 'application/octet-stream', UTI: 'public.data', dialogTitle: name });
}

/** Null if the user backs out. Call `dropPickedFile` when done with it. */
export async function pickBackupFile(): Promise<BackupFile | null> {
  const file = (await pickIntoCache())?.file;
  if (!file) return null;
  return {
    size: file.size,
    async read(start, length) {
      const handle = file.open(FileMode.ReadOnly);
      try {
        handle.offset = start;
        return handle.readBytes(length);
      } finally {
        handle.close();
      }
    },
  };
}
