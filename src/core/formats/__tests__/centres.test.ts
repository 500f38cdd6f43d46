import type { ImportReport } from '../types';
import { collection, feature, kml, placemark, read, skips } from './fixtures';

const POINT = { type: 'Point', coordinates: [74, 20] };
const circle = (radiusM: number, more = {}) => ({
  type: 'circle',
  centre: { lat: 20, lon: 74 },
  radiusM: expect.closeTo(radiusM, 9),
  ...more,
});
const shapes = ({ fields }: ImportReport) => fields.map(({ shape }) => shape);
const ASSUMED = { hint: 'metresAssumed' };
const stated = (unit: string) => ({ hint: 'radiusUnit', unit });
const kmlPoint = (key: string, value: string) =>
  kml(
    placemark(
      'A',
      `<ExtendedData><Data name="${key}"><value>${value}</value></Data></ExtendedData><Point><coordinates>74,20,0</coordinates></Point>`,
    ),
  );

test.each([
  ["Leaflet's point", collection([feature({ radius: 400 }, POINT)]), 400, ASSUMED],
  ['a radius as text', collection([feature({ subType: 'Circle', radius: '250.125' }, POINT)]), 250.125, ASSUMED],
  ['a radius in the geometry', JSON.stringify({ ...POINT, radius: 30 }), 30, ASSUMED],
  ['a unit of its own', collection([feature({ radius: 2, radius_units: 'km' }, POINT)]), 2000, stated('km')],
  ['KML data', kmlPoint('Radius', '36'), 36, ASSUMED],
  ['KML data in feet', kmlPoint('radius_ft', '1,000'), 304.8, stated('ft')],
  ['a table', 'name,lat,lon,radius_m\nA,20,74,400', 400, stated('m')],
  ['a unit in brackets', 'lat,lon,Radius (ft)\n20,74,100', 30.48, stated('ft')],
  ['a unit in words', 'Centre Lat,Centre Lon,Radius in yards\n20,74,100', 91.44, stated('yd')],
  ['a unit in the cell', 'lat,lon,radius\n20,74,100 ft', 30.48, stated('ft')],
  ['a row of units', 'name,lat,lon,radius\n,deg,deg,ft\nA,20,74,100', 30.48, stated('ft')],
  ['a file copied from a chat', `\`\`\`json\n${collection([feature({ radius: 9 }, POINT)])}\n\`\`\``, 9, ASSUMED],
  ['a unit given twice', 'lat,lon,radius_m\n-,-,m\n20,74,100', 100, stated('m')],
  ['a diameter', 'lat,lon,diameter_m\n20,74,100', 50, stated('m')],
  ['what it is the radius of', 'lat,lon,Pond radius (ft)\n20,74,100', 30.48, stated('ft')],
  ['the mark for feet', "lat,lon,Radius (')\n20,74,100", 30.48, stated('ft')],
  ['a unit that comes first', 'lat,lon,ft_radius\n20,74,100', 30.48, stated('ft')],
  ['a radius after another size', 'lat,lon,pipe diameter,radius\n20,74,6,100', 100, ASSUMED],
  ['a short heading', 'lat,lon,Dia (ft)\n20,74,100', 15.24, stated('ft')],
  ['a table in Portuguese', 'dia;lat;lon;Raio (m)\n12;20,0;74,0;100', 100, stated('m')],
  ['a table in Gujarati', 'અક્ષાંશ,રેખાંશ,ત્રિજ્યા\n20,74,100', 100, ASSUMED],
  ['decimal commas', 'lat;lon;radius\n20,0;74,0;12,125', 12.125, ASSUMED],
  ['a WKT point', 'wkt,radius\nPOINT (74 20),5', 5, ASSUMED],
])('%s is a circle, and the result says in which unit', async (_, text, radiusM, hint) => {
  const report = await read(text);
  expect([shapes(report), report.hints, report.points]).toEqual([[circle(radiusM)], [hint], 0]);
});

test('a start and a sweep make a part circle', async () => {
  const report = await read('lat,lon,radius_m,start_deg,sweep_deg\n20,74,400,300,120\n20,74,400,,\n20,74,400,0,400');
  expect(shapes(report)).toEqual([circle(400, { sector: { startDeg: 300, sweepDeg: 120 } }), circle(400)]);
  expect(skips(report)).toEqual([[4, 'badSweep']]);
});

test.each([
  collection([feature({ radius: 400, startAngle: 300, stopAngle: 60 }, POINT)]),
  collection([feature({ radius: 400, bearing1: -60, bearing2: 60 }, POINT)]),
  'lat,lon,radius,Start (deg),Sweep (deg)\n20,74,400,300°,120°',
])("other apps' angles make a part circle: %s", async (text) => {
  expect(shapes(await read(text))).toEqual([circle(400, { sector: { startDeg: 300, sweepDeg: 120 } })]);
});

test.each([
  'inner_radius,outer_radius\n20,74,40,46',
  'Radius (m),Inner radius (m)\n20,74,46,40',
  'Outer dia,Inside diameter\n20,74,92,80',
  'radius_outer_m,r_inner_km\n20,74,46,0.04',
  'radius_km,inner radius\n20,74,0.046,0.04',
  'inner radius (km),outer radius\n20,74,0.04,0.046',
  'radius,diameter,inner radius\n20,74,46,92,40',
])('two radii make a ring: %j', async (text) => {
  expect(shapes(await read(`lat,lon,${text}`))).toEqual([circle(46, { innerRadiusM: expect.closeTo(40, 9) })]);
});

test.each([
  ['Start bearing,End bearing', '30,210'],
  ['Azimuth from,Azimuth to', '30°,210°'],
  ['from,to', '30,210'],
  ['start,arc', '30,180'],
  ['name,type,start_deg,sweep_deg', 'Half pivot,Half,30,180'],
  ['start_deg,sweep_deg,end_deg', '30,180,210'],
])('%s make a half circle', async (headings, cells) => {
  const report = await read(`lat,lon,radius,${headings}\n20,74,46,${cells}`);
  expect(shapes(report)).toEqual([circle(46, { sector: { startDeg: 30, sweepDeg: 180 } })]);
});

test.each([
  ['radius,Angle', '46,90', 'Angle'],
  ['radius,azimuth,beam_width', '46,60,20', 'azimuth'],
  ['radius,Start bearing', '46,30', 'Start bearing'],
  ['radius,End bearing', '46,30', 'End bearing'],
  ['radius,start,sweep,end', '46,30,180,100', 'end'],
  ['radius,Sweep (rad)', '46,3.14', 'Sweep (rad)'],
  ['radius,Bund width', '46,6', 'Bund width'],
  ['radius,part', '46,half', 'part'],
  ['radius,diameter', '46,46', 'diameter'],
  ['radius,End gun radius', '46,25', 'End gun radius'],
  ['pond radius,bund radius', '40,46', 'bund radius'],
  ['major radius,minor radius', '46,25', 'major radius'],
  ['inner_radius', '40', 'inner_radius'],
  ['Radius,Inner', '46,40', 'Inner'],
  ['radius,Sector', '46,180°', 'Sector'],
  ['radius,Rotation', '46,180', 'Rotation'],
  ['radius,Coverage (%)', '46,50', 'Coverage (%)'],
  ['radius,Part', '46,1/2', 'Part'],
  ['radius,Sector (deg)', '46,180', 'Sector (deg)'],
])('a size or an angle that cannot be placed is named, and its row left out: %s', async (headings, cells, detail) => {
  const { fields, skipped } = await read(`lat,lon,${headings}\n20,74,${cells}`);
  expect([fields, skipped]).toMatchObject([[], [{ reason: 'unplaced', detail }]]);
});

test('other columns do not disturb a whole circle', async () => {
  const text = 'lat,lon,radius,inner radius,angle,sector,start,end\n20,74,46,0,360,12,June,\n20,74,46,NA,,,2024,2026';
  expect(shapes(await read(text))).toEqual([circle(46), circle(46)]);
  const properties = { radius: 46, latitude: '20°', 'Slope (deg)': 3, 'Coverage (%)': 100, part: 'A' };
  expect(shapes(await read(collection([feature(properties, POINT)])))).toEqual([circle(46)]);
});

test("a fix's accuracy is no circle", async () => {
  expect(await read('name,lat,lon,accuracy radius\nWell,20,74,4')).toMatchObject({ fields: [], points: 1 });
});

test('each row with a radius is a circle, whatever its name, and rows without one make no field', async () => {
  const report = await read(`lat,lon,radius\n${'20,74,5\n'.repeat(3)}20,74,\n20.001,74,0\n20,74.001,\n`);
  expect([shapes(report), report.points]).toEqual([[circle(5), circle(5), circle(5)], 3]);
});

test.each([
  ['badRadius', 'radius', 'wide'],
  ['badRadius', 'radius (chains)', '5'],
  ['radiusTooSmall', 'radius', '-5'],
  ['radiusTooLarge', 'radius_km', '101'],
])('%s: %s of %s', async (reason, heading, cell) => {
  expect(skips(await read(`lat,lon,${heading}\n20,74,${cell}`))).toEqual([[2, reason]]);
});

test("a marker's radius in pixels makes no circle, and neither does a polygon's", async () => {
  const report = await read(
    collection([feature({ shape: 'CircleMarker', radius: 10 }, POINT), feature({ radius: 10 })]),
  );
  expect([shapes(report).map(({ type }) => type), report.points, report.hints]).toEqual([['polygon'], 1, []]);
});
