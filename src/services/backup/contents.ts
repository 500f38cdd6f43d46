import * as v from 'valibot';
import { BackupError, checked } from '@/core/backup/faults';
import { FILE_TABLES, type Counts } from '@/db/backup/pages';
import { MIGRATIONS } from '@/db/migrations';
import type { BlockReader } from './blocks';

/** A backup's first block. Pages of each table's rows follow as JSON, and then the photos in the order of their rows. */
export interface Contents {
  /** The stored format that its rows are in. */
  version: number;
  madeAt: string;
  counts: Counts;
  /** As the app stored them, and not yet checked. */
  settings: object;
}

/** The stored format of the first release that made backups. */
const FIRST_VERSION = 2;

const count = v.pipe(v.number(), v.integer(), v.minValue(0));

const CONTENTS = v.object({
  version: v.pipe(count, v.minValue(FIRST_VERSION)),
  madeAt: v.pipe(v.string(), v.isoTimestamp()),
  counts: v.record(v.picklist(FILE_TABLES), count),
  settings: v.looseObject({}),
});

export async function readContents(blocks: BlockReader): Promise<Contents> {
  // The version comes first, since a later format may hold anything.
  const contents = await blocks.json(v.looseObject({ version: count }));
  if (contents.version > MIGRATIONS.length) throw new BackupError('newer');
  return checked(CONTENTS, contents);
}
