import type { LatLon } from '@/core/geometry/types';
import { at, closed, read, sizes, skips, square } from './fixtures';

const rowsOf = (name: string, path: LatLon[]) =>
  path.map(({ lat, lon }) => `${name},${lat.toFixed(8)},${lon.toFixed(8)}`);
const A = rowsOf('खेत', square(100));
const B = rowsOf('B', square(50, 200));
const csv = (...rows: string[]) => ['name,lat,lon', ...rows, ''].join('\n');
const clean = csv(...A, ...B);
const BOTH = ['खेत', 10_000, 'B', 2500];

test.each([
  ['a clean file', clean],
  ['a byte-order mark and Windows line ends', `\ufeff${clean.replace(/\n/g, '\r\n')}`],
  ['old Mac line ends', clean.replace(/\n/g, '\r')],
  ['mixed line ends', clean.replace('\n', '\r\n')],
  ['semicolons and decimal commas', `sep=;\n${clean.replace(/,/g, ';').replace(/\./g, ',')}`],
  ['quoted decimal commas', clean.replace(/(\d+)\.(\d+)/g, '"$1,$2"')],
  ['tabs', clean.replace(/,/g, '\t')],
  ['bars and padding', clean.replace(/,/g, ' | ')],
  ['other headings', clean.replace('name,lat,lon', ' Plot Name ,LATITUDE (°N),Long.')],
  ['other column order', clean.replace(/^(.*),(.*),(.*)$/gm, '$3,$1,$2')],
  ['X and Y', clean.replace('lat,lon', 'Y,X')],
  ['title rows and blank rows', `Village survey, 2026\n,,\n\n${clean.replace(/\n/g, '\n,,\n\n')}`],
  ['a repeated heading', csv(...A, 'name,lat,lon', ...B)],
  [
    'a name on the first row only',
    csv(...[A, B].flatMap((rows) => rows.map((row, i) => (i ? row.replace(/^[^,]*/, '') : row)))),
  ],
  ['a name in mixed case', csv(...A, ...B.slice(0, 3), B[3].toLowerCase())],
  ['interleaved fields', csv(...A.flatMap((row, i) => [row, B[i]]))],
  ['degree signs and hemispheres', clean.replace(/,([\d.]+),([\d.]+)/g, ',$1° N,E $2')],
  ['Devanagari digits', clean.replace(/\d/g, (digit) => '०१२३४५६७८९'[Number(digit)])],
  ['a type column of crops', clean.replace(/\n/g, ',wheat\n').replace('wheat', 'type')],
])('reads %s', async (_, text) => {
  const report = await read(text);
  expect([sizes(report).flat(), report.skipped, report.points]).toEqual([BOTH, [], 0]);
});

test('two rows are a line, and one is a lone point', async () => {
  const report = await read(csv(...rowsOf('Road', [at(0, 0), at(30, 40)]), 'Well,20,74'));
  expect([sizes(report), report.points]).toEqual([[['Road', 50]], 1]);
});

test('degrees, minutes and seconds are read, with their bare quote marks', async () => {
  const [{ shape }] = (await read(csv(`A,18°30'36"S,73°45'W`, `A,18°30'S,73°45'36"W`))).fields;
  expect(shape).toEqual({
    type: 'line',
    vertices: [
      { lat: -18.51, lon: -73.75 },
      { lat: -18.5, lon: -73.76 },
    ],
  });
});

test.each([
  ['Lat Deg,Lat Min,Lat Sec,Long Deg,Long Min,Long Sec', '18,30,36,73,45,0', 1],
  ['Lat Deg,Lat Min,Lat Sec,Long Deg,Long Min,Long Sec', '18.0,30.0,3.6e1,73,45 min,0.0', 1],
  ['Lat Deg,Lat Min,Lat Sec,Long Deg,Long Min,Long Sec\n-,min,sec,-,-,-', '18,30,36,73,45,0', 1],
  ['lon_s,lon_m,lon_d,lat_s,lat_m,lat_d', '0,45,73,36,30,18', 1],
  ['Latitude,,,Longitude,,\nDeg,Min,Sec,Deg,Min,Sec', '18,30,36,73,45,0', 1],
  ['Lat (deg),Lat (min),Lat (sec),Lon (deg),Lon (min),Lon (sec)', '18,30,36,73,45,0', 1],
  ['lat,min,N/S,lon,min,E/W', '18,30.6,S,73,45,W', -1],
  ['lat,lat_ref,lon,lon_ref', '18.51,S,73.75,W', -1],
  ['Lat,Long,Direction', '18.51,73.75,SW', 1],
  ['Latitude (D M S),Longitude (Deg Min Sec)', '18 30 36,73 45 0', 1],
  ['lat,lon,lat_min,lat_max', '18.51,73.75,18.5,18.6', 1],
  ['Latitude (S),Longitude (°W)', '18.51,73.75', -1],
  ['Latitud Sur,Longitud Oeste', '18.51,-73.75', -1],
  ['lat,lon\n°S,°W', '18.51,73.75', -1],
])('headings say how to read an angle: %s', async (headings, cells, sign) => {
  const [{ shape }] = (await read(`radius,${headings.replace('\n', '\n,')}\n5,${cells}`)).fields;
  expect(shape.centre).toEqual({ lat: expect.closeTo(18.51 * sign, 9), lon: expect.closeTo(73.75 * sign, 9) });
});

test('degrees and minutes of one digit each are read from their own columns', async () => {
  const [{ shape }] = (await read('radius,lat,min,lon,min\n5,8,1.5,77,3')).fields;
  expect(shape.centre).toEqual({ lat: expect.closeTo(8.025, 9), lon: expect.closeTo(77.05, 9) });
});

test.each(['x (m),y (m)', 'Easting [ft],Northing [ft]', 'x,y\nm,m'])('lengths are no degrees: %s', async (headings) => {
  await expect(read(`${headings}\n1,1\n2,1\n2,2`)).rejects.toMatchObject({ fault: 'notAngles' });
});

test('a column of point numbers undoes a sort', async () => {
  const report = await read(['name,lat,lon,point', ...[2, 0, 1, 3].map((i) => `${A[i]},${i}`)].join('\n'));
  expect(sizes(report)).toEqual([['खेत', 10_000]]);
});

test.each([
  ['notNumber', 'खेत,n/a,74'],
  ['badRow', 'खेत,,74'],
  ['notNumber', 'खेत,20 E,74'],
  ['notDegrees', 'खेत,200,74'],
  ['badRow', 'खेत,20'],
  ['badRow', 'खेत,20,0009,74,001'],
  ['badRow', `"${A[2]}`],
  ['badRow', A[2].replace(',', ' ')],
])('a bad row costs its whole field and no other: %s %s', async (reason, row) => {
  const report = await read(csv(A[0], A[1], row, A[3], ...B.map((good) => good.replace('B', '"B"'))));
  expect([sizes(report), skips(report), report.points]).toEqual([[['B', 2500]], [[4, reason]], 0]);
});

describe('a lone row beside a field', () => {
  const [first, ...rest] = rowsOf('Mango block 1', square(100));
  const withFirstNamed = (name: string) => read(csv(first.replace('Mango block 1', name), ...rest));

  test.each(['mango  block 1\0', 'Mango\u00a0block\u200b 1', '*Mango-block1.*'])(
    'joins it if the names differ only in case, spacing or punctuation: %j',
    async (name) => {
      expect(sizes(await withFirstNamed(name)).map(([, areaM2]) => areaM2)).toEqual([10_000]);
    },
  );

  test('puts it in doubt if it has no name', async () => {
    const report = await withFirstNamed('');
    expect([report.fields, skips(report)]).toEqual([[], [[2, 'strayRow']]]);
  });

  test.each([
    ['Well', at(50, 50)],
    ['Gate', at(-2, 50)],
    ['Mango block 1 well', at(10, 50)],
    ['Mango block 2', at(-20, 50)],
  ])('is a point if it is named %s, wherever it lies', async (name, place) => {
    const report = await read(csv(first, ...rest, ...rowsOf(name, [place])));
    expect([report.fields.length, report.points, report.skipped]).toEqual([1, 1, []]);
  });
});

describe('a WKT column', () => {
  const ring = (sideM: number, fromM = 0) => `(${closed(square(sideM, fromM)).map((pair) => pair.join(' '))})`;

  test('is read in any case, with an SRID, heights, holes and several parts', async () => {
    const report = await read(
      [
        'geometry,Name',
        `"polygon (${ring(100)},${ring(10, 10)})",A`,
        `"SRID=4326;MULTIPOLYGON((${ring(100)}),\n(${ring(50, 200)}))",B`,
        `"POLYGON Z (${ring(100).replace(/[,)]/g, ' 600$&')})",C`,
        `"POLYGON (${ring(100).replace(' ', ' x')})",D`,
        '"SRID=24379;LINESTRING (1 2, 3 4)",E',
        'POINT (74 20),F',
      ].join('\n'),
    );
    expect(sizes(report).flat()).toEqual(['A', 9900, 'B 1', 10_000, 'B 2', 2500, 'C', 10_000]);
    expect([skips(report).flat(), report.points]).toEqual([[5, 'notNumber', 6, 'unknownGrid'], 1]);
  });

  test.each([
    ['notNumber', 'LINESTRING (74 20, 74 20.1 74 20.2, 74 20.3)'],
    ['notNumber', 'LINESTRING (74 20, , 74 20.3)'],
    ['notNumber', 'LINESTRING (74 20, 74, 74 20.3)'],
    ['damaged', 'LINESTRING (74 20, 74 20.3'],
    ['damaged', 'LINESTRING (74 20, 74 20.3) 74 21'],
    ['damaged', 'CIRCULARSTRING (74 20, 74 20.3)'],
    ['damaged', `POLYGON ${'('.repeat(50_000)}`],
    ['noGeometry', 'POLYGON EMPTY'],
    ['tooManyPoints', `LINESTRING (${'74 20,74 21,'.repeat(60_000)}74 20)`],
  ])('loses no vertex in silence: %s %#', async (reason, wkt) => {
    expect(skips(await read(`wkt\n"${wkt}"`))).toEqual([[2, reason]]);
  });

  test('may hold a collection', async () => {
    const wkt = `GEOMETRYCOLLECTION(MULTIPOINT((74 20),(74 21)),MULTIPOLYGON M((${ring(100)})),POLYGON(${ring(50)}))`;
    expect(sizes(await read(`name,wkt\nA,"${wkt}"`)).flat()).toEqual(['A 1', 10_000, 'A 2', 2500]);
  });

  test('may be long, and run over many lines', async () => {
    const row = `"POLYGON (${ring(100).replace(/,/g, `,${' \n'.repeat(20_000)}`)})",A`;
    expect(sizes(await read(`wkt,name\n${row}\n${row}`)).flat()).toEqual(['A', 10_000, 'A', 10_000]);
  });
});
