import fc from 'fast-check';
import type { LatLon } from '@/core/geometry/types';
import { measureShape } from '@/core/shapes';
import { readFile } from '../readFile';
import { writeFile } from '../writeFile';
import { at, bytesOf, read, sizes, skips, square, textOf } from './fixtures';

const box = (west: number, east: number) => [at(west, 0), at(east, 0), at(east, 100), at(west, 100)];
/** 10,000, 5,000 and 12,000 m². The first two share a side. */
const ONE = box(0, 100);
const TWO = box(100, 150);
const SIX = [at(300, 0), at(400, 0), at(420, 50), at(400, 100), at(300, 100), at(280, 50)];
const AREAS = [10_000, 5000, 12_000];

const pair = ({ lat, lon }: LatLon) => `${lat.toFixed(8)},${lon.toFixed(8)}`;
/** A row to each corner. In the pattern, @ is the position, # the corner's number and % its letter. */
const rows = (pattern: string, path: LatLon[]) =>
  path.map((point, i) =>
    pattern
      .replace('@', pair(point))
      .replace('#', String(i + 1))
      .replace('%', 'ABCDEF'[i]),
  );
const three = (one: string, two: string, six: string) => [...rows(one, ONE), ...rows(two, TWO), ...rows(six, SIX)];
const firstOnly = (name: string, path: LatLon[], rest = '') => [
  ...rows(`${name},@`, path.slice(0, 1)),
  ...rows(`${rest},@`, path.slice(1)),
];
const labelled = (plot: string, labels: (number | string)[], path: LatLon[]) =>
  path.map((point, i) => `${plot},${labels[i]},${pair(point)}`);
const named = (lines: string[], names: Record<number, string>) => lines.map((line, i) => (names[i] ?? '') + line);
const table = (...lines: (string | string[])[]) => `${lines.flat().join('\n')}\n`;
const areasOf = async (text: string) => {
  const report = await read(text);
  return { areas: sizes(report).map(([, size]) => size), skipped: skips(report), points: report.points };
};
const close = (ring: LatLon[]) => [...ring, ring[0]];

test.each([
  ['an owner with two plots', table('name,survey_no,lat,lon', three('Ram,12,@', 'Ram,14,@', 'Sita,13,@'))],
  ['two owners in one survey number', table('khasra,owner,lat,lon', three('7,Ram,@', '7,Sita,@', '8,Sita,@'))],
  ['plots numbered in each village', table('village_name,plot_id,lat,lon', three('East,1,@', 'West,1,@', 'West,2,@'))],
  ['subdivisions', table('Survey No,Hissa,lat,lon', three('12,1,@', '12,2,@', '13,,@'))],
  ['one name twice, apart', table('name,lat,lon', rows('Wheat,@', ONE), rows('Cane,@', TWO), rows('Wheat,@', SIX))],
  ['corners named in each plot', table('Plot,Name,Latitude,Longitude', three('1,%,@', '2,%,@', '3,%,@'))],
  ['corners named, and no plots', table('Name,Latitude,Longitude', three('%,@', '%,@', '%,@'))],
  ['corners named under an owner', table('Owner,Label,lat,lon', three('Ram,P#,@', 'Ram,P#,@', 'Sita,P#,@'))],
  ['corners numbered afresh under one name', table('name,point,lat,lon', three('Ram,#,@', 'Ram,#,@', 'Ram,#,@'))],
  ['serial numbers that start over', table('Sr. No.,lat,lon', three('#,@', '#,@', '#,@'))],
  ['an id on every row', table('id,name,lat,lon', three('1#,A,@', '2#,B,@', '3#,C,@'))],
  ['an id to a field', table('id,name,lat,lon', three('1,Ram,@', '2,Ram,@', '3,Ram,@'))],
  ['only the crop to tell them apart', table('name,crop,lat,lon', three('Ram,rice,@', 'Ram,cane,@', 'Ram,rice,@'))],
  ['only a column of words', table('name,zone,lat,lon', three('Ram,dry,@', 'Ram,wet,@', 'Ram,dry,@'))],
  ['a blank subdivision', table('Survey No,Hissa,lat,lon', three('12,1,@', '13,,@', '13,1,@'))],
  ['only a stated area', table('name,acres,lat,lon', three('Ram,2.5,@', 'Ram,1.2,@', 'Sita,3,@'))],
  ['closed rings under one name', table('name,lat,lon', ...[ONE, TWO, SIX].map((ring) => rows('Ram,@', close(ring))))],
  ['blank rows and no names', table('lat,lon', rows('@', ONE), '', rows('@', TWO), ',', rows('@', SIX))],
  [
    'ditto marks',
    table('name,lat,lon', firstOnly('A', ONE, '-do-'), firstOnly('B', TWO, '""""'), firstOnly('C', SIX, '〃')),
  ],
  ['names written in two ways', table('name,lat,lon', rows('A,@', ONE), firstOnly('B', TWO), rows('C,@', SIX))],
  ['one name written once over each', table('name,lat,lon', ...[ONE, TWO, SIX].map((ring) => firstOnly('Ram', ring)))],
  ['headings in Hindi', table('जगह,अक्षांश,देशांतर', three('नहर,@', 'कुआँ,@', 'बाग,@'))],
  [
    'heights that change along the way',
    table(
      'name,h,lat,lon',
      rows('A,5,@', ONE),
      rows('B,5,@', TWO),
      rows('C,5,@', SIX.slice(0, 3)),
      rows('C,6,@', SIX.slice(3)),
    ),
  ],
  [
    'a remark on one corner',
    table(
      'name,lat,lon,remarks',
      three('A,@,', 'B,@,', 'C,@,').map((row, i) => (i === 11 ? `${row}neem` : row)),
    ),
  ],
  [
    'a blank row within a field',
    table(
      'name,lat,lon',
      three('A,@', 'B,@', 'C,@').flatMap((row, i) => (i === 11 ? ['', row] : row)),
    ),
  ],
  [
    'a space lost from one name',
    table('name,lat,lon', three('Plot 1,@', 'Plot 2,@', 'Plot 3,@')).replace('Plot 2', 'Plot2'),
  ],
  ['a serial number to a field', table('No,lat,lon', three('1,@', '2,@', '3,@'))],
  [
    'a serial number and an owner, written once',
    table(
      'Sr No,Owner,lat,lon',
      firstOnly('1,Ram', ONE, ','),
      firstOnly('2,Ram', TWO, ','),
      firstOnly('3,Ram', SIX, ','),
    ),
  ],
  [
    'the roads that a field lies on',
    table(
      'name,road_name,lat,lon',
      rows('A,Main,@', ONE),
      rows('B,Main,@', TWO),
      rows('C,Main,@', SIX.slice(0, 3)),
      rows('C,Mill,@', SIX.slice(3)),
    ),
  ],
  ['a row of units, and a total', table('name,lat,lon', ',deg,deg', three('A,@', 'B,@', 'C,@'), 'Total,80.1,150.2')],
  ['a code fence', table('```csv', 'name,lat,lon', three('A,@', 'B,@', 'C,@'), '```')],
  [
    'corners side by side',
    table(
      `name,${[1, 2, 3, 4, 5, 6].map((n) => `Lat ${n},Long ${n}`)}`,
      [ONE, TWO, SIX].map((ring) => `Ram,${ring.map(pair)}`),
    ),
  ],
  [
    'corners side by side, a cell each',
    table(
      'name,P1,P2,P3,P4,P5,P6,P7',
      [ONE, TWO, SIX].map((ring) => `Ram,${ring.map((point) => `"${pair(point)}"`)}`),
    ),
  ],
  ['a plot in each label', table('Point,lat,lon', three('12-#,@', '13-#,@', '14-#,@'))],
  [
    'a caption over each',
    table('Point,lat,lon', 'Plot 1', rows('#,@', ONE), 'Plot 2,,', rows('#,@', TWO), 'Plot 3', rows('#,@', SIX)),
  ],
  ["ArcGIS's vertices", table('OBJECTID,ORIG_FID,POINT_Y,POINT_X', three('1#,0,@', '2#,1,@', '3#,2,@'))],
  ['headings in Tamil', table('பெயர்,அட்சரேகை,தீர்க்கரேகை', three('அ,@', 'ஆ,@', 'இ,@'))],
  [
    "the village's position too",
    table(
      'plot,Village Latitude,Village Longitude,Corner Lat,Corner Long',
      three('1,20,74,@', '2,20,74,@', '3,20,74,@'),
    ),
  ],
  ['hectares and ares, which are no radius', table('Gat No,H,R,lat,lon', three('1,1,00,@', '2,0,50,@', '3,1,20,@'))],
  [
    'neighbours named almost alike',
    table(
      'name,lat,lon',
      rows('Ramesh,@', ONE),
      rows('Rajesh,@', [...TWO.slice(2), ...TWO.slice(0, 2)]),
      rows('Sita,@', SIX),
    ),
  ],
  [
    'pillars that neighbours share',
    table(
      'plot,pillar,lat,lon',
      labelled('1', [1, 2, 5, 6], ONE),
      labelled('2', [2, 4, 3, 5], TWO),
      rows('3,1#,@', SIX),
    ),
  ],
  [
    'names beside the middle corner',
    table('name,point,lat,lon', named(three(',#,@', ',#,@', ',#,@'), { 1: 'A', 5: 'B', 10: 'C' })),
  ],
  ...[
    'Lat,Long,'.repeat(6),
    `Lat,Long,${[1, 2, 3, 4, 5].map((n) => `Lat.${n},Long.${n}`)}`,
    `Lat,Long,${[2, 3, 4, 5, 6].map((n) => `Lat${n},Long${n}`)}`,
    `${[1, 2, 3, 4, 5, 6].map((n) => `Y${n},X${n}`)}`,
  ].map((headings) => [
    headings,
    table(
      `name,${headings}`,
      [ONE, TWO, SIX].map((ring) => `Ram,${ring.map(pair)}`),
    ),
  ]),
  [
    'a location beside the corners',
    table(
      'name,Gate,P1,P2,P3,P4,P5,P6',
      [ONE, TWO, SIX].map((ring) => `Ram,${[at(90, -9), ...ring].map((point) => `"${pair(point)}"`)}`),
    ),
  ],
  [
    'a first row pasted twice',
    table('name,lat,lon', rows('A,@', ONE), `B,${pair(TWO[0])}`, firstOnly('B', TWO), firstOnly('C', SIX)),
  ],
  [
    'names beside the last corner',
    table('name,point,lat,lon', named(three(',#,@', ',#,@', ',#,@'), { 3: 'A', 7: 'B', 13: 'C' })),
  ],
  [
    'headings like our own',
    table('name,lat,lon,type,field_no,ring,point', three('A,@,corner,1,0,#', 'B,@,corner,2,0,#', 'C,@,,3,0,#')),
  ],
  ['numbers under another heading', table('name,CTS No,lat,lon', three('Ram,7,@', 'Ram,8,@', 'Ram,9,@'))],
  ['a type of water', table('name,type,lat,lon', three('A,Well,@', 'B,Canal,@', 'C,Well,@'))],
  ['a footnote', table('name,lat,lon,notes', three('A,@', 'B,@', 'C,@'), ',,,measured in May')],
  ['positions in one cell', table('name,Location', three('A,"@"', 'B,"@"', 'C,"@"'))],
  [
    'form points, a row each',
    table('plot,gps', three('A,"@ 512 4"', 'B,"@ 512 4"', 'C,"@ 512 4"')).replace(/(\d),7/g, '$1 7'),
  ],
  ['a space after each comma', table('name, coordinates', three('A, "@"', 'B, "@"', 'C, "@"'))],
  [
    'form shapes',
    table(
      'farmer,my_boundary',
      [ONE, TWO, SIX].map(
        (ring) =>
          `Ram,${close(ring)
            .map(({ lat, lon }) => `${lat} ${lon} 0.0 4.8`)
            .join(';')}`,
      ),
    ),
  ],
  [
    'GeoJSON in a cell',
    table(
      'n,.geo',
      [ONE, TWO, SIX].map(
        (ring) =>
          `1,"{""type"":""Polygon"",""coordinates"":[${JSON.stringify(ring.map(({ lat, lon }) => [lon, lat]))}]}"`,
      ),
    ),
  ],
])('three fields are told apart: %s', async (_, text) => {
  expect(await areasOf(text)).toEqual({ areas: AREAS, skipped: [], points: 0 });
});

test('fields that share a name are named by their numbers too, and never by who collected them', async () => {
  const names = async (text: string) => (await read(text)).fields.map(({ name }) => name);
  expect(await names(table('name,survey_no,lat,lon', three('Ram,12,@', 'Ram,14,@', 'Sita,13,@')))).toEqual([
    'Ram 12',
    'Ram 14',
    'Sita',
  ]);
  expect(await names(table('Plot,Name,lat,lon', rows('7,%,@', ONE)))).toEqual(['7']);
  expect(await names(table('fid,wkt,surveyor_name', 'F-2,"LINESTRING(74 20,74 20.001)",Ram'))).toEqual(['F-2']);
});

test('a field whose first corner is lost is left out, where the others start at 1', async () => {
  const text = table('plot,point,lat,lon', rows('1,#,@', ONE), rows('2,#,@', SIX).slice(1));
  expect(await areasOf(text)).toEqual({ areas: [10_000], skipped: [[6, 'lostCorner']], points: 0 });
});

test('a list of wells is no field', async () => {
  expect(await areasOf(table('Well,Depth,lat,lon', rows('#,90,@', SIX)))).toEqual({
    areas: [],
    skipped: [],
    points: 6,
  });
});

const HOLE = square(20, 10);
test.each([
  table('name,lat,lon', rows('A,@', close(ONE)), rows('A,@', close(HOLE))),
  table('name,lat,lon', rows('A,@', close(ONE)), '', rows('A,@', close(HOLE)), rows('A,@', [ONE[0]])),
  table('name,lat,lon', rows('A,@', ONE), '', rows('A,@', close(HOLE))),
  table('name,lat,lon', rows('A,@', close(ONE)).toSpliced(1, 0, ''), '', rows('A,@', close(HOLE))),
  table('name,point,lat,lon', rows('A,#,@', ONE), rows('A,#,@', close(HOLE))),
  table('name,ring,lat,lon', rows('A,outer,@', ONE), rows('A,inner,@', HOLE)),
  table('name,vertex_part_ring,lat,lon', rows('A,0,@', close(ONE)), rows('A,1,@', close(HOLE))),
])('a closed ring within another of its name is a hole, as is an inner ring: %#', async (text) => {
  expect((await areasOf(text)).areas).toEqual([9600]);
});

test.each([
  ['East', 'West'],
  ['Ramesh', 'Rajesh'],
  ['12/3', '1/23'],
  ['1.2', '12'],
])('%s and %s are two names', async (one, other) => {
  const text = table('name,lat,lon', rows(`${one},@`, ONE), rows(`${other},@`, box(103, 153)));
  expect(await areasOf(text)).toEqual({ areas: [10_000, 5000], skipped: [], points: 0 });
});

test.each([
  ['its label', table('name,point,lat,lon', rows('A,#,@', ONE), rows('A,Well,@', [at(50, 50)]))],
  ['its numbered label', table('name,point,lat,lon', rows('A,Well #,@', [at(-9, 50)]), rows('A,Stone #,@', ONE))],
  ['its word among letters', table('name,point,lat,lon', rows('A,Stone %,@', ONE), rows('A,Well,@', [at(9, 50)]))],
  ['its type among corners', table('name,type,lat,lon', rows('A,corner,@', ONE), rows('A,well,@', [at(9, 50)]))],
  [
    'any other type than theirs',
    table('name,type,lat,lon', rows('A,Boundary,@', ONE), rows('A,Open well,@', [at(9, 50)])),
  ],
  ['its name among corners', table('plot,name,lat,lon', rows('7,%,@', ONE), rows('7,Gate,@', [at(-9, 50)]))],
  ['its type', table('name,type,lat,lon', rows('A,,@', ONE).toSpliced(2, 0, `A,Point,${pair(at(150, 50))}`))],
  ['its name, on the land', table('name,lat,lon', rows('A,@', ONE).toSpliced(2, 0, `Well,${pair(at(50, 50))}`))],
  [
    'its name, amid numbers',
    table('name,pt,lat,lon', rows('A,#,@', ONE).toSpliced(2, 0, `Gate,,${pair(at(150, 50))}`)),
  ],
])('a row is a point by %s', async (_, text) => {
  expect(await areasOf(text)).toEqual({ areas: [10_000], skipped: [], points: 1 });
});

test.each(['Neem,Well,Road,Canal', 'SW corner (gate),SE corner,NE corner,NW corner'])(
  '%s are all corners',
  async (labels) => {
    const text = table('name,corner,lat,lon', labelled('A', labels.split(','), ONE));
    expect(await areasOf(text)).toEqual({ areas: [10_000], skipped: [], points: 0 });
  },
);

test('wells of one name, each after its field, are no field', async () => {
  const text = table(
    'name,lat,lon',
    ...[ONE, TWO, SIX].map((ring, i) => [...rows(`F${i},@`, ring), `Well,${pair(at(9 + i, 9 * i))}`]),
  );
  expect(await areasOf(text)).toEqual({ areas: AREAS, skipped: [], points: 3 });
});

test('only numbered or compass-named columns are corners', async () => {
  const headings = (names) => `name,${names.map((name) => `${name} lat,${name} lon`)}`;
  const row = `A,${[...ONE, at(50, 50)].map(pair)}`;
  for (const names of [
    ['SW', 'SE', 'NE', 'NW', 'Well'],
    ['S', 'E', 'N', 'W', 'Well 1'],
    ['A', 'B', 'C', 'D', 'Centre'],
    ['First', 'Second', 'Third', 'Fourth', 'Gate'],
  ]) {
    expect((await areasOf(table(headings(names), row))).areas).toEqual([10_000]);
  }
  const places = table('name,house,well,field', `A,${ONE.slice(1).map((point) => `"${pair(point)}"`)}`);
  expect((await areasOf(places)).areas).toEqual([]);
});

test('a long wedge is a field', async () => {
  expect((await areasOf(table('name,lat,lon', rows('A,@', [at(0, 0), at(20, 0), at(10, 600)])))).areas).toEqual([6000]);
});

test.each(['measured by Ram', 'see,the,note', 'Sheet 2,,', 'Surveyed on 12.05.2026'])(
  'a row of other words is reported with the fields that it lies between, and both are imported: %s',
  async (words) => {
    for (const write of [(name, ring) => rows(`${name},@`, ring), firstOnly]) {
      const report = await read(table('name,lat,lon', write('A', ONE), words, write('B', SIX)));
      expect(sizes(report).flat()).toEqual(['A', 10_000, 'B', 12_000]);
      expect(report.skipped).toMatchObject([{ place: { number: 6 }, reason: 'onlyWords', between: ['A', 'B'] }]);
    }
  },
);

describe('a field in doubt is not imported, and its row is named', () => {
  /** Rows 6 to 9 are the second field's. */
  const withRow = (number: number, row: string, lines = three('Mango,@', 'Tank 12,@', 'Canal,@')) =>
    table(
      'name,lat,lon',
      lines.map((line, i) => (i === number - 2 ? row.replace('@', line.replace(/^[^,]*,/, '')) : line)),
    );
  const doubted = ({ skipped }) =>
    skipped.map(({ place, reason, doubted }) => [place.number, reason, ...sizes({ fields: [doubted] })[0]]);

  test.each([
    [7, 'strayRow', 'Tnak 12,@'],
    [8, 'onlyWords', 'Tank 12,,'],
    [9, 'notNumber', 'Tank 12,n/a,74'],
    [6, 'notNumber', 'Tank 12,20.0001 74.0001'],
    [8, 'farCorner', 'Tank 12,0,0'],
    [8, 'farCorner', 'Tank 12,29.0009,74.001'],
  ])('it is offered without row %i, %s: %s', async (number, reason, row) => {
    const report = await read(withRow(number, row));
    expect(sizes(report).flat()).toEqual(['Mango', 10_000, 'Canal', 12_000]);
    expect(doubted(report)).toEqual([[number, reason, 'Tank 12', 2500]]);
  });

  test.each(['@', '@,', 'Tank,12,@', '#REF!,#REF!,#REF!', '#N/A,@', ',@'])(
    'a row that may be of either neighbour puts both in doubt: %s',
    async (row) => {
      const report = await read(withRow(9, row));
      expect(sizes(report)).toEqual([['Mango', 10_000]]);
      expect(doubted(report)).toMatchObject([
        { 0: 9, 2: 'Tank 12' },
        { 0: 9, 2: 'Canal', 3: 12_000 },
      ]);
    },
  );

  test('a row under another spelling of the owner is a doubt, as is a tree beside a triangle', async () => {
    const owners = table('plot,owner,lat,lon', rows('7,Ram,@', ONE.slice(0, 3)), rows('7,Ram Patel,@', [ONE[3]]));
    expect(doubted(await read(owners))).toEqual([[5, 'strayRow', '7', 10_000]]);
    const tree = table('name,point,lat,lon', labelled('A', [1, 2, 3, 'Neem tree'], ONE));
    expect(doubted(await read(tree))).toMatchObject([{ 0: 5, 1: 'strayRow', 3: 5000 }]);
  });

  test('a spike is offered as it is written', async () => {
    const report = await read(table('name,lat,lon', rows('A,@', [at(0, 0), at(10, -5), at(20, 0), at(10, 600)])));
    expect(doubted(report)).toEqual([[5, 'farCorner', 'A', 6050]]);
  });

  test('so are rows of one name in a table whose every type is point', async () => {
    const report = await read(table('name,type,lat,lon', rows('A,Point,@', ONE)));
    expect(doubted(report)).toEqual([[2, 'typedAsPoints', 'A', 10_000]]);
  });

  test.each([
    [
      'a corner with a number and no position',
      table('name,point,lat,lon', `A,1,${pair(ONE[0])}`, `,2,${pair(ONE[1])}`, ',3,,', `,4,${pair(ONE[3])}`),
      4,
      'badRow',
    ],
    [
      'a row shifted into another position',
      table('name,lat,lon,height', rows('A,@,9', ONE.slice(0, 3)), ',74,9'),
      5,
      'strayRow',
    ],
    ['a letter that is missing', table('name,corner,lat,lon', labelled('A', [...'ABDE'], ONE)), 4, 'lostCorner'],
    [
      'P3 missing from a closed ring',
      table('name,corner,lat,lon', labelled('A', ['P1', 'P2', 'P4', 'P5', 'P1'], close(ONE))),
      4,
      'lostCorner',
    ],
    [
      'a mistyped digit in a triangle',
      table('name,lat,lon', rows('A,@', ONE.slice(0, 2)), 'A,20.1009,74'),
      4,
      'farCorner',
    ],
    [
      'names that do not show where their fields begin',
      table('name,lat,lon', named(rows(',@', SIX), { 1: 'A', 4: 'B' })),
      6,
      'strayRow',
    ],
    [
      'a number that is missing',
      table(
        'name,point,lat,lon',
        rows('A,#,@', SIX).filter((_, i) => i !== 2),
      ),
      4,
      'lostCorner',
    ],
    [
      'a lost name under a name written once',
      table(
        'name,lat,lon',
        firstOnly('A', SIX).map((row, i) => (i === 5 ? row.slice(1) : row)),
      ),
      7,
      'badRow',
    ],
  ])('%s', async (_, text, row, reason) => {
    expect(await areasOf(text)).toEqual({ areas: [], skipped: [[row, reason]], points: 0 });
  });

  test.each([1, 2])('%i of its corners added at the end of the table', async (late) => {
    const text = table(
      'name,lat,lon',
      rows('A,@', SIX.slice(0, -late)),
      rows('B,@', ONE),
      rows('A,@', SIX.slice(-late)),
    );
    expect(await areasOf(text)).toEqual({ areas: [10_000], skipped: [[12 - late, 'strayRow']], points: 0 });
  });

  test('a blank or a zero among corners side by side', async () => {
    const heading = `name,${['nw', 'ne', 'se', 'sw'].map((corner) => `${corner}_latitude,${corner}_longitude`)}`;
    const row = (second: string) => `A,${pair(ONE[0])},${second},${ONE.slice(2).map(pair)}`;
    expect(await areasOf(table(heading, row(','), row('0,0'), row(pair(ONE[1]))))).toEqual({
      areas: [10_000],
      skipped: [
        [2, 'badRow'],
        [3, 'farCorner'],
      ],
      points: 0,
    });
  });

  test("a bad position is quoted in the file's order", async () => {
    const quoted = async (text: string) => (await read(text)).skipped[0].detail;
    expect(await quoted('name,lat,lon\nA,91.5,26.1')).toBe('91.5, 26.1');
    expect(await quoted('name,lon,lat\nA,26.1,91.5')).toBe('26.1, 91.5');
  });

  test('whichever one row is damaged, no field comes out with a wrong area', async () => {
    const damages: ((row: string) => string)[] = [
      (row) => row.replace(/^[^,]*/, ''),
      (row) => row.replace(/^[^,]*,/, ''),
      () => '#REF!,#REF!,#REF!',
      (row) => row.replace(/^[^,]*/, '#N/A'),
      (row) => row.replace(',', ' '),
      (row) => row.replace(/,[^,]*$/, ''),
      (row) => row.replace(/\./g, ','),
      (row) => row.replace('20.', '21.'),
      (row) => row.replace(/,(.*),(.*)/, ',$2,$1'),
      (row) => row.replace(/,.*/, ',0,0'),
      (row) => `"${row}`,
      (row) => `${row}\n${row}`,
    ];
    const namedOnce = [...firstOnly('Mango', ONE), ...firstOnly('Tank side', TWO), ...firstOnly('Canal', SIX)];
    for (const lines of [three('Mango,@', 'Tank side,@', 'Canal,@'), namedOnce]) {
      // Where names are written once, a blank in place of one leaves no trace.
      for (const damage of damages.slice(lines === namedOnce ? 1 : 0)) {
        for (const damaged of lines.keys()) {
          const text = table('name,lat,lon', lines.with(damaged, damage(lines[damaged])));
          const { areas, skipped } = await areasOf(text);
          expect([text, areas.filter((area) => !AREAS.includes(area))]).toEqual([text, []]);
          expect([text, areas.length === 3 || skipped.length > 0, areas.length >= 1]).toEqual([text, true, true]);
        }
      }
    }
  });

  test.each(['broken', 'x,y,z', 'x,n/a,74', ',20.0009', '#REF!,#REF!,#REF!'])(
    'under a name that is written once, a third row of %s leaves no line',
    async (row) => {
      for (const ring of [ONE, ONE.slice(0, 3)]) {
        const report = await read(table('name,lat,lon', firstOnly('A', ring).with(2, row), firstOnly('B', SIX)));
        expect(report.fields.filter(({ name }) => name !== 'B')).toEqual([]);
      }
    },
  );
});

test.each([
  ['corners named P1 to P4', table('name,lat,lon', rows('P#,@', ONE))],
  ["a village's wells", table('village,name,lat,lon', rows('East,Well #,@', ONE))],
  ["farmers' homes", table('id,farmer_name,lat,lon', rows('#,Farmer %,@', ONE))],
])('%s are single points, and the result says what a field needs', async (_, text) => {
  expect(await read(text)).toMatchObject({ fields: [], points: 4, hints: [{ hint: 'oneName' }] });
});

describe('our own CSV', () => {
  const written = async () => {
    const fields = [SIX, ONE].map((vertices) => ({
      name: 'A',
      notes: 'dry',
      shape: { type: 'polygon' as const, vertices, holes: [] },
    }));
    return textOf(await writeFile(fields, 'csv'))
      .trimEnd()
      .split('\r\n');
  };

  test.each([2, 3, 4, 5, 6])('with row %i + 1 lost, no longer has its stated area', async (lost) => {
    const text = table((await written()).filter((_, i) => i !== lost));
    expect(await areasOf(text)).toEqual({ areas: [10_000], skipped: [[2, 'otherSize']], points: 0 });
  });

  test('with the row that states the area lost, is left out too', async () => {
    const text = table((await written()).filter((_, i) => i !== 1));
    expect(await areasOf(text)).toEqual({ areas: [10_000], skipped: [[2, 'lostCorner']], points: 0 });
  });

  test('comes back after any sort, and with decimal commas', async () => {
    const [header, ...lines] = await written();
    await fc.assert(
      fc.asyncProperty(fc.shuffledSubarray(lines, { minLength: lines.length }), async (shuffled) => {
        const report = await read(table(header, shuffled).replace(/,/g, ';').replace(/\./g, ','));
        expect(
          sizes(report)
            .map(([, size]) => size)
            .sort(),
        ).toEqual([10_000, 12_000]);
        expect(report.fields.map(({ notes }) => notes)).toEqual(['dry', 'dry']);
      }),
      { seed: 4, numRuns: 50 },
    );
  });
});

test.each([
  ['area_m2', 9000, []],
  ['Area (acres)', 2, []],
  ['Area (bigha)', 1, []],
  ['area_m2', 20_000, [[2, 'otherSize']]],
  ['Hectares', 1.55, [[2, 'otherSize']]],
])("a deed's area may be a little off, and is a doubt if it is far off: %s %d", async (heading, area, skipped) => {
  expect((await areasOf(table(`name,lat,lon,${heading}`, rows(`A,@,${area}`, ONE)))).skipped).toEqual(skipped);
});

test('fields in the Arctic that would not be with their angles swapped are counted, and swapped when asked', async () => {
  const bytes = bytesOf(
    table('name,lon,lat', rows('A,@', ONE), 'Road,74,20', 'Road,74,20.001', 'Siberia,80,70', 'Siberia,80,70.001'),
  );
  const asWritten = await readFile(bytes, 'a');
  expect(asWritten.swapped).toBe(1);
  expect(measureShape(asWritten.fields[0].shape).areaM2).toBeLessThan(3000);
  expect(sizes(await readFile(bytes, 'a', { unswap: true })).flat()).toEqual([
    'A',
    10_000,
    'Road',
    111,
    'Siberia',
    111,
  ]);
});
