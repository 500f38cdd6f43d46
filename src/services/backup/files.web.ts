import { pickBrowserFile } from '../files/browserFile';
import type { Append } from '../files/types';
import type { BackupFile } from './types';

// In a browser, a backup is built in the origin's private file system and downloaded from there.

const FOLDER = 'backup';

let downloadUrl: string | undefined;

async function folder(): Promise<FileSystemDirectoryHandle> {
  return (await navigator.storage.getDirectory()).getDirectoryHandle(FOLDER, { create: true });
}

/** The last backup is kept until the next, since a browser does not say when it has finished with it. */
export async function deleteBackupFiles(): Promise<void> {
  if (downloadUrl) URL.revokeObjectURL(downloadUrl);
  const backups = await folder();
  for await (const name of backups.keys()) await backups.removeEntry(name);
}

export async function shareBackupFile(name: string, fill: (append: Append) => Promise<void>): Promise<void> {
  await deleteBackupFiles();
  const file = await (await folder()).getFileHandle(name, { create: true });
  const stream = await file.createWritable();
  try {
    await fill((bytes) => stream.write(bytes));
  } catch (error) {
    await stream.abort();
    throw error;
  }
  await stream.close();
  downloadUrl = URL.createObjectURL(await file.getFile());
  Object.assign(document.createElement('a'), { href: downloadUrl, download: name }).click();
}

export async function pickBackupFile(): Promise<BackupFile | null> {
  const file = await pickBrowserFile();
  if (!file) return null;
  return {
    size: file.size,
    read: async (start, length) => new Uint8Array(await file.slice(start, start + length).arrayBuffer()),
  };
}
