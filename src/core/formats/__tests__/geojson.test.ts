import { at, closed, collection, feature, pairs, polygon, read, sizes, skips, square } from './fixtures';

const A = feature({ name: 'A' });
const crs = (name: string) => ({ crs: { type: 'name', properties: { name } } });

test.each([
  ['a bare Feature', JSON.stringify(A)],
  ['an array', JSON.stringify([A], null, 2)],
  ['a bare geometry', JSON.stringify(A.geometry)],
  ['a NAME in capitals', collection([feature({ owner_name: 'Ram', NAME: 'A' })])],
  ['no properties', collection([feature(null)])],
  ['braces and quotes in text', collection([feature({ name: 'A', notes: '}"{ \\', more: { features: {} } })])],
  ['other members', collection([A], { meta: { a: {} }, ...crs('urn:ogc:def:crs:OGC:1.3:CRS84') })],
  ['numbers in quotes', collection([A]).replace(/[\d.]{2,}/g, '"$&"')],
  ['a ring left open', collection([feature({}, { type: 'Polygon', coordinates: [pairs(square(100))] })])],
  ['repeated points', collection([feature({}, polygon(square(100).flatMap((point) => [point, point])))])],
])('reads %s', async (_, text) => {
  const report = await read(text, 'A.geojson');
  expect([sizes(report), report.skipped]).toEqual([[['A', 10_000]], []]);
});

test('features one to a line, with no names, are numbered after the file', async () => {
  const line = JSON.stringify(feature({}));
  expect(sizes(await read(`${line}\n${line}\n`, 'Gat 7.json')).flat()).toEqual(['Gat 7 1', 10_000, 'Gat 7 2', 10_000]);
});

test('each geometry of a multi-part feature is a numbered field, and a bad geometry costs only itself', async () => {
  const coordinates = [[closed(square(100)), closed(square(20, 10))], [[[74, 20]]], [closed(square(50, 200))]];
  const report = await read(collection([feature({ name: 'A' }, { type: 'MultiPolygon', coordinates })]));
  expect(sizes(report).flat()).toEqual(['A 1', 9600, 'A 3', 2500]);
  expect(report.skipped).toMatchObject([{ name: 'A 2', reason: 'tooFewPoints' }]);
});

test('lone points are counted', async () => {
  const report = await read(collection([feature({}, { type: 'MultiPoint', coordinates: pairs(square(5)) })]));
  expect([report.fields, report.points]).toEqual([[], 4]);
});

test('a field on the 180° meridian is measured across it, however its longitudes are written', async () => {
  const ring = (east: number) => [179.9995, east, east, 179.9995].map((lon, i) => ({ lon, lat: i < 2 ? 0 : 0.001 }));
  const report = await read(collection([-179.9995, 180.0005].map((east) => feature({}, polygon(ring(east))))));
  expect(sizes(report).map(([, areaM2]) => areaM2)).toEqual([12_360, 12_360]);
});

describe('coordinate systems', () => {
  const plot = (northing: number) => {
    const corners = [0, 100, 100, 0].map((east, i) => [500_000 + east, northing + (i < 2 ? 0 : 100)]);
    return feature({ name: 'A' }, { type: 'Polygon', coordinates: [corners] });
  };

  // A zone's easting 500,000 is its central meridian, and the equator is northing 0 or 10,000,000.
  test.each([
    ['urn:ogc:def:crs:EPSG::32643', 0, 75],
    ['EPSG:32760', 10_000_000, 177],
  ])('%s is converted', async (name, northing, lon) => {
    const [{ shape }] = (await read(collection([plot(northing)], crs(name)))).fields;
    expect(shape.type === 'polygon' && shape.vertices[0]).toEqual({
      lat: expect.closeTo(0, 8),
      lon: expect.closeTo(lon, 8),
    });
  });

  test.each(['EPSG:3857', 'EPSG:24379', 'EPSG:32661'])('%s is refused by name', async (name) => {
    await expect(read(collection([plot(0)], crs(name)))).rejects.toMatchObject({ fault: 'unknownGrid', detail: name });
  });

  test('metres with no system, and degrees labelled as UTM, are left out', async () => {
    expect(skips(await read(collection([plot(2e6)])))).toEqual([[1, 'notDegrees']]);
    expect(skips(await read(collection([A], crs('EPSG:32643'))))).toEqual([[1, 'notDegrees']]);
  });
});

describe('a bad feature costs only itself', () => {
  const json = (geometry: unknown) => JSON.stringify(feature({ name: 'B' }, geometry));

  test.each([
    ['noGeometry', json(null)],
    ['noGeometry', json({ type: 'Polygon', coordinates: [] })],
    [
      'notNumber',
      json({
        type: 'LineString',
        coordinates: [
          [74, null],
          [74, 20],
        ],
      }),
    ],
    ['damaged', json({ type: 'Blob', coordinates: [] })],
    ['damaged', json(polygon(square(100))).replace('],[', '][')],
    ['crossing', json(polygon([at(0, 0), at(100, 100), at(100, 0), at(0, 80)]))],
    ['badHole', json(polygon(square(100), square(10, 200)))],
    ['tooWide', json(polygon(square(600_000)))],
  ])('%s %#', async (reason, broken) => {
    const report = await read(collection([A, 'broken', A]).replace('"broken"', broken));
    expect([report.fields.length, skips(report)]).toEqual([2, [[2, reason]]]);
  });

  test('a file cut short keeps its whole features and says so', async () => {
    const report = await read(collection([A, A]).slice(0, -40));
    expect([report.fields.length, skips(report)]).toEqual([1, [[2, 'cutShort']]]);
  });
});

test('a crossing under 0.1% of the area is mended and reported, and a larger one is left out', async () => {
  // Overshooting the first corner by `m` both ways adds a triangle of m²/2.
  const overshoot = (m: number) => polygon([at(-m, 0), ...square(100).slice(1), at(0, -m)]);
  const report = await read(collection([feature({ name: 'A' }, overshoot(4.4)), feature({}, overshoot(4.6))]));
  expect([sizes(report), skips(report)]).toEqual([[['A', 10_000]], [[2, 'crossing']]]);
  expect(report.changed).toMatchObject([{ name: 'A', reason: 'sliverRemoved' }]);
});

test('overlong text is shortened between characters, and reported', async () => {
  const report = await read(collection([feature({ name: `a${'🌾'.repeat(70)}`, notes: 'n'.repeat(3000) })]));
  expect(report.fields).toMatchObject([{ name: `a${'🌾'.repeat(59)}`, notes: 'n'.repeat(2000) }]);
  expect(report.changed).toMatchObject([{ reason: 'textShortened' }]);
});
