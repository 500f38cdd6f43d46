import { Pacer, type Watcher } from '@/core/formats/pacer';
import { BACKUP_TABLES, countRows, forEachPage } from '@/db/backup/pages';
import { withDb } from '@/db/connection';
import { MIGRATIONS } from '@/db/migrations';
import type { Append } from '../files/types';
import { listPhotoFiles, readPhotoBytes } from '../photos/storage';
import { BlockWriter } from './blocks';
import type { Contents } from './contents';
import { progressThrough } from './progress';

/** Writes everything as it stands at one moment: the database is held meanwhile. */
export function writeBackup(
  append: Append,
  about: Pick<Contents, 'madeAt' | 'settings'>,
  watcher: Watcher,
): Promise<void> {
  return withDb(async (db) => {
    // A photo whose file has gone is left out, so that it cannot stop the rest from being kept.
    const files = new Set<unknown>(await listPhotoFiles());
    const allPhotos = await db.getAllAsync<{ fileUri: string }>('SELECT fileUri FROM photos ORDER BY rowid');
    const photos = allPhotos.filter(({ fileUri }) => files.has(fileUri));
    const counts = { ...(await countRows(db)), photos: photos.length };
    const progress = progressThrough(counts, new Pacer(watcher));

    const blocks = await BlockWriter.start(append);
    await blocks.json({ version: MIGRATIONS.length, counts, ...about } satisfies Contents);
    for (const table of BACKUP_TABLES) {
      await forEachPage(db, table, async (rows) => {
        const kept = table === 'photos' ? rows.filter(({ fileUri }) => files.has(fileUri)) : rows;
        if (kept.length) await blocks.json(kept);
        await progress.rows(kept.length);
      });
    }
    for (const { fileUri } of photos) {
      await blocks.bytes(await readPhotoBytes(fileUri));
      await progress.photo();
    }
  });
}
