import { addField, column } from '@jest-support/records';
import fc from 'fast-check';
import { saveActivity } from '@/db/activities';
import { withDb } from '@/db/connection';
import { deleteField, getAllFields, moveFieldToGroup, updateFieldShape, updateFieldText } from '@/db/fields';
import { ensureGroup, renameGroup } from '@/db/groups';
import { replaceParts, replaceShape } from '@/db/parts';
import { insertPoints } from '@/db/points';
import { completeReminder, getOpenReminders, saveReminder } from '@/db/reminders';
import { deleteRow, updateRow } from '@/db/rows';
import { deleteWithPhotos } from '@/services/photos/album';
import { addPhoto, backUp, change, everything, fillPhone, restore, strip, switchTo } from './phone';

const YEAR_MS = 365 * 86_400_000;

let serial = 0;
const unique = () => `text ${serial++}`;

const anyOf = (items, pick) => items[pick % items.length];
const anyId = async (table, pick) => anyOf(await column(`SELECT id FROM ${table} ORDER BY rowid`), pick);
const stripOf = ({ shape }) => shape.vertices.slice(0, 2).map(({ lon }) => (lon - 72) * 1000);
const spend = (fieldId, description, id?) =>
  change((db) =>
    saveActivity(db, {
      id,
      fieldId,
      description,
      type: 'cost',
      date: '2026-06-01',
      amountPaise: ++serial,
      quantity: null,
      quantityUnit: null,
    }),
  );

/** Each is given one of the phone's boundaries, and a number with which to pick a record. */
const CHANGES = {
  add: () => addField(unique(), { shape: strip(++serial, serial + 1) }),
  remove: ({ id }) => deleteWithPhotos((db) => deleteField(db, id)),
  rename: ({ id, notes }) => change((db) => updateFieldText(db, id, unique(), notes)),
  note: ({ id, name }) => change((db) => updateFieldText(db, id, name, unique())),
  saveUnchanged: ({ id, shape }) => change((db) => updateFieldShape(db, id, shape)),
  reshape: ({ id }) => change((db) => replaceShape(db, id, strip(0, 1 + ++serial / 1000))),
  split(field, pick) {
    const [west, east] = stripOf(field);
    const cut = west + ((east - west) * (1 + (pick % 3))) / 4;
    const parts = [strip(west, cut), strip(cut, east)].map((shape) => ({ name: unique(), shape }));
    return change((db) => replaceParts(db, field, parts));
  },
  group: ({ id }, pick) => change(async (db) => moveFieldToGroup(db, id, await ensureGroup(db, `Group ${pick % 2}`))),
  async renameGroup(_, pick) {
    const id = await anyId('groups', pick);
    await change((db) => renameGroup(db, id, unique()));
  },
  spend: ({ id }) => spend(id, unique()),
  async correct(_, pick) {
    const cost = anyOf(await withDb((db) => db.getAllAsync('SELECT * FROM activities')), pick);
    if (cost) await spend(cost.fieldId, cost.description, cost.id);
  },
  async removeCost(_, pick) {
    const id = await anyId('activities', pick);
    if (id) await change((db) => deleteRow(db, 'activities', id));
  },
  mark: ({ id }) => change((db) => insertPoints(db, [{ fieldId: id, name: unique(), lat: 23, lon: 72 }])),
  async renamePoint(_, pick) {
    const id = await anyId('points', pick);
    await change((db) => updateRow(db, 'points', id, { name: unique() }));
  },
  photograph: ({ id }) => addPhoto(id, unique()),
  async refile({ id: fieldId }, pick) {
    const id = await anyId('photos', pick);
    if (id) await change((db) => updateRow(db, 'photos', id, { fieldId }));
  },
  remind: ({ id }) =>
    change((db) =>
      saveReminder(db, { fieldId: id, type: 'other', repeat: 'daily', dueAt: `${2100 + serial++}-01-01T06:00` }),
    ),
  async tick(_, pick) {
    const reminder = anyOf(await withDb(getOpenReminders), pick);
    if (reminder) await change((db) => completeReminder(db, reminder, new Date()));
  },
};

/** Goes on with the phone of this backup, and gives its backup after the changes. */
async function play(backup, { clockYears, changes }) {
  await switchTo(backup);
  jest.setSystemTime(Date.UTC(2027, 0) + clockYears * YEAR_MS);
  for (const [name, fieldPick, pick] of changes) {
    const boundaries = (await withDb(getAllFields)).filter(({ shape }) => shape.type === 'polygon');
    await CHANGES[boundaries.length ? name : 'add'](anyOf(boundaries, fieldPick), pick);
  }
  return { backup: await backUp(), state: await everything() };
}

const withoutMark = (name) => name.replaceAll(' (copy)', '');

function factsOf({ groups, fields, points, activities, reminders, photos }) {
  return [
    ...[...groups, ...fields, ...points].map(({ name }) => withoutMark(name)),
    ...fields.map(({ name, notes, shape }) => `${withoutMark(name)} ${notes} ${shape}`),
    ...activities.map(({ description, amountPaise }) => `${description} ${amountPaise}`),
    ...reminders.map(({ firstDueAt }) => firstDueAt),
    ...photos.map(({ fileUri: content }) => content),
  ];
}

/** How far each divided field's parts are from adding up to it. */
function gapsOf({ fields }) {
  return fields.flatMap(({ id, areaM2 }) => {
    const parts = fields.filter(({ parentId }) => parentId === id);
    return parts.length ? Math.round(parts.reduce((left, part) => left - part.areaM2, areaM2)) || 0 : [];
  });
}

const repeated = (items) => items.filter((item, index) => items.indexOf(item) < index);

test('after any changes on two phones with any clocks, a restore either way loses and mixes nothing', async () => {
  jest.useFakeTimers({ doNotFake: ['setTimeout', 'clearTimeout', 'setImmediate', 'nextTick', 'queueMicrotask'] });
  await fillPhone();
  // A cost is known by its description, which no change edits.
  await change((db) => db.runAsync('UPDATE activities SET description = rowid'));
  const start = await backUp();

  const history = fc.record({
    clockYears: fc.integer({ min: -1, max: 1 }),
    changes: fc.array(fc.tuple(fc.constantFrom(...Object.keys(CHANGES)), fc.nat(20), fc.nat(20)), { maxLength: 6 }),
  });
  const property = fc.asyncProperty(history, history, async (...histories) => {
    const [a, b] = [await play(start, histories[0]), await play(start, histories[1])];
    for (const [mine, theirs] of [
      [b, a],
      [a, b],
    ]) {
      if (mine === a) await switchTo(a.backup);
      await restore(theirs.backup);
      const after = await everything();

      expect(factsOf(after)).toEqual(expect.arrayContaining([...factsOf(a.state), ...factsOf(b.state)]));
      expect(after).toMatchObject({ files: after.photos.length });
      for (const table of ['points', 'activities', 'reminders', 'photos']) {
        expect(after[table].slice(0, mine.state[table].length)).toEqual(mine.state[table]);
      }
      const wholeOf = (id) => {
        const { parentId } = after.fields.find((field) => field.id === id);
        return parentId ? wholeOf(parentId) : id;
      };
      expect(repeated(after.activities.map(({ fieldId, description }) => wholeOf(fieldId) + description))).toEqual([]);
      expect(repeated(after.reminders.map(({ firstDueAt }) => firstDueAt))).toEqual([]);
      expect([...gapsOf(a.state), ...gapsOf(b.state)]).toEqual(expect.arrayContaining(gapsOf(after)));

      await restore(theirs.backup);
      expect(await everything()).toEqual(after);
    }
  });
  await fc.assert(property, { seed: 1, numRuns: 20 });
});
