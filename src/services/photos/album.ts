import { randomUUID } from 'expo-crypto';
import type { NewPhoto } from '@/core/records/types';
import { inTransaction, withDb } from '@/db/connection';
import { getPhotoFileUris, insertPhoto } from '@/db/photos';
import type { Db } from '@/db/types';
import { toJpeg } from './pictures';
import { deletePhotoFile, dropCachedPicture, keepPhotoFile, listPhotoFiles } from './storage';

// A file is written before its row is committed, and removed after its row is gone. Whatever fails, and wherever
// the app is killed, no row points at a missing file; a file without a row is left for the sweep.

/** Removes the files that no row points at. It holds the database, so that no save is half-way. */
export function sweepPhotoFiles(): Promise<void> {
  return withDb(async (db) => {
    const kept = await getPhotoFileUris(db);
    for (const fileUri of await listPhotoFiles()) if (!kept.has(fileUri)) await deletePhotoFile(fileUri);
  });
}

/**
 * Runs `save` and stores the photos under the field that it returns, all or nothing. After a failure the pictures
 * are still there to try again with; after success their `uri`s are spent.
 */
export async function saveWithPhotos<FieldId extends string | null>(
  photos: readonly NewPhoto[],
  save: (db: Db) => Promise<FieldId>,
): Promise<{ fieldId: FieldId; photoIds: string[] }> {
  const temporary: string[] = [];
  try {
    for (const { uri } of photos) temporary.push(await toJpeg(uri));
    const saved = await inTransaction(async (db) => {
      const fieldId = await save(db);
      const photoIds: string[] = [];
      for (const [index, photo] of photos.entries()) {
        const fileUri = `${randomUUID()}.jpg`;
        await keepPhotoFile(temporary[index], fileUri);
        photoIds.push(await insertPhoto(db, fieldId, fileUri, photo));
      }
      return { fieldId, photoIds };
    });
    temporary.push(...photos.map(({ uri }) => uri));
    return saved;
  } catch (error) {
    await sweepPhotoFiles().catch(console.warn);
    throw error;
  } finally {
    await Promise.allSettled(temporary.map(async (uri) => dropCachedPicture(uri)));
  }
}

/** A transaction that may delete photos' rows, as deleting a field does. Their files go once it has committed. */
export async function deleteWithPhotos<Value>(work: (db: Db) => Promise<Value>): Promise<Value> {
  const value = await inTransaction(work);
  // The deletion stands, and the next start sweeps again.
  await sweepPhotoFiles().catch(console.warn);
  return value;
}
