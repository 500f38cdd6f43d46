import { drawnPoints, thinnedShape } from '../thinned';
import { thumbnailPath } from '../thumbnail';

const path = (...pairs: number[][]) => pairs.map(([lat, lon]) => ({ lat, lon }));

test('a square at 60° north, twice as wide in degrees, is drawn square and north up', () => {
  const vertices = path([60, 10], [60, 10.002], [60.001, 10.002], [60.001, 10]);
  expect(thumbnailPath({ type: 'polygon', vertices, holes: [] })).toBe('M0 100L100 100L100 0L0 0Z');
});

test('a line across the 180° meridian is short, open and centred', () => {
  expect(thumbnailPath({ type: 'line', vertices: path([0, 179.999], [0, -179.999]) })).toBe('M0 50L100 50');
});

test('a ring of 50,000 points makes a short path', () => {
  const vertices = Array.from({ length: 50_000 }, (_, i) => ({
    lat: Math.sin(i / 7958) / 100,
    lon: Math.cos(i / 7958) / 100,
  }));
  expect(thumbnailPath({ type: 'polygon', vertices, holes: [] }).length).toBeLessThan(300);
});

test('a comb of 80,000 points makes a short path, and can be thinned for the map', () => {
  const teeth = Array.from({ length: 80_000 }, (_, i) => ({ lat: (i % 2) / 100, lon: i / 8e6 }));
  const comb = { type: 'polygon', vertices: [...teeth, ...path([-0.001, 0.01], [-0.001, 0])], holes: [] };
  expect(thumbnailPath(comb).length).toBeLessThan(5000);
  expect(drawnPoints(thinnedShape(comb, 17, 4000))).toBeLessThanOrEqual(4000);
});

test('half a ring is drawn with true arcs', () => {
  const ring = { type: 'circle', centre: { lat: 23, lon: 72 }, radiusM: 100, innerRadiusM: 60 };
  expect(thumbnailPath({ ...ring, sector: { startDeg: 270, sweepDeg: 180 } })).toBe(
    'M20 75A30 30 0 0 1 50 45A30 30 0 0 1 80 75L100 75A50 50 0 0 0 50 25A50 50 0 0 0 0 75Z',
  );
});
