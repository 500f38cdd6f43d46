import { addNested, circle, column, newField } from '@jest-support/records';
import { File } from 'expo-file-system';
import fc from 'fast-check';
import * as v from 'valibot';
import { BACKUP_TABLES } from '@/db/backup/pages';
import { insertFields } from '@/db/fields';
import { MIGRATIONS } from '@/db/migrations';
import { eraseRecords } from '@/services/erase';
import { deletePhotoFile, listPhotoFiles } from '@/services/photos/storage';
import { BlockReader, BlockWriter } from '../blocks';
import { inspectBackup } from '../restore';
import { asFile, backUp, change, everything, fillPhone, restore, strip, switchTo } from './phone';

let backup, original, empty;

beforeEach(async () => {
  await eraseRecords();
  empty = await everything();
  await fillPhone();
  [backup, original] = [await backUp(), await everything()];
});
afterEach(() => jest.restoreAllMocks());

const faultOf = (work) => work.then(() => 'none').catch((error) => error.fault ?? error);

/** The backup as someone could rewrite it, with the right checksums. */
async function forged(edit) {
  const reader = await BlockReader.start(asFile(backup));
  const tables = { contents: await reader.json(v.unknown()) };
  for (const table of BACKUP_TABLES) tables[table] = await reader.json(v.unknown());
  edit(tables);
  const pieces = [];
  const writer = await BlockWriter.start(async (bytes) => void pieces.push(bytes));
  for (const block of Object.values(tables)) await writer.json(block);
  while (reader.fractionRead < 1) await writer.bytes(await reader.bytes());
  return Buffer.concat(pieces);
}

test('a new phone gets every row and photo, and a second restore changes nothing', async () => {
  expect((await inspectBackup(asFile(backup), {})).counts).toEqual({
    groups: 1,
    fields: 5,
    points: 2,
    activities: 2,
    reminders: 1,
    photos: 2,
  });
  await switchTo(backup);
  expect(await everything()).toEqual(original);

  const files = await listPhotoFiles();
  await restore(backup);
  expect([await everything(), await listPhotoFiles()]).toEqual([original, files]);
});

test('many rows, a long boundary and parts nested 1,100 deep keep their order', async () => {
  const vertices = Array.from({ length: 40_000 }, (_, n) => ({ lat: 23 + n / 7e6, lon: 72 + n / 3e6 }));
  const [first] = await change((db) =>
    insertFields(db, [newField('First'), newField('Long', { shape: { type: 'line', vertices } })]),
  );
  const parentId = (await addNested('Deep', 1100)).pop();
  await change((db) => db.runAsync('UPDATE fields SET parentId = ? WHERE id = ?', parentId, first));

  const before = await everything();
  await switchTo(await backUp());
  expect(await everything()).toEqual(before);
});

test('a photo whose file has gone does not stop a backup', async () => {
  await deletePhotoFile('wheat.jpg');
  await switchTo(await backUp());
  expect(await everything()).toEqual({ ...original, files: 1, photos: original.photos.slice(1) });
});

test('a later release runs its migrations on the backup', async () => {
  await eraseRecords();
  MIGRATIONS.push([(db) => db.execAsync('UPDATE activities SET description = upper(description)')]);
  await restore(backup).finally(() => MIGRATIONS.pop());
  expect(await column('SELECT DISTINCT description FROM activities')).toEqual(['SEED']);
});

describe('nothing is stored', () => {
  beforeEach(eraseRecords);
  afterEach(async () => expect(await everything()).toEqual(empty));

  async function refusal(bytes) {
    const fault = await faultOf(inspectBackup(asFile(bytes), {}));
    expect(await faultOf(restore(bytes))).toBe(fault);
    return fault;
  }
  const anywhere = () =>
    fc.oneof(fc.nat(backup.length - 1), fc.integer({ min: backup.length - 90, max: backup.length - 1 }));

  test('of a file that is cut anywhere', () =>
    fc.assert(
      fc.asyncProperty(anywhere(), async (length) =>
        expect(await refusal(backup.subarray(0, length))).toBe('cutShort'),
      ),
      { seed: 1, numRuns: 40 },
    ));

  test('of a file with any bit changed', () =>
    fc.assert(
      fc.asyncProperty(anywhere(), fc.nat(7), async (index, bit) => {
        const changed = Buffer.from(backup);
        changed[index] ^= 1 << bit;
        expect(['damaged', 'cutShort', 'notBackup']).toContain(await refusal(changed));
      }),
      { seed: 2, numRuns: 60 },
    ));

  test('of another kind of file, or one with more after its end', async () => {
    expect(await refusal(Buffer.from('name,lat,lon'))).toBe('notBackup');
    expect(await refusal(Buffer.concat([backup, backup]))).toBe('damaged');
  });

  test('of a newer format', async () => {
    expect(await refusal(await forged((file) => (file.contents = { version: MIGRATIONS.length + 1 })))).toBe('newer');
  });

  const withShape = (shape) => (file) => (file.fields[3].shape = JSON.stringify(shape));
  test.each([
    ['a shape that is no JSON', (file) => (file.fields[0].shape = '{"type":')],
    ['an unknown kind of shape', withShape({ type: 'constructor' })],
    [
      'a corner off the Earth',
      withShape({ ...strip(0, 1), vertices: [...strip(0, 1).vertices, { lat: 91, lon: 72 }] }),
    ],
    ['a corner that is text', withShape({ type: 'line', vertices: [{ lat: '23', lon: 72 }, null] })],
    ['a radius past the limit', withShape(circle(1e9))],
    ['a part of its own part', ({ fields }) => (fields[0].parentId = fields[1].id)],
    ['a record of no field', (file) => (file.points[0].fieldId = 'none')],
    ['one id twice', ({ fields }) => (fields[4].id = fields[3].id)],
    ['a date that is none', (file) => (file.reminders[0].dueAt = 'soon')],
    ['an amount that is text', (file) => (file.activities[0].amountPaise = 'many')],
    ['a colour that is markup', (file) => (file.groups[0].colour = '"><b>')],
    ['a table of its own', (file) => (file.contents.counts.state = 1)],
  ])('of a file with %s', async (_, edit) => {
    expect(await faultOf(restore(await forged(edit)))).toBe('damaged');
  });

  test('when the phone fills up at the last photo', async () => {
    const writeBytes = (content) => {
      if (Buffer.from(content).toString() === 'canal') throw new Error('ENOSPC');
    };
    jest.spyOn(File.prototype, 'open').mockReturnValue({ writeBytes, close() {} });
    await expect(restore(backup)).rejects.toThrow('ENOSPC');
  });

  test('when it is cancelled', () =>
    expect(restore(backup, 'both', { signal: { aborted: true } })).rejects.toThrow('Cancelled'));
});

test('a file decides no path, figure or SQL', async () => {
  await switchTo(
    await forged(({ photos, fields }) => {
      photos[0].fileUri = '../SQLite/land.db';
      Object.assign(fields[0], { areaM2: 1, thumbnail: '"/><script>', 'id) VALUES (1); --': 1 });
    }),
  );
  expect(await everything()).toEqual(original);
  for (const name of await listPhotoFiles()) expect(name).toMatch(/^[\da-f-]{36}\.jpg$/);
});
