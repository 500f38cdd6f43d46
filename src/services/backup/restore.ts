import * as v from 'valibot';
import type { Conflict, Outcome } from '@/core/backup/conflicts';
import { BackupError } from '@/core/backup/faults';
import { Pacer, type Watcher } from '@/core/formats/pacer';
import { compareBackup } from '@/db/backup/compare';
import { mergeBackup, type MergeOptions } from '@/db/backup/merge';
import { BACKUP_TABLES, FILE_TABLES, hasRows, type Counts, type Row } from '@/db/backup/pages';
import { withStaged, type AddRows } from '@/db/backup/staging';
import { inTransaction, withDb } from '@/db/connection';
import { recountLand } from '@/db/within';
import { sweepPhotoFiles } from '../photos/album';
import { writePhotoBytes } from '../photos/storage';
import { BlockReader } from './blocks';
import { readContents, type Contents } from './contents';
import { progressThrough } from './progress';
import type { BackupFile } from './types';

const isCell = (value: unknown): boolean => value === null || typeof value === 'string' || typeof value === 'number';

const PAGE = v.pipe(
  v.array(
    v.custom<Row>((row) => typeof (row as Row | null)?.id === 'string' && Object.values(row as Row).every(isCell)),
  ),
  v.nonEmpty(),
);

async function readTables(blocks: BlockReader, counts: Counts, add: AddRows): Promise<void> {
  for (const table of FILE_TABLES) {
    for (let left = counts[table] ?? 0; left > 0;) {
      const rows = await blocks.json(PAGE);
      left -= rows.length;
      if (left < 0) throw new BackupError('damaged');
      if (table !== 'edits') await add(table, rows);
    }
  }
}

export interface Inspection extends Contents {
  /** Whether the phone has records of its own. */
  inUse: boolean;
  conflicts: Conflict[];
}

/** Reads the whole file and stores nothing, so that a fault or a conflict is known before the user is asked. */
export async function inspectBackup(file: BackupFile, watcher: Watcher): Promise<Inspection> {
  const blocks = await BlockReader.start(file);
  const contents = await readContents(blocks);
  const { version, counts } = contents;
  const inUse = await withDb((db) => hasRows(db, BACKUP_TABLES));
  const progress = progressThrough(counts, new Pacer(watcher), inUse ? 2 : 1);

  async function readAll(add?: AddRows): Promise<void> {
    await readTables(blocks, counts, async (table, rows) => {
      await add?.(table, rows);
      await progress.rows(rows.length);
    });
    for (let left = counts.photos ?? 0; left > 0; left--) await blocks.bytes().then(progress.photo);
    blocks.end();
  }

  if (!inUse) return readAll().then(() => ({ ...contents, inUse, conflicts: [] }));
  const { conflicts } = await withStaged(version, readAll, (staged) =>
    withDb((db) => compareBackup(db, staged, progress.rows)),
  );
  return { ...contents, inUse, conflicts: [...conflicts.values()] };
}

/** Adds all of a backup's records and photos, or nothing. */
export async function restoreBackup(file: BackupFile, options: MergeOptions, watcher: Watcher): Promise<Outcome> {
  const pacer = new Pacer(watcher);
  const blocks = await BlockReader.start(file);
  const { version, counts } = await readContents(blocks);
  const progress = progressThrough(counts, pacer, 3);
  const photoIds: string[] = [];

  const fill = (add: AddRows): Promise<void> =>
    readTables(blocks, counts, async (table, rows) => {
      if (table === 'photos') for (const { id } of rows) photoIds.push(id);
      await add(table, rows);
      await progress.rows(rows.length);
    });

  try {
    return await withStaged(version, fill, (staged) =>
      inTransaction(async (db) => {
        const { photoFiles, ...outcome } = await mergeBackup(db, staged, options, progress.rows);
        // As with any photo, the file is written before its row is committed.
        for (const id of photoIds) {
          const bytes = await blocks.bytes();
          const fileUri = photoFiles.get(id);
          if (fileUri) await writePhotoBytes(fileUri, bytes);
          await progress.photo();
        }
        blocks.end();
        await recountLand(db, new Pacer({ signal: watcher.signal }));
        await pacer.rest(1);
        return outcome;
      }),
    );
  } catch (error) {
    await sweepPhotoFiles().catch(console.warn);
    throw error;
  }
}
