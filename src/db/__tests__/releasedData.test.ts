import { copyFileSync, mkdtempSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { Database } from 'node-sqlite3-wasm';
import { toLocalTime } from '@/core/records/reminders';

// Each released version keeps a database here that it wrote itself. None is ever rewritten.
// Version 2's is version 1's, upgraded in India and added to. Version 3's is version 2's, likewise.
const open = (version) => copyFileSync(join(__dirname, `fixtures/version-${version}.db`), path);

let path;

beforeEach(() => {
  jest.resetModules();
  path = join(mkdtempSync(join(tmpdir(), 'land-')), 'land.db');
  open(1);
  require('@jest-support/sqlite').disk.path = path;
});
afterEach(() => rmSync(join(path, '..'), { recursive: true }));

const read = (file, query, ...args) =>
  require('../connection').withDb((db) => require(`../${file}`)[query](db, ...args));

const placeOf = (name) =>
  require('../connection').withDb((db) =>
    db.getFirstAsync('SELECT withinId, countedM2 FROM fields WHERE name = ?', name),
  );

test.each([
  [1, toLocalTime('2027-01-31T03:30:00.000Z')],
  [2, '2027-01-31T09:00'],
  [3, '2027-01-31T09:00'],
])("version %i's records open whole", async (version, dueAt) => {
  open(version);
  const [circle, paddy, fence, ...parts] = (await read('fields', 'getAllFields')).slice(0, 5);
  const [group] = await read('groups', 'getGroups');

  expect(group.name).toBe('खरीफ़');
  expect(circle).toMatchObject({
    name: 'कुआँ वाला खेत',
    notes: 'Line one\nLine two',
    groupId: group.id,
    shape: { type: 'circle', centre: { lat: 23.5, lon: 72.25 }, radiusM: 36.576 },
    areaM2: Math.PI * 36.576 ** 2,
  });
  expect(paddy.shape.vertices[2]).toEqual({ lat: 20.002, lon: 75.002 });
  expect(paddy.shape.holes[0][2]).toEqual({ lat: 20.0004, lon: 75.0004 });
  expect(fence).toMatchObject({ source: 'walk', lengthM: expect.closeTo((6371008.8 * 0.001 * Math.PI) / 180, 5) });
  expect(parts.map(({ name, parentId }) => [name, parentId])).toEqual([
    ['Paddy/1', paddy.id],
    ['Paddy/2', paddy.id],
  ]);
  for (const text of ['कुआँ', 'line two']) {
    expect(await read('fieldLists', 'searchFields', { text, order: 'name', limit: 9 })).toMatchObject([
      { id: circle.id },
    ]);
  }
  const atWell = { west: 72.25, east: 72.25, south: 23.5, north: 23.5 };
  expect(await read('bounds', 'getFieldsMeeting', atWell)).toMatchObject([{ id: circle.id }]);
  expect(await read('photos', 'getRecentPhotos')).toMatchObject([
    { fieldId: null, fileUri: 'plain.jpg', stamped: false },
    { fieldId: circle.id, fileUri: 'stamped.jpg', lat: 23.5, address: 'Mehsana, Gujarat', stamped: true },
  ]);
  expect(await read('points', 'getAllPoints')).toMatchObject([
    { fieldId: circle.id, name: 'Pump', lat: 23.5001, altitudeM: 81.5 },
    { fieldId: null, name: 'Gate' },
  ]);
  expect(await read('activities', 'getActivities', circle.id, 9)).toMatchObject([
    {
      type: 'sowing',
      date: '2027-01-02',
      description: 'Wheat',
      amountPaise: 50010,
      quantity: 12.5,
      quantityUnit: 'kg',
    },
  ]);
  expect(await read('reminders', 'getOpenReminders')).toMatchObject([{ fieldId: circle.id, dueAt, repeat: 'monthly' }]);
  expect(await read('reminders', 'getDoneReminders', 9)).toMatchObject([{ type: 'payment' }]);
  expect(await read('weather', 'getStoredForecast', circle.id, 'latitude=23.50&longitude=72.25')).toMatchObject({
    days: [{ sky: 'clear', highC: 27.5, rainChance: null }],
  });
});

test.each([1, 2, 3])("version %i's settings and walk in progress come back", async (version) => {
  open(version);
  const { useSettings } = require('@/store/settings');
  const { createDraft } = require('@/store/drafts');
  const { walkRules } = require('@/core/modes/walk/rules');
  const { useMapMemory } = require('@/store/mapMemory');
  await require('@/store/stored').restoreStores();

  expect(useSettings.getState()).toMatchObject({
    onboarded: true,
    language: 'hi',
    theme: 'dark',
    areaUnit: 'bigha',
    distanceUnit: 'ft',
    bighaState: 'gujarat',
    bighaM2: { gujarat: 2378 },
    marlaM2: 20.903184,
    currencySymbol: 'Rs',
  });
  expect(createDraft('walk', walkRules('polygon')).get()).toMatchObject({
    recorder: { status: 'paused' },
    raw: { history: { present: { track: { count: 70 } } } },
  });
  expect(useMapMemory.getState()).toEqual({ camera: { centre: { lat: 21, lon: 76 }, zoom: 17 }, mapType: 'terrain' });
});

test("version 3's ring comes back, and its circle in a field", async () => {
  open(3);
  const [, paddy, , , , , ring] = await read('fields', 'getAllFields');
  expect(ring).toMatchObject({ shape: { radiusM: 46, innerRadiusM: 40 }, areaM2: expect.closeTo(1621.06, 2) });
  expect(await placeOf('Sprinkler')).toEqual({ withinId: paddy.id, countedM2: 0 });
});

test('an upgrade finds which of the stored areas lie in which', async () => {
  open(2);
  const db = new Database(path);
  const shape = JSON.stringify({ type: 'circle', centre: { lat: 20.0008, lon: 75.0015 }, radiusM: 15 });
  const { name } = db.get('UPDATE fields SET shape = ? WHERE rowid = 1 RETURNING name', shape);
  db.close();
  const [, paddy] = await read('fields', 'getAllFields');
  expect(await placeOf(name)).toEqual({ withinId: paddy.id, countedM2: 0 });
  expect(await placeOf('Paddy')).toEqual({ withinId: null, countedM2: paddy.areaM2 });
});

test('an upgrade that fails leaves the earlier format as it was', async () => {
  const bytes = readFileSync(path);
  require('../connection').watchUpgrade({
    onState() {
      throw new Error('stopped');
    },
  });
  await expect(read('fields', 'getAllFields')).rejects.toThrow('stopped');
  expect(readFileSync(path).equals(bytes)).toBe(true);
});

test.each([2, 3])("version %i's part circle, margin and other drafts come back", async (version) => {
  open(version);
  const { createDraft, openEditDraft } = require('@/store/drafts');
  await require('@/store/stored').restoreStores();
  const fields = await read('fields', 'getAllFields');
  const edit = await openEditDraft(fields[1], require('@/core/modes/path/rules').pathRules('polygon'));
  const line = createDraft('distance', require('@/core/modes/walk/rules').walkRules('line')).get();

  expect(fields[5]).toMatchObject({
    marginM2: 2500,
    shape: { radiusM: 400, sector: { startDeg: 300, sweepDeg: 120 } },
  });
  expect(edit.rules.finish(edit.get()).value.shape.vertices[2]).toEqual({ lat: 20.003, lon: 75.003 });
  expect(line.recorder).toEqual({ status: 'paused', by: 'user' });
  expect(line.raw.history.present.track.stretches[0].points[2]).toMatchObject({ accuracyM: 4, time: 1799200018000 });
  expect(createDraft('circle', require('@/core/modes/circle/rules').circleRules).get().history.present).toMatchObject({
    circle: { radiusM: 45.5 },
    rim: [{ lat: 21, lon: 76.001 }],
  });
});

describe("version 1's other drafts", () => {
  const corners = [
    { lat: 20, lon: 75 },
    { lat: 20, lon: 75.003 },
    { lat: 20.003, lon: 75 },
  ];
  const head = { type: 'polygon', isSaved: false, holes: [], walked: false };

  /** Adds rows as version 1 wrote them. `rowsFor` is given the ids of its circle and its boundary. */
  async function openWith(rowsFor) {
    const db = new Database(path);
    const ids = db.all('SELECT id FROM fields ORDER BY rowid').map(({ id }) => id);
    for (const [key, value] of Object.entries(rowsFor(...ids))) {
      db.run('INSERT OR REPLACE INTO state VALUES (?, ?)', [
        key,
        typeof value === 'string' ? value : JSON.stringify(value),
      ]);
    }
    db.close();
    await require('@/store/stored').restoreStores();
  }
  const shapeOf = (draft) => draft.rules.finish(draft.get()).value?.shape;

  test('a circle comes back with its undo history', async () => {
    await openWith(() => ({}));
    const draft = require('@/store/drafts').createDraft('circle', require('@/core/modes/circle/rules').circleRules);
    expect(draft.get().history).toMatchObject({
      past: [{ circle: null }, { circle: { radiusM: 40 } }],
      present: { circle: { radiusM: 45.5 } },
    });
  });

  test('a tapped boundary and unsaved edits come back, but not the edit of a deleted field', async () => {
    const edited = { type: 'circle', centre: { lat: 23.5, lon: 72.25 }, radiusM: 99 };
    const history = { past: [], present: edited, future: [] };
    await openWith((circleId, paddyId) => ({
      circles: { [`edit:${circleId}`]: history, 'edit:gone': history },
      'path/tap': head,
      'path/tap/0': corners,
      [`path/edit:${paddyId}`]: { ...head, isSaved: true },
      [`path/edit:${paddyId}/0`]: corners,
    }));
    const { createDraft, openEditDraft } = require('@/store/drafts');
    const boundary = require('@/core/modes/path/rules').pathRules('polygon');
    const [circle, paddy] = await read('fields', 'getAllFields');

    expect(shapeOf(createDraft('tap', boundary)).vertices).toEqual(corners);
    expect(shapeOf(await openEditDraft(paddy, boundary)).vertices).toEqual(corners);
    expect(shapeOf(await openEditDraft(circle, require('@/core/modes/circle/rules').circleRules))).toEqual(edited);
    expect((await require('../state').readState('draft/edit:gone')).size).toBe(0);
  });

  test('those that are cut short keep no field from opening', async () => {
    await openWith(() => ({ circles: '{"circle":{"pa', 'path/tap': '{"ty', 'path/walk/1': '[{"lat' }));
    expect(await read('fields', 'getAllFields')).toHaveLength(5);
  });
});

test.each([
  // SQLite's header holds user_version at byte 60.
  ['from a newer release', (bytes) => bytes.writeUInt32BE(999, 60), () => require('../connection').NewerDatabaseError],
  ['that is damaged', (bytes) => bytes.fill(7, 0, 100), () => 'not a database'],
])('a database %s is refused, and no byte of it changes', async (_, spoil, expected) => {
  const bytes = readFileSync(path);
  spoil(bytes);
  writeFileSync(path, bytes);

  await expect(require('@/store/stored').restoreStores()).rejects.toThrow(expected());
  await expect(require('../state').writeState('settings', {})).rejects.toThrow(expected());
  expect(readFileSync(path).equals(bytes)).toBe(true);
});
