import { addField, circle, newField } from '@jest-support/records';
import { getSpending, saveActivity } from '../activities';
import { inTransaction, withDb } from '../connection';
import { getLatestField, getRecentFields, searchFields, sumAreasBetween } from '../fieldLists';
import { getAllFields, getField, insertFields, moveFieldToGroup, updateFieldShape, updateFieldText } from '../fields';
import { ensureGroup, getGroups } from '../groups';
import { getPhotos, insertPhoto } from '../photos';
import { getPoints, insertPoints } from '../points';
import { getOpenRemindersOf, saveReminder } from '../reminders';
import { deleteAllRows, deleteRow } from '../rows';

beforeEach(() => withDb(deleteAllRows));

const names = (fields) => fields.map(({ name }) => name);
const search = async (text, order = 'name', limit = 20) =>
  names(await withDb((db) => searchFields(db, { text, order, limit })));
const group = (name) => withDb((db) => ensureGroup(db, name));

test('a large import is stored in order, with every digit', async () => {
  const fields = Array.from({ length: 1001 }, (_, index) =>
    newField(`Plot ${index}`, { shape: circle(index + 1 / 3) }),
  );
  const ids = await inTransaction((db) => insertFields(db, fields));
  const stored = await withDb(getAllFields);
  expect(stored.map(({ id }) => id)).toEqual(ids);
  expect(stored).toMatchObject(fields);
  expect(stored[1000].areaM2).toBe(Math.PI * (1000 + 1 / 3) ** 2);
});

describe('the list', () => {
  beforeEach(async () => {
    await addField('Plot 10', { shape: circle(30) });
    await addField('plot 2', { shape: circle(20), notes: 'Clay.\nSurvey No. २१४/3' });
    await addField('नदी वाला खेत', { groupId: await group('West') });
    await addField(`50% O'Neil_`, { groupId: await group('east') });
  });

  test('goes group by group in each order, and stops at its limit', async () => {
    await withDb((db) => db.runAsync("UPDATE fields SET createdAt = '2020-01-01' WHERE name = 'plot 2'"));
    const grouped = [`50% O'Neil_`, 'नदी वाला खेत'];
    expect(await search('')).toEqual([...grouped, 'plot 2', 'Plot 10']);
    expect(await search('', 'area')).toEqual([...grouped, 'Plot 10', 'plot 2']);
    expect(await search('', 'date', 3)).toEqual([...grouped, 'Plot 10']);
    expect(await search('', 'name', 1)).toEqual([grouped[0]]);
  });

  test.each([
    ['खेत', ['नदी वाला खेत']],
    ['WES', ['नदी वाला खेत']],
    ['PLOT १', ['Plot 10']],
    ['%', [`50% O'Neil_`]],
    ['oneil', [`50% O'Neil_`]],
    [`o’neil`, [`50% O'Neil_`]],
    ['p%t', []],
    ['214/3', ['plot 2']],
    ['clay. survey', ['plot 2']],
    ['2 clay', ['plot 2']],
    ['survey 214', ['plot 2']],
    ['214 / 3', ['plot 2']],
    ['214-3', ['plot 2']],
    ['3 214', ['plot 2']],
    ['214/1', []],
    ['2143', []],
    ['14/3', ['plot 2']],
    ['no. 14/3', []],
    ['खेत west', ['नदी वाला खेत']],
    ['clay west', []],
    ['clay '.repeat(2000), ['plot 2']],
  ])('finds search %#', async (text, found) => {
    expect(await search(text)).toEqual(found);
  });

  test('is read from indexes, never sorted', async () => {
    const plans = [];
    await withDb(async (db) => {
      const explaining = {
        getAllAsync: async (sql, values) => (
          plans.push(...(await db.getAllAsync(`EXPLAIN QUERY PLAN ${sql}`, values))),
          []
        ),
      };
      for (const order of ['name', 'date', 'area']) await searchFields(explaining, { text: 'a b', order, limit: 20 });
      await getRecentFields(explaining, 5);
    });
    expect(plans.map(({ detail }) => detail).join('\n')).toMatch(/fields_by_area/);
    expect(plans.filter(({ detail }) => /TEMP B-TREE/.test(detail))).toEqual([]);
  });

  test('groups sort as fields do', async () => {
    for (const name of ['Block 10-A', 'Block 2']) await addField(`In ${name}`, { groupId: await group(name) });
    expect(names(await withDb(getGroups))).toEqual(['Block 2', 'Block 10-A', 'east', 'West']);
    expect(await search('block')).toEqual(['In Block 2', 'In Block 10-A']);
  });

  test('a group typed another way is the same group, and its fields outlive it', async () => {
    expect(await group('WEST')).toBe(await group('West'));
    const id = await group('West');
    await withDb((db) => deleteRow(db, 'groups', id));
    expect(await search('')).toEqual([`50% O'Neil_`, 'plot 2', 'Plot 10', 'नदी वाला खेत']);
  });
});

test('a renamed and reshaped field is found and listed as it is now', async () => {
  const id = await addField('Old');
  await addField('Other');
  await withDb((db) => db.runAsync("UPDATE fields SET updatedAt = '2020-01-01'"));
  await withDb((db) => updateFieldText(db, id, 'New', 'Clay'));
  await withDb((db) => updateFieldShape(db, id, circle(5)));
  expect([await search('old'), await search('new')]).toEqual([[], ['New']]);
  expect(await search('clay')).toEqual(['New']);
  expect(await withDb(getLatestField)).toMatchObject({ name: 'New', radiusM: 5, areaM2: Math.PI * 25 });
});

test('a split field counts once, and takes its parts to another group', async () => {
  const id = await addField('Whole');
  const partId = await addField('Half', { parentId: id, shape: circle(7) });
  expect(await withDb((db) => sumAreasBetween(db, ['2000', '2001', '3000']))).toEqual([0, Math.PI * 100]);
  expect(names(await withDb((db) => getRecentFields(db, 5)))).toEqual(['Whole']);

  const groupId = await group('North');
  await withDb((db) => moveFieldToGroup(db, id, groupId));
  expect(await withDb((db) => getField(db, partId))).toMatchObject({ groupId });
});

test('a whole shows the points, photos and reminders of its parts, at any depth', async () => {
  const whole = await addField('Whole');
  const half = await addField('Half', { parentId: whole });
  const quarter = await addField('Quarter', { parentId: half });
  await withDb(async (db) => {
    for (const fieldId of [whole, quarter, await insertFields(db, [newField('Other')]).then(([id]) => id), null]) {
      await insertPoints(db, [{ fieldId, name: 'Well', lat: 0, lon: 0 }]);
      await insertPhoto(db, fieldId, `${fieldId}.jpg`, {});
      await saveReminder(db, { fieldId, type: 'other', dueAt: '2027-01-07T09:00', repeat: 'none' });
    }
  });
  const owners = async (read, id) => (await withDb((db) => read(db, id))).map(({ fieldId }) => fieldId).sort();
  for (const read of [getPoints, getPhotos, getOpenRemindersOf]) {
    expect(await owners(read, whole)).toEqual([whole, quarter].sort());
    expect(await owners(read, half)).toEqual([quarter]);
    expect(await owners(read, null)).toEqual([null]);
  }
});

test('spending is added up by type, for one field', async () => {
  const [id, other] = [await addField('Mine'), await addField('Other')];
  const entries = [
    [id, 'cost', 10],
    [id, 'cost', 20],
    [id, 'sowing', 99_999_999_999],
    [id, 'harvest', null],
    [other, 'cost', 5],
  ];
  for (const [fieldId, type, amountPaise] of entries) {
    await withDb((db) =>
      saveActivity(db, {
        fieldId,
        type,
        amountPaise,
        date: '2027-01-05',
        description: '',
        quantity: null,
        quantityUnit: null,
      }),
    );
  }
  expect(await withDb((db) => getSpending(db, id))).toEqual([
    { type: 'sowing', paise: 99_999_999_999, onPartsPaise: 0 },
    { type: 'cost', paise: 30, onPartsPaise: 0 },
  ]);
});
