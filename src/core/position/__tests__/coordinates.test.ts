import fc from 'fast-check';
import { parseAngle, parsePosition } from '../angles';
import { formatDecimal, formatDms } from '../coordinates';
import { parseCoordinates } from '../parseCoordinates';

test.each([
  '23.5, 72.25',
  '23.5 72.25',
  '23.5,72.25',
  '(23.5, 72.25)',
  'Lat: 23.5, Long: 72.25',
  'Latitude 23.5 Longitude 72.25',
  '23,5 72,25',
  '23,5; 72,25',
  '23,5, 72,25',
  '२३.५, ७२.२५',
  '23.5° N, 72.25° E',
  '72.25E 23.5N',
  'E 72.25, N 23.5',
  `23°30'00"N 72°15'00"E`,
  `23º 30’ 0” n, 72º 15’ 0” e`,
  `23°30' 72°15'`,
  'N 23 30.0 E 72 15.0',
  '23 30 0 72 15 0',
  '23:30:00, 72:15:00',
])('reads %j', (typed) => expect(parseCoordinates(typed)).toEqual({ ok: true, value: { lat: 23.5, lon: 72.25 } }));

test('the sign covers the minutes too', () => {
  expect(parseCoordinates(`-0°30', 0°15'W`).value).toEqual({ lat: -0.5, lon: -0.25 });
});

test.each([
  ['', 'empty'],
  ['23.5', 'unreadable'],
  ['23,5', 'unreadable'],
  ['23,5,72,25', 'unreadable'],
  [`23°30'`, 'unreadable'],
  [`23°61'N 72°E`, 'unreadable'],
  ['23N 72S', 'unreadable'],
  ['-23N 72E', 'dash'],
  ['Lon 72.25, Lat 23.5x', 'beside'],
  ['near the well', 'unreadable'],
  ['95, 72', 'latitude'],
  ['23, 181', 'longitude'],
])('refuses %j as %s', (typed, fault) => expect(parseCoordinates(typed)).toEqual({ ok: false, fault }));

test('words for the axes settle the order', () => {
  expect(parseCoordinates('Lng: 72.25, Lat: 23.5').value).toEqual({ lat: 23.5, lon: 72.25 });
});

test('reads back what it writes, and never writes 60 seconds', () => {
  const angle = (most) => fc.double({ min: -most, max: most, noNaN: true });
  fc.assert(
    fc.property(angle(90), angle(180), (lat, lon) => {
      for (const [format, within] of [
        [formatDecimal, 5.1e-7],
        [formatDms, 0.051 / 3600],
      ]) {
        const { value } = parseCoordinates(format({ lat, lon }));
        expect(Math.max(Math.abs(value.lat - lat), Math.abs(value.lon - lon))).toBeLessThan(within);
      }
    }),
    { seed: 3, numRuns: 500 },
  );
  expect(formatDms({ lat: 22.9999999, lon: -72.5 })).toBe('23°00′00.0″N 72°30′00.0″W');
});

test('no position reads "-0"', () => {
  const nearZero = { lat: -1e-9, lon: -0 };
  expect([formatDecimal(nearZero), formatDms(nearZero)]).toEqual(['0.000000, 0.000000', '0°00′00.0″N 0°00′00.0″E']);
});

test("a cell is read in its table's order unless it says otherwise, and without its number in a list", () => {
  for (const cell of ['72.25, 23.5', '3) 72.25 23.5', '23.5N 72.25E', `72°15' 23°30'N`]) {
    expect(parsePosition(cell, 'lon').value).toEqual({ lat: 23.5, lon: 72.25 });
  }
  expect(['N 23 7.5', '2 3.0225'].map((cell) => parseAngle(cell, 'lat'))).toEqual([23.125, null]);
  expect(parseAngle('1) 23.0225', 'lat')).toBe(23.0225);
  expect(parsePosition('Lat:-23.5 Long:-72.25').ok).toBe(false);
});

test('reads one angle, but not with a side of the other axis', () => {
  expect([`23°30'S`, '23,5 n', '72.25E', 'well'].map((typed) => parseAngle(typed, 'lat'))).toEqual([
    -23.5,
    23.5,
    null,
    null,
  ]);
});
