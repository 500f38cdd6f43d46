import { addField, circle, newField } from '@jest-support/records';
import * as turf from '@turf/turf';
import clipping from 'polygon-clipping';
import { Pacer } from '@/core/formats/pacer';
import { path, place, polygon } from '@/core/geometry/__tests__/plots';
import { insidePoint, shapeOutline, shapePaths } from '@/core/shapes';
import { inTransaction, withDb } from '../connection';
import { refreshDerived } from '../derived';
import { sumAreasBetween } from '../fieldLists';
import { deleteField, deleteParts, getAllFields, getField, insertFields, updateFieldShape } from '../fields';
import { getPlan } from '../plans';
import { deleteAllRows } from '../rows';
import { insertImported } from '../transfer';

beforeEach(() => withDb(deleteAllRows));

const box = (x, y, width, height = width) =>
  polygon(path(`${x},${y} ${x + width},${y} ${x + width},${y + height} ${x},${y + height}`));
const disc = (x, y, radiusM) => circle(radiusM, place([x, y]));
const add = (name, shape, more = {}) => addField(name, { shape, ...more });
const total = async () => (await withDb((db) => sumAreasBetween(db, ['2000', '3000'])))[0];
const relation = async () => Object.fromEntries((await withDb(getAllFields)).map(({ name, within }) => [name, within]));
const planFor = (id) => withDb(async (db) => getPlan(db, await getField(db, id)));
const circlesIn = async (id) => (await planFor(id)).circles.map(({ name }) => name);

test('a farm with two pivots counts once, whichever is saved first, until it is deleted', async () => {
  await add('East', disc(225, 100, 70));
  const farm = await add('Farm', box(0, 0, 300, 200));
  await add('West', disc(75, 100, 70));
  expect(await relation()).toEqual({ East: 'Farm', Farm: null, West: 'Farm' });
  expect(await total()).toBeCloseTo(60_000, -1);
  expect(await planFor(farm)).toMatchObject({
    circles: [
      { number: 1, name: 'East' },
      { number: 2, name: 'West' },
    ],
    coveredM2: expect.closeTo(2 * Math.PI * 70 ** 2, 1),
  });

  await inTransaction((db) => deleteField(db, farm));
  expect(await relation()).toEqual({ East: null, West: null });
  expect(await total()).toBe(2 * Math.PI * 70 ** 2);
});

test('a circle over the boundary adds the segment that lies outside', async () => {
  await add('Farm', box(0, 0, 300, 200));
  await add('Pivot', disc(150, 25, 50));
  const segmentM2 = (50 ** 2 * ((2 * Math.PI) / 3 - Math.sin((2 * Math.PI) / 3))) / 2;
  expect((await withDb(getAllFields))[1].countedM2).toBeCloseTo(segmentM2, 0);
});

test.each([
  [0, 0, 3 / 4],
  [300, 200, 3 / 4],
  [300.001, 77, 1 / 2],
])('a circle centred on the boundary at %d, %d is in the farm', async (x, y, shareOutside) => {
  await add('Farm', box(0, 0, 300, 200));
  await add('Sprinkler', disc(x, y, 30));
  await add('Beyond', disc(-1, 100, 30));
  expect((await withDb(getAllFields)).slice(1)).toMatchObject([
    { within: 'Farm', countedM2: expect.closeTo(shareOutside * Math.PI * 30 ** 2, 0) },
    { within: null },
  ]);
});

test('a pivot on an excluded well is in the farm, and the well is not', async () => {
  await add('Farm', { ...box(0, 0, 300, 200), holes: [shapeOutline(disc(100, 100, 5))] });
  await add('Well', disc(100, 100, 5));
  expect(await relation()).toEqual({ Farm: null, Well: null });
  await add('Pivot', disc(100, 100, 80));
  expect(await relation()).toEqual({ Farm: null, Well: 'Pivot', Pivot: 'Farm' });
});

test('a pivot with its centre in another adds nothing while it is on the farm, and is on its plan', async () => {
  const farm = await add('Farm', box(0, 0, 300, 200));
  await add('Large', disc(100, 100, 80));
  await add('Small', disc(170, 100, 60));
  expect(await relation()).toMatchObject({ Small: 'Large' });
  expect(await total()).toBeCloseTo(60_000, -1);
  expect(await circlesIn(farm)).toEqual(['Large', 'Small']);
});

test('what lies in a part is in the whole, and a whole circle is no pivot on its own part', async () => {
  const tank = await add('Tank', disc(0, 0, 100));
  const east = await add('East', box(-1, -60, 70, 120), { parentId: tank });
  const west = await add('West', box(-71, -60, 70, 120), { parentId: tank });
  await add('Island', disc(30, 0, 10));
  expect(await relation()).toEqual({ Tank: null, East: null, West: null, Island: 'Tank' });
  expect([await circlesIn(tank), await circlesIn(east), await circlesIn(west)]).toEqual([['Island'], ['Island'], []]);
});

test('of two equal areas the later is in the earlier, also if a file rounded it up', async () => {
  await add('First', box(0, 0, 123.45));
  await add('Copy', box(0, 0, 123.45001));
  expect(await relation()).toEqual({ First: null, Copy: 'First' });
});

test('a field across the 180° meridian holds circles on both sides', async () => {
  await add('East', circle(10, { lat: -16.8, lon: -179.999 }));
  await add('Island', circle(500, { lat: -16.8, lon: 179.9999 }));
  await add('West', circle(10, { lat: -16.8, lon: 179.999 }));
  expect(await relation()).toEqual({ East: 'Island', Island: null, West: 'Island' });
});

describe('after random changes', () => {
  const ringsOf = (shape) => shapePaths(shape).map((ring) => [...ring, ring[0]].map(({ lat, lon }) => [lon, lat]));
  const shareOutside = (shape, other) =>
    turf.area(turf.multiPolygon(clipping.difference(ringsOf(shape), ringsOf(other)))) /
    turf.area(turf.polygon(ringsOf(shape)));

  /** The rulings, by brute force with Turf and polygon-clipping. */
  function afresh(fields) {
    const areas = fields.filter(({ parentId, areaM2 }) => !parentId && areaM2 > 0).sort((a, b) => b.areaM2 - a.areaM2);
    function contains(other, { shape }) {
      const { lat, lon } = insidePoint(shape);
      const rings = ringsOf(other.shape);
      if (!turf.booleanPointInPolygon([lon, lat], turf.polygon([rings[0]]))) return false;
      return turf.booleanPointInPolygon([lon, lat], turf.polygon(rings)) || shareOutside(shape, other.shape) < 0.5;
    }
    const withinOf = (field) =>
      areas.slice(0, Math.max(0, areas.indexOf(field))).findLast((other) => contains(other, field));
    return fields.map((field) => {
      let share = areas.includes(field) ? 1 : 0;
      for (let around = withinOf(field); around; around = withinOf(around)) {
        share = Math.min(share, shareOutside(field.shape, around.shape));
      }
      return { withinId: withinOf(field)?.id ?? null, share: expect.closeTo(share, 3) };
    });
  }

  const stored = (fields) =>
    fields.map(({ withinId, countedM2, areaM2 }) => ({ withinId, share: countedM2 / (areaM2 || 1) }));

  test.each([1, 2, 3])('the stored relation is the one worked out afresh (seed %i)', async (seed) => {
    let state = seed * 7919;
    const random = (most = 1) => (most * (state = (state * 48_271) % 2_147_483_647)) / 2_147_483_647;
    const pick = (items) => items[Math.floor(random(items.length))];
    let last = box(0, 0, 100);
    function anyShape() {
      const [x, y, size] = [random(300), random(300), 15 * 2 ** random(4)];
      const shapes = [
        ...Array(3).fill(box(x - size, y - size / 2, 2 * size, size)),
        polygon(path(`${x},${y} ${x + size},${y + size / 3} ${x - size},${y + 2 * size}`)),
        { ...box(x - size, y - size, 2 * size), holes: [box(x - size / 4, y - size / 4, size / 2).vertices] },
        disc(x, y, size),
        { ...disc(x, y, size), innerRadiusM: size / 2, sector: { startDeg: random(360), sweepDeg: 200 } },
        { type: 'line', vertices: path(`${x},${y} 0,0`) },
        last,
      ];
      return (last = pick(shapes));
    }
    const anyField = (more = {}) => newField('Plot', { shape: anyShape(), ...more });
    const changes = [
      (db) => insertFields(db, [anyField()]),
      (db, id) => updateFieldShape(db, id, anyShape(), { source: 'tap' }),
      (db, id) => updateFieldShape(db, id, anyShape(), { source: 'tap' }),
      (db, id) => deleteParts(db, id).then(() => insertFields(db, [anyField({ parentId: id })])),
      (db, id) => deleteField(db, id),
      (db) => insertImported(db, [anyField({ parentId: 'a' }), anyField({ id: 'a' }), anyField()], {}),
    ];

    await inTransaction((db) =>
      insertFields(
        db,
        Array.from({ length: 10 }, () => anyField()),
      ),
    );
    let fields = await withDb(getAllFields);
    for (let step = 1; step <= 40; step++) {
      await inTransaction((db) => pick(changes)(db, pick(fields).id));
      fields = await withDb(getAllFields);
      if (step % 10 === 0) expect(stored(fields)).toEqual(afresh(fields));
      // What an upgrade works out from nothing must be the same as what the changes left.
      await withDb(async (db) => {
        await db.execAsync('BEGIN');
        await refreshDerived(db, new Pacer({}));
        expect(await getAllFields(db)).toEqual(fields);
        await db.execAsync('ROLLBACK');
      });
    }
    expect(fields.filter(({ withinId }) => withinId).length).toBeGreaterThan(3);
  });
});
