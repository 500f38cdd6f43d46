import fc from 'fast-check';
import JSZip from 'jszip';
import { checkShape } from '@/core/shapes';
import { LIMITS } from '@/core/limits';
import { FileError } from '../faults';
import { readFile } from '../readFile';
import type { ImportReport } from '../types';
import { writeFile } from '../writeFile';
import { bytesOf, collection, feature, kml, placemark, polygon, read, skips, square, textOf } from './fixtures';

const expectValid = ({ fields }: ImportReport) =>
  expect(fields.filter((field) => !field.name || !checkShape(field.shape).ok)).toEqual([]);
const expectRefusal = (error: unknown) => expect(error).toBeInstanceOf(FileError);

test.each([
  ['empty', bytesOf(' \n')],
  ['unknownFormat', bytesOf('<gpx><trk/></gpx>')],
  ['unknownFormat', bytesOf('{"daily":{}}')],
  ['noColumns', bytesOf('name,owner\nA,Ram')],
  ['backup', bytesOf('Land Plot Measurement backup\n\0\0')],
  ['notText', Uint8Array.of(0xff, 0xd8, 0xff, 0xe0)],
  ['tooLarge', new Uint8Array(LIMITS.maxImportBytes + 1)],
])('refuses a file whole: %s %#', async (fault, bytes) => {
  await expect(readFile(bytes, 'a.kml')).rejects.toMatchObject({ fault });
});

test.each([
  ['KML', (count: number) => kml(placemark('A', '<Point/>').repeat(count))],
  ['GeoJSON', (count: number) => collection(Array(count).fill(feature({}, { type: 'Point' })))],
  ['CSV', (count: number) => `name,lat,lon\n${Array.from({ length: count }, (_, i) => `${i},20,74\n`).join('')}`],
])('%s is read up to the limit on features, and refused past it', async (_, file) => {
  expect((await read(file(LIMITS.maxImportFeatures))).points).toBe(LIMITS.maxImportFeatures);
  await expect(read(file(LIMITS.maxImportFeatures + 1))).rejects.toMatchObject({ fault: 'tooManyFeatures' });
});

test('a shape past the limit on points is left out', async () => {
  const line = `<LineString><coordinates>${'74,20 74,21 '.repeat(LIMITS.maxPoints)}</coordinates></LineString>`;
  expect(skips(await read(kml(placemark('A', line))))).toEqual([[1, 'tooManyPoints']]);
});

test('parts nested past the limit are left out, and their land stays in the fields above them', async () => {
  const nested = Array.from({ length: 1100 }, (_, depth) =>
    feature({ split_id: `f${depth}`, part_of: `f${depth - 1}` }, polygon(square(2000 - depth))),
  );
  const { fields, skipped } = await read(collection(nested));
  expect(fields.filter(({ parentId }) => parentId)).toHaveLength(LIMITS.maxPartDepth);
  expect([fields.length + skipped.length, skipped[0].reason]).toEqual([1100, 'tooDeep']);
});

test('a table past the limit on rows is refused', async () => {
  jest.replaceProperty(LIMITS, 'maxTableRows', 3);
  await expect(read(`lat,lon\n${'20,74\n21,74\n'.repeat(2)}`)).rejects.toMatchObject({ fault: 'tooManyRows' });
  jest.restoreAllMocks();
});

test('any table at all gives valid shapes or a named refusal', async () => {
  const headings =
    'name lat lon plot point ring field_no type radius id No wkt gps lat1 lon1 lat2 lon2 lat3 lon3 x'.split(' ');
  const cell = fc.constantFrom(
    ...'|A|B|1|2|20.0001|74.0001|20.0011|74.0012|"20.1, 74.1"|-do-|0|"|POINT(1 2)|polygon'.split('|'),
  );
  const header = fc
    .tuple(fc.constantFrom([], ['lat', 'lon']), fc.subarray(headings, { maxLength: 7 }))
    .map((parts) => parts.flat());
  await fc.assert(
    fc.asyncProperty(header, fc.array(fc.array(cell, { maxLength: 8 })), async (first, rows) => {
      await read([first, ...rows].join('\n')).then(expectValid, expectRefusal);
    }),
    { seed: 4, numRuns: 1000 },
  );
});

describe('on a slow phone', () => {
  const bytes = bytesOf(kml(placemark('A').repeat(20)));
  beforeEach(() => {
    let now = 0;
    jest.spyOn(Date, 'now').mockImplementation(() => (now += 20));
  });
  afterEach(() => jest.restoreAllMocks());

  test('reading reports rising progress and lets timers run', async () => {
    const progress: number[] = [];
    const timer = jest.fn();
    setTimeout(timer, 0);
    await readFile(bytes, 'a.kml', { onProgress: (fraction) => progress.push(fraction) });
    expect(timer).toHaveBeenCalled();
    expect(progress).toEqual([...progress].sort());
    expect(progress.at(-1)).toBeGreaterThan(0.8);
  });

  test('zipping and unzipping pause and resume without losing a byte', async () => {
    const photo = new Uint8Array(200_000).map((_, i) => i % 251);
    const circle = (radiusM: number) => ({ type: 'circle' as const, centre: { lat: 20, lon: 74 }, radiusM });
    const fields = Array.from({ length: 30 }, (_, i) => ({ name: 'A', notes: '', shape: circle(i + 1) }));
    const kmz = await writeFile(
      fields.map((field, i) => ({ ...field, photos: i % 10 ? [] : [async () => photo] })),
      'kmz',
    );
    expect((await readFile(kmz, 'a.kmz')).fields).toEqual(fields);
    await expect(JSZip.loadAsync(kmz, { checkCRC32: true })).resolves.toHaveProperty(['files', 'files/21-1.jpg']);
  });

  test('reading stops when it is cancelled', async () => {
    const controller = new AbortController();
    const watcher = { signal: controller.signal, onProgress: () => controller.abort() };
    await expect(readFile(bytes, 'a.kml', watcher)).rejects.toThrow('Cancelled');
  });
});

test.each(['kml', 'geojson', 'csv'] as const)('mangled %s gives valid shapes or a named refusal', async (format) => {
  const shape = { type: 'polygon' as const, vertices: square(100), holes: [square(10, 10)] };
  const text = textOf(
    await writeFile(
      ['A', 'B'].map((name) => ({ name, notes: 'a\n"b"', shape })),
      format,
    ),
  );
  const insertion = fc.constantFrom('', '"', '<', '>', '{', '}', '[', ',', '\n', '<!--', '<script>', '\\', '-', ' a="');
  const edits = fc.array(fc.tuple(fc.nat(text.length), fc.nat(12), insertion), { minLength: 1, maxLength: 4 });
  await fc.assert(
    fc.asyncProperty(edits, async (list) => {
      const mangled = list.reduce((all, [at, cut, added]) => all.slice(0, at) + added + all.slice(at + cut), text);
      await read(mangled).then(expectValid, expectRefusal);
    }),
    { seed: 4, numRuns: 1000 },
  );
});
