import { addField, circle, column } from '@jest-support/records';
import { saveActivity } from '@/db/activities';
import { BACKUP_TABLES } from '@/db/backup/pages';
import { inTransaction, withDb } from '@/db/connection';
import { ensureGroup } from '@/db/groups';
import { replaceParts } from '@/db/parts';
import { insertPhoto } from '@/db/photos';
import { insertPoints } from '@/db/points';
import { saveReminder } from '@/db/reminders';
import { eraseRecords } from '@/services/erase';
import { listPhotoFiles, readPhotoBytes, writePhotoBytes } from '@/services/photos/storage';
import { restoreBackup } from '../restore';
import { writeBackup } from '../write';

export const asFile = (bytes) => ({
  size: bytes.length,
  read: async (start, length) => Uint8Array.from(bytes.subarray(start, start + length)),
});

export async function backUp(settings = {}) {
  const pieces = [];
  await writeBackup(async (bytes) => void pieces.push(bytes), { madeAt: new Date().toISOString(), settings }, {});
  return Buffer.concat(pieces);
}

export const restore = (bytes, keep = 'both', watcher = {}) =>
  restoreBackup(asFile(bytes), { keep, nameCopy: (name) => `${name} (copy)` }, watcher);

/** Goes on with the phone that made this backup. */
export const switchTo = (bytes) => eraseRecords().then(() => restore(bytes));

export const change = inTransaction;

/** Every row, with each photo's bytes in place of its file's name, and how many files there are. */
export async function everything() {
  const tables = { files: (await listPhotoFiles()).length };
  for (const table of BACKUP_TABLES) {
    tables[table] = await withDb((db) => db.getAllAsync(`SELECT * FROM ${table} ORDER BY rowid`));
  }
  for (const photo of tables.photos) photo.fileUri = Buffer.from(await readPhotoBytes(photo.fileUri)).toString();
  return tables;
}

export const strip = (west, east) => ({
  type: 'polygon',
  vertices: [
    { lat: 23, lon: 72 + west / 1000 },
    { lat: 23, lon: 72 + east / 1000 },
    { lat: 23.001, lon: 72 + east / 1000 },
    { lat: 23.001, lon: 72 + west / 1000 },
  ],
  holes: [],
});

/** Splits a field of `strip(0, 1)`, and returns the parts' ids. */
export async function split(id, at, ...names) {
  const parts = [strip(0, at), strip(at, 1)].map((shape, index) => ({ name: names[index], shape }));
  await change((db) => replaceParts(db, { id }, parts));
  return column(`SELECT id FROM fields WHERE parentId = '${id}' ORDER BY rowid`);
}

export const cost = (fieldId, rupees, id?) => (db) =>
  saveActivity(db, {
    id,
    fieldId,
    type: 'cost',
    date: '2026-06-01',
    description: 'Seed',
    amountPaise: rupees * 100,
    quantity: 12.5,
    quantityUnit: 'kg',
  });

export async function addPhoto(fieldId, content) {
  const fileUri = `${content}.jpg`;
  await writePhotoBytes(fileUri, new TextEncoder().encode(content));
  return change((db) => insertPhoto(db, fieldId, fileUri, { uri: '', lat: 23, lon: 72, address: 'Sanand' }));
}

/** Something of every kind that the app stores. */
export async function fillPhone() {
  const groupId = await change((db) => ensureGroup(db, 'नहर के पास'));
  const farm = await addField('Farm', { shape: strip(0, 1), groupId, notes: `Survey 114/2 "'; --`, marginM2: 210.5 });
  const [west] = await split(farm, 0.4, 'West', 'East');
  await addField('Pivot', {
    shape: { ...circle(400), innerRadiusM: 375.123456789, sector: { startDeg: 30, sweepDeg: 120 } },
  });
  await addField('Road', { shape: { type: 'line', vertices: strip(0, 1).vertices }, source: 'walk' });
  await change(cost(farm, 54_000));
  await change(cost(west, 500));
  const place = { lat: 23.0005, lon: 72.0001 };
  await change((db) =>
    insertPoints(db, [
      { fieldId: west, name: 'Well', ...place, altitudeM: 51.2 },
      { fieldId: null, name: 'Gate', ...place },
    ]),
  );
  await change((db) =>
    saveReminder(db, { fieldId: farm, type: 'payment', dueAt: '2090-01-31T06:00', repeat: 'monthly' }),
  );
  await addPhoto(farm, 'wheat');
  await addPhoto(null, 'canal');
  return { farm, west, groupId };
}
