import { kml as kmlToGeoJson } from '@tmcw/togeojson';
import { DOMParser } from '@xmldom/xmldom';
import fc from 'fast-check';
import JSZip from 'jszip';
import Papa from 'papaparse';
import { SaxesParser } from 'saxes';
import { measureShape } from '@/core/shapes';
import type { Shape } from '@/core/shapes/types';
import { LIMITS } from '@/core/limits';
import { readFile } from '../readFile';
import { FILE_FORMATS } from '../types';
import { safeFileName, writeFile } from '../writeFile';
import { at, square, textOf } from './fixtures';

const holed: Shape = { type: 'polygon', vertices: square(100).reverse(), holes: [square(20, 10), square(10, 50)] };
const loop: Shape = { type: 'line', vertices: [...square(100), at(0, 0)] };
const AWKWARD = ['=SUM(A1)', "'=1", '-5', '@a;=b', '<b>]]>', '../x', '&amp; "q", \\', 'lat', 'नदी 🌾', "'", '007'];

describe.each(FILE_FORMATS)('a round trip in %s', (format) => {
  const roundTrip = async (fields: Parameters<typeof writeFile>[0]) => readFile(await writeFile(fields, format), 'a');

  test('keeps holes, lines, and fields that share a name', async () => {
    const shapes = [holed, loop, holed];
    const report = await roundTrip(shapes.map((shape) => ({ name: 'A', notes: '', shape })));
    expect(report).toMatchObject({ skipped: [], changed: [], points: 0 });
    expect(report.fields.map(({ shape }) => [shape.type, measureShape(shape)])).toMatchObject([
      ['polygon', { areaM2: expect.closeTo(9500, 0) }],
      ['line', { lengthM: expect.closeTo(400, 1) }],
      ['polygon', { areaM2: expect.closeTo(9500, 0) }],
    ]);
  });

  test("keeps a walked area's margin, and invents none", async () => {
    const { fields } = await roundTrip(
      [612.5, null].map((marginM2) => ({ name: 'A', notes: '', shape: holed, marginM2 })),
    );
    expect(fields.map(({ marginM2 }) => marginM2)).toEqual([612.5, undefined]);
  });

  test('says whose part a part is, and does not take that for its notes', async () => {
    const part: Shape = { type: 'polygon', vertices: square(5), holes: [] };
    const fields = [
      { id: 'a', name: 'Paddy', notes: '', shape: holed },
      { parentId: 'a', name: 'West', notes: '', shape: part },
      { parentId: 'a', name: 'East', notes: 'wet', shape: part },
    ];
    const bytes = await writeFile(fields, format, { partOf: (name) => `Part of ${name}` });
    const text =
      format === 'kmz' ? await (await JSZip.loadAsync(bytes)).files['doc.kml'].async('string') : textOf(bytes);
    const said =
      { csv: /,a,Paddy\r/g, geojson: /"part_of_name":"Paddy"/g }[format as string] ?? /<description>Part of Paddy/g;
    expect(text.match(said)).toHaveLength(2);
    expect((await readFile(bytes, 'a')).fields.map(({ notes }) => notes)).toEqual(['', '', 'wet']);
  });

  test('keeps the long notes that splitting a field again can leave', async () => {
    const notes = 'West: गेहूँ, "wet"\n\n'.repeat(LIMITS.fieldNotesLength).trim();
    expect(await roundTrip([{ name: 'A', notes, shape: holed }])).toMatchObject({ fields: [{ notes }], changed: [] });
  });

  test('keeps names and notes as typed', async () => {
    const words = fc.array(fc.oneof(fc.constantFrom(...AWKWARD), fc.string({ maxLength: 8 })), { maxLength: 4 });
    const name = words.map((list) => list.join(' ').trim()).filter(Boolean);
    const notes = fc
      .tuple(words, fc.constantFrom('\n', '\r\n', '\n\n', '\t'))
      .map(([list, gap]) => list.join(gap).trim());
    const examples = AWKWARD.map((text): [string, string] => [text, text]);
    await fc.assert(
      fc.asyncProperty(name, notes, async (name, notes) => {
        expect((await roundTrip([{ name, notes, shape: holed }])).fields).toMatchObject([{ name, notes }]);
      }),
      { seed: 4, numRuns: 200, examples },
    );
  });
});

describe('other parsers', () => {
  const fields = [
    { name: '<b>]]>', notes: '<script>\n\x01&', shape: holed },
    { name: '=SUM(A1)', notes: '+1', shape: loop },
  ];
  const shoelace = (ring: number[][]) =>
    ring.slice(1).reduce((sum, [x, y], i) => sum + ring[i][0] * y - x * ring[i][1], 0);

  test('GeoJSON has closed rings wound as RFC 7946 asks, and no crs', async () => {
    const json = JSON.parse(textOf(await writeFile(fields, 'geojson')));
    const rings: number[][][] = json.features[0].geometry.coordinates;
    expect(Object.keys(json)).toEqual(['type', 'features']);
    expect(rings.map((ring) => Math.sign(shoelace(ring)))).toEqual([1, -1, -1]);
    expect(rings.map((ring) => ring.at(-1))).toEqual(rings.map((ring) => ring[0]));
    expect(json.features[1].geometry.coordinates[0]).toEqual([74, 20]);
  });

  test('KML is well formed, and togeojson finds the same shapes with notes as inert HTML', async () => {
    const text = textOf(await writeFile(fields, 'kml'));
    new SaxesParser({ xmlns: true }).write(text).close();
    const { features } = kmlToGeoJson(new DOMParser().parseFromString(text, 'text/xml'));
    const expected = JSON.parse(textOf(await writeFile(fields, 'geojson'))).features;
    expect(features.map(({ geometry }) => geometry)).toEqual(expected.map((one: { geometry: object }) => one.geometry));
    expect(features[0].properties).toMatchObject({ name: '<b>]]>', description: '&lt;script&gt;<br/> &amp;' });
  });

  test('CSV has a row to a vertex and no cell that is a formula', async () => {
    const { data, errors } = Papa.parse(textOf(await writeFile(fields, 'csv')), { header: true, skipEmptyLines: true });
    expect([errors, data.length]).toEqual([[], 12 + 5]);
    expect(data[12]).toMatchObject({ name: "'=SUM(A1)", notes: "'+1", lat: '20', lon: '74', type: 'line' });
  });

  test('each format says what an area is in, and its counted_m2 add up to the land', async () => {
    const patch: Shape = { type: 'polygon', vertices: square(5), holes: [] };
    const farm = [
      { id: 'a', name: 'Farm', notes: '', shape: holed },
      { parentId: 'a', name: 'West', notes: '', shape: patch },
      { name: 'Pond', notes: '', shape: patch, within: '=Farm', countedM2: 12.5 },
      { name: 'Road', notes: '', shape: loop },
    ];
    const text = async (format) => textOf(await writeFile(farm, format));
    const propertiesOf = ({ features }) => features.map(({ properties }) => properties);
    const tables = [
      Papa.parse(await text('csv'), { header: true }).data,
      propertiesOf(JSON.parse(await text('geojson'))),
      propertiesOf(kmlToGeoJson(new DOMParser().parseFromString(await text('kml'), 'text/xml'))),
    ];
    for (const rows of tables) {
      expect(rows.reduce((sum, row) => sum + Number(row.counted_m2 ?? 0), 0)).toBeCloseTo(9512.5, 0);
      expect(rows.filter((row) => row.within)).toMatchObject([
        { name: 'Pond', within: expect.stringMatching(/=Farm/) },
      ]);
    }
    for (const format of FILE_FORMATS) {
      const { fields: back, skipped } = await readFile(await writeFile(farm, format), 'a');
      expect([back.map(({ name }) => name), skipped]).toEqual([['Farm', 'West', 'Pond', 'Road'], []]);
    }
  });

  test('KMZ has doc.kml first, then the photos that it shows', async () => {
    const photo = Uint8Array.of(0xff, 0xd8, 7);
    const zip = await JSZip.loadAsync(
      await writeFile([fields[0], { ...fields[1], photos: [async () => photo] }], 'kmz'),
    );
    expect(Object.keys(zip.files)).toEqual(['doc.kml', 'files/2-1.jpg']);
    expect(await zip.files['files/2-1.jpg'].async('uint8array')).toEqual(photo);
    expect(await zip.files['doc.kml'].async('string')).toContain('img src=&quot;files/2-1.jpg');
  });
});

test.each([
  ['tooManyFeatures', LIMITS.maxImportFeatures + 1, ''],
  ['tooLarge', 2, 'x'.repeat(LIMITS.maxImportBytes / 2)],
])('a file that an import would refuse is written only when asked for: %s', async (fault, count, notes) => {
  const fields = Array(count).fill({ name: 'A', notes, shape: loop });
  await expect(writeFile(fields, 'geojson')).rejects.toMatchObject({ fault });
  await expect(readFile(await writeFile(fields, 'geojson', { pastLimits: true }), 'a')).rejects.toMatchObject({
    fault,
  });
});

test('a KMZ too large to import again is refused before more photos are loaded', async () => {
  const load = jest.fn(async () => new Uint8Array(LIMITS.maxImportBytes / 2));
  const field = { name: 'A', notes: '', shape: holed, photos: [load, load, load] };
  await expect(writeFile([field], 'kmz')).rejects.toMatchObject({ fault: 'tooLarge' });
  expect(load).toHaveBeenCalledTimes(2);
});

test.each([
  ['../x', 'x.kml'],
  ['Survey 112/3', 'Survey 112_3.kml'],
  ['<b>]]>', 'b_.kml'],
  ['नदी वाला खेत', 'नदी वाला खेत.kml'],
  ['...', 'field.kml'],
  ['CON', 'CON_.kml'],
  ['a\u202efdp', 'a_fdp.kml'],
])('the field %s is saved as %s', (name, fileName) => {
  expect(safeFileName(name, 'kml')).toBe(fileName);
});
