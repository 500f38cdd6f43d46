import type { NewPhoto, Photo } from '@/core/records/types';
import type { Db } from './types';
import { isFiledUnder } from './fields';
import { insertRow } from './rows';

async function selectPhotos(db: Db, clause: string, value: string | number | null): Promise<Photo[]> {
  const rows = await db.getAllAsync<Photo>(`SELECT * FROM photos ${clause}`, [value]);
  return rows.map((row) => ({ ...row, stamped: Boolean(row.stamped) }));
}

/** A field's photos and those of its parts, newest first. A null field gives the photos that belong to none. */
export function getPhotos(db: Db, fieldId: string | null): Promise<Photo[]> {
  return selectPhotos(db, `WHERE ${isFiledUnder(fieldId)} ORDER BY rowid DESC`, fieldId);
}

/** Newest first; all of them without a limit. */
export function getRecentPhotos(db: Db, limit = -1): Promise<Photo[]> {
  return selectPhotos(db, 'ORDER BY rowid DESC LIMIT ?', limit);
}

export async function getPhoto(db: Db, id: string): Promise<Photo | null> {
  return (await selectPhotos(db, 'WHERE id = ?', id))[0] ?? null;
}

export async function getPhotoFileUris(db: Db): Promise<Set<string>> {
  const rows = await db.getAllAsync<{ fileUri: string }>('SELECT fileUri FROM photos');
  return new Set(rows.map(({ fileUri }) => fileUri));
}

export function insertPhoto(db: Db, fieldId: string | null, fileUri: string, photo: NewPhoto): Promise<string> {
  const { lat = null, lon = null, accuracyM = null, address = null } = photo;
  const { takenAt = new Date().toISOString(), stamped = false } = photo;
  return insertRow(db, 'photos', { fieldId, fileUri, lat, lon, accuracyM, address, takenAt, stamped });
}
