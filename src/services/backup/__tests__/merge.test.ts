import { addField, circle, column } from '@jest-support/records';
import { withDb } from '@/db/connection';
import { deleteField, getField, moveFieldToGroup, updateFieldShape, updateFieldText } from '@/db/fields';
import { ensureGroup, renameGroup } from '@/db/groups';
import { completeReminder, getOpenReminders, saveReminder } from '@/db/reminders';
import { updateRow } from '@/db/rows';
import { eraseRecords } from '@/services/erase';
import { deleteWithPhotos } from '@/services/photos/album';
import { inspectBackup } from '../restore';
import {
  addPhoto,
  asFile,
  backUp,
  change,
  cost,
  everything,
  fillPhone,
  restore,
  split,
  strip,
  switchTo,
} from './phone';

let farm, west, groupId, start, costId;

beforeEach(async () => {
  await eraseRecords();
  ({ farm, west, groupId } = await fillPhone());
  [costId] = await column(`SELECT id FROM activities WHERE fieldId = '${farm}'`);
  start = await backUp();
});

/** Two phones start alike, and each makes its change. Gives B's backup, and goes on with A. */
async function diverge(onA, onB) {
  await onB();
  const backup = await backUp();
  await switchTo(start);
  await onA();
  return backup;
}

/** Restores, and checks that the user was told of the conflicts first and that a second time changes nothing. */
async function restoreTwice(backup, keep, conflicts) {
  const before = await everything();
  const inspection = await inspectBackup(asFile(backup), {});
  expect([inspection.conflicts.map(({ name, table }) => name ?? table), await everything()]).toEqual([
    conflicts,
    before,
  ]);
  const outcome = await restore(backup, keep);
  const once = await everything();
  expect([await restore(backup, keep), await everything()]).toEqual([{ added: {}, copied: [], replaced: [] }, once]);
  return outcome;
}

const nothing = async () => {};
const write = (name, notes) => () => change((db) => updateFieldText(db, farm, name, notes));
const partsOf = (name) =>
  column(`SELECT name FROM fields WHERE parentId = (SELECT id FROM fields WHERE name = '${name}') ORDER BY name`);
const costsOf = (name) =>
  column(`SELECT amountPaise / 100 FROM activities JOIN fields f ON f.id = fieldId
    WHERE (SELECT id FROM fields WHERE name = '${name}') IN (f.id, f.parentId) ORDER BY 1`);
const reminder = async () => (await withDb(getOpenReminders))[0];
const tick = async (open) => change((db) => completeReminder(db, open, new Date()));
const FARM = { table: 'fields', name: 'Farm' };

test('what is only on one side stays or is added, with no question', async () => {
  const backup = await diverge(
    () => addField('Mine').then(() => change(cost(farm, 1))),
    () => addField('Theirs').then(() => change(cost(west, 2))),
  );
  expect(await restoreTwice(backup, 'both', [])).toEqual({
    added: { fields: 1, activities: 1 },
    copied: [],
    replaced: [],
  });
  expect(await column('SELECT name FROM fields ORDER BY name')).toEqual(
    'East Farm Mine Pivot Road Theirs West'.split(' '),
  );
  expect(await costsOf('Farm')).toEqual([1, 2, 500, 54_000]);
});

test('a field that was deleted comes back whole', async () => {
  const before = await everything();
  await deleteWithPhotos((db) => deleteField(db, farm));
  const { added } = await restoreTwice(start, 'both', []);
  expect(added).toEqual({ fields: 3, points: 1, activities: 2, reminders: 1, photos: 1 });
  expect((await everything()).fields).toEqual(expect.arrayContaining(before.fields));
});

test('saving a field or a reminder unchanged, or ticking one, is no reason for a copy', async () => {
  async function saveUnchanged() {
    const { name, notes, shape } = await withDb((db) => getField(db, farm));
    await write(name, notes)();
    await change((db) => updateFieldShape(db, farm, { holes: [], ...shape }));
    await tick(await reminder());
    const moved = await reminder();
    await change((db) => saveReminder(db, moved));
  }
  const backup = await diverge(nothing, saveUnchanged);
  const before = await everything();
  await restoreTwice(backup, 'both', []);
  expect(await everything()).toEqual(before);
});

describe('A corrects a cost, adds one to a part and ticks a reminder; B splits the field anew and adds a cost', () => {
  let backup;
  beforeEach(async () => {
    backup = await diverge(
      async () => {
        await change(cost(farm, 5000, costId));
        await change(cost(west, 1));
        await tick(await reminder());
      },
      async () => change(cost((await split(farm, 0.7, 'Near', 'Far'))[0], 2)),
    );
  });
  afterEach(async () =>
    expect(await withDb(getOpenReminders)).toMatchObject([{ fieldId: farm, dueAt: '2090-02-28T06:00' }]),
  );

  test('Keep both leaves the field alone, and adds a copy with its own records', async () => {
    const before = await everything();
    expect(await restoreTwice(backup, 'both', ['Farm'])).toEqual({ added: {}, copied: [FARM], replaced: [] });
    const after = await everything();
    for (const table of ['points', 'activities', 'photos'])
      expect(after[table]).toEqual(expect.arrayContaining(before[table]));
    expect([await partsOf('Farm'), await costsOf('Farm')]).toEqual([
      ['East', 'West'],
      [1, 500, 5000],
    ]);
    expect([await partsOf('Farm (copy)'), await costsOf('Farm (copy)')]).toEqual([
      ['Far', 'Near'],
      [2, 500, 54_000],
    ]);
    expect(after).toMatchObject({ files: 3, photos: [{}, {}, { fileUri: 'wheat' }] });
  });

  test("Keep this phone's adds only the record that it lacks", async () => {
    expect(await restoreTwice(backup, 'phone', ['Farm'])).toEqual({
      added: { activities: 1 },
      copied: [],
      replaced: [],
    });
    expect([await partsOf('Farm'), await costsOf('Farm')]).toEqual([
      ['East', 'West'],
      [1, 2, 500, 5000],
    ]);
  });

  test("Use the backup's replaces the field, and keeps the record that only the phone has", async () => {
    expect(await restoreTwice(backup, 'backup', ['Farm'])).toMatchObject({ copied: [], replaced: [FARM] });
    expect([await partsOf('Farm'), await costsOf('Farm')]).toEqual([
      ['Far', 'Near'],
      [1, 2, 500, 54_000],
    ]);
    expect(await everything()).toMatchObject({ files: 2, points: [{ name: 'Well', fieldId: farm }, {}] });
  });
});

test('a version is copied once, whatever is edited since and whichever file brings it', async () => {
  const first = await diverge(write('Farm', 'A'), write('Farm', 'B'));
  await restore(first);
  await write('Farm', 'A, later')();
  await change((db) => db.runAsync("UPDATE fields SET name = 'Other' WHERE name = 'Farm (copy)'"));
  const phoneA = await backUp();
  await switchTo(first);
  await addField('Unrelated');
  const second = await backUp();

  await switchTo(phoneA);
  expect(await restore(second)).toEqual({ added: { fields: 1 }, copied: [], replaced: [] });
});

test("a reminder that was given another time is kept in the copy, and only the phone's own rings", async () => {
  const postpone = async () => {
    const later = { ...(await reminder()), dueAt: '2090-01-31T07:00' };
    await change((db) => saveReminder(db, later));
  };
  await restore(await diverge(postpone, nothing));
  expect(await column('SELECT dueAt FROM reminders')).toHaveLength(2);
  expect(await withDb(getOpenReminders)).toMatchObject([{ fieldId: farm, dueAt: '2090-01-31T07:00' }]);
});

test('a reminder that only the backup has rings once, however many copies of its field are made', async () => {
  await change((db) => saveReminder(db, { fieldId: farm, type: 'other', dueAt: '2091-01-01T06:00', repeat: 'none' }));
  const backups = [];
  for (const notes of ['One', 'Two']) backups.push(await write('Farm', notes)().then(backUp));
  await switchTo(start);
  for (const backup of backups) expect((await restore(backup)).copied).toEqual([FARM]);
  expect(await column('SELECT type FROM reminders ORDER BY type')).toEqual(['other', 'payment']);
});

test.each([
  ['both', ['Well', 'Gate', 'Gatepost (copy)']],
  ['phone', ['Well', 'Gate']],
  ['backup', ['Well', 'Gatepost']],
])('a record of no field is a thing of its own: %s', async (keep, names) => {
  const backup = await diverge(nothing, () =>
    change((db) => db.runAsync("UPDATE points SET name = 'Gatepost' WHERE name = 'Gate'")),
  );
  await restoreTwice(backup, keep, ['Gate']);
  expect(await column('SELECT name FROM points ORDER BY rowid')).toEqual(names);
});

test.each(['both', 'phone', 'backup'])('a field comes back after its photo was filed elsewhere: %s', async (keep) => {
  const pond = await addField('Pond');
  const photoId = await addPhoto(pond, 'reeds');
  const backup = await backUp();
  await change((db) => updateRow(db, 'photos', photoId, { fieldId: farm }).then(() => deleteField(db, pond)));
  await restoreTwice(backup, keep, ['Pond']);
  const filed = await column('SELECT name FROM photos JOIN fields ON fields.id = fieldId ORDER BY photos.rowid');
  expect(filed.slice(1)).toEqual({ both: ['Farm', 'Pond (copy)'], phone: ['Farm'], backup: ['Pond'] }[keep]);
});

test('groups of one name are one group', async () => {
  const moveTo = (name) => () => change(async (db) => moveFieldToGroup(db, farm, await ensureGroup(db, name)));
  await restoreTwice(await diverge(moveTo('Leased'), moveTo('LEASED')), 'both', []);
  expect(await column('SELECT name FROM groups ORDER BY rowid')).toEqual(['नहर के पास', 'Leased']);
});

test.each([
  ['both', ['नहर के पास', 'Canal']],
  ['phone', ['नहर के पास']],
  ['backup', ['Canal']],
])("a group's new name copies none of its fields: %s", async (keep, names) => {
  await restoreTwice(await diverge(nothing, () => change((db) => renameGroup(db, groupId, 'Canal'))), keep, ['Canal']);
  expect(await column('SELECT name FROM groups ORDER BY rowid')).toEqual(names);
  expect(await column(`SELECT count(*) FROM fields WHERE groupId = '${groupId}'`)).toEqual([3]);
});

test("a group takes the backup's name although another group has it until then", async () => {
  const other = await change((db) => ensureGroup(db, 'Leased'));
  const backup = await backUp();
  await change((db) => renameGroup(db, other, 'Sold'));
  await change((db) => renameGroup(db, groupId, 'Leased'));
  await restoreTwice(backup, 'backup', ['नहर के पास']);
  expect(await column('SELECT name FROM groups ORDER BY rowid')).toEqual(['नहर के पास', 'Leased']);
});

test('a restored circle lies in the phone’s field, and a copy of a field adds no land', async () => {
  const far = { lat: 10, lon: 10 };
  const backup = await diverge(
    () => addField('Tank', { shape: circle(50, far) }),
    async () => {
      await addField('Ring', { shape: { ...circle(46, far), innerRadiusM: 40 } });
      await change((db) => updateFieldShape(db, west, strip(0, 0.3)));
    },
  );
  const land = () => column('SELECT total(countedM2) FROM fields');
  const [before] = await land();
  await restore(backup);
  expect(await column("SELECT o.name FROM fields i JOIN fields o ON o.id = i.withinId WHERE i.name = 'Ring'")).toEqual([
    'Tank',
  ]);
  expect(await land()).toEqual([expect.closeTo(before, 1)]);
});
