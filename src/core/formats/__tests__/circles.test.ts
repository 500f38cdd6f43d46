import fc from 'fast-check';
import { Geodesic } from 'geographiclib-geodesic';
import type { LatLon } from '@/core/geometry/types';
import type { Circle, Shape } from '@/core/shapes/types';
import { measureShape, shapeOutline } from '@/core/shapes';
import { shapeOffers } from '@/core/shapes/offers';
import { readFile } from '../readFile';
import { FILE_FORMATS } from '../types';
import { writeFile } from '../writeFile';
import { at, read, square, textOf } from './fixtures';

const sphere = new Geodesic.Geodesic(6_371_008.8, 0);
const circles = (min: number, max: number) =>
  fc
    .tuple(fc.integer({ min: -60e6, max: 60e6 }), fc.integer({ min: -180e6, max: 180e6 }), fc.nat(1000))
    .map(([lat, lon, step]): Circle => ({
      type: 'circle',
      centre: { lat: lat / 1e6, lon: lon / 1e6 },
      radiusM: Math.min(max, min * (max / min) ** (step / 1000)),
    }));
const write = (shape: Shape, format: (typeof FILE_FORMATS)[number]) =>
  writeFile([{ name: 'A', notes: '', shape }], format);

test('the written ring encloses πr² to 0.001%, by GeographicLib on the same sphere', async () => {
  await fc.assert(
    fc.asyncProperty(circles(5, 10_000), async (circle) => {
      const { features } = JSON.parse(textOf(await write(circle, 'geojson')));
      const ring = sphere.Polygon(false);
      for (const [lon, lat] of features[0].geometry.coordinates[0]) ring.AddPoint(lat, lon);
      expect(features).toHaveLength(1);
      expect(Math.abs(ring.Compute(false, true).area! / (Math.PI * circle.radiusM ** 2) - 1)).toBeLessThan(1e-5);
    }),
    { seed: 4, numRuns: 200 },
  );
});

test.each(FILE_FORMATS)('a circle comes back from %s with the very same centre and radius', async (format) => {
  const onMeridian: Circle = { type: 'circle', centre: { lat: -16.8, lon: 180 }, radiusM: 0.1 };
  await fc.assert(
    fc.asyncProperty(circles(0.1, 100_000), async (circle) => {
      expect((await readFile(await write(circle, format), 'a')).fields).toEqual([
        { name: 'A', notes: '', shape: circle },
      ]);
    }),
    { seed: 4, numRuns: 20, examples: [[onMeridian]] },
  );
});

test.each(FILE_FORMATS)('a part circle comes back from %s with the very same angles', async (format) => {
  const sectors = fc.record({
    startDeg: fc.double({ min: 0, max: 359.999, noNaN: true }),
    sweepDeg: fc.double({ min: 1, max: 359.999, noNaN: true }),
  });
  await fc.assert(
    fc.asyncProperty(circles(0.1, 100_000), sectors, async (circle, sector) => {
      const shape = { ...circle, sector };
      expect((await readFile(await write(shape, format), 'a')).fields).toMatchObject([{ shape }]);
    }),
    { seed: 4, numRuns: 25 },
  );
});

test.each(FILE_FORMATS)('a ring, whole or in part, comes back from %s with the very same numbers', async (format) => {
  const shares = fc.double({ min: 0.1, max: 0.9999, noNaN: true });
  const parts = fc.constantFrom({}, { sector: { startDeg: 300.25, sweepDeg: 120.5 } });
  await fc.assert(
    fc.asyncProperty(circles(1, 100_000), shares, parts, async (circle, share, part) => {
      const shape = { ...circle, innerRadiusM: circle.radiusM * share, ...part };
      expect((await readFile(await write(shape, format), 'a')).fields).toEqual([{ name: 'A', notes: '', shape }]);
    }),
    { seed: 4, numRuns: 20 },
  );
});

test('a ring whose hole another app has filled in is a polygon', async () => {
  const json = JSON.parse(
    textOf(await write({ type: 'circle', centre: at(0, 0), radiusM: 46, innerRadiusM: 40 }, 'geojson')),
  );
  json.features[0].geometry.coordinates.pop();
  expect((await read(JSON.stringify(json))).fields).toMatchObject([{ shape: { type: 'polygon', holes: [] } }]);
});

test.each(FILE_FORMATS)('an excluded circle still takes πr² from its field after %s', async (format) => {
  const pond = shapeOutline({ type: 'circle', centre: at(50, 50), radiusM: 22 });
  const [{ shape }] = (
    await readFile(await write({ type: 'polygon', vertices: square(100), holes: [pond] }, format), 'a')
  ).fields;
  const grossM2 = measureShape({ type: 'polygon', vertices: shapeOutline(shape), holes: [] }).areaM2;
  expect(grossM2 - measureShape(shape).areaM2).toBeCloseTo(Math.PI * 22 ** 2, 2);
});

describe('after another app has saved our circle', () => {
  type Rings = number[][][];
  const circle: Circle = { type: 'circle', centre: at(0, 0), radiusM: 50 };
  const shift = ([lon, lat]: number[]) => [lon, lat + 1e-6];

  test.each<[string, string, (ring: number[][]) => Rings]>([
    ['reversed', 'circle', (ring) => [ring.reverse()]],
    ['started elsewhere', 'circle', (ring) => [[...ring.slice(90), ...ring.slice(1, 91)]]],
    ['rounded to seven decimals', 'circle', (ring) => [ring.map((pair) => pair.map((n) => Number(n.toFixed(7))))]],
    ['with one vertex moved 11 cm', 'polygon', (ring) => [ring.map((pair, i) => (i === 7 ? shift(pair) : pair))]],
    ['moved whole', 'polygon', (ring) => [ring.map(shift)]],
    ['with a vertex removed', 'polygon', (ring) => [ring.filter((_, i) => i !== 7)]],
    ['with a hole cut', 'polygon', (ring) => [ring, square(5).map(({ lat, lon }) => [lon, lat])]],
  ])('%s, it is a %s', async (_, type, edit) => {
    const json = JSON.parse(textOf(await write(circle, 'geojson')));
    const { geometry } = json.features[0];
    geometry.coordinates = edit(geometry.coordinates[0]);
    expect((await read(JSON.stringify(json))).fields).toMatchObject([{ shape: { type } }]);
  });
});

describe('offers for a shape from another app', () => {
  const rim = ({ centre, radiusM }: Circle, bearings: number[]): LatLon[] =>
    bearings.map((bearing) => {
      const { lat2, lon2 } = sphere.Direct(centre.lat, centre.lon, bearing, radiusM);
      return { lat: lat2!, lon: lon2! };
    });
  const evenly = (sides: number, turn = 360) => Array.from({ length: sides }, (_, i) => (turn * i) / sides);
  const pivot: Circle = { type: 'circle', centre: at(0, 0), radiusM: 300 };
  const area = (vertices: LatLon[], holes: LatLon[][] = []): Shape => ({ type: 'polygon', vertices, holes });

  test('a ring on a circle gives that circle, however unevenly its vertices are spread', () => {
    fc.assert(
      fc.property(circles(1, 50_000), fc.integer({ min: 20, max: 100 }), (circle, sides) => {
        const bearings = [...evenly(sides), ...evenly(50, 3).slice(1)].sort((a, b) => a - b);
        const fitted = shapeOffers(area(rim(circle, bearings))).circle!.shape;
        const offM = sphere.Inverse(fitted.centre.lat, fitted.centre.lon, circle.centre.lat, circle.centre.lon).s12!;
        expect(fitted.radiusM / circle.radiusM).toBeCloseTo(1, 6);
        expect(offM / circle.radiusM).toBeLessThan(1e-6);
      }),
      { seed: 4 },
    );
  });

  test.each([
    ['a square', area(square(100))],
    ['a hexagon', area(rim(pivot, evenly(6)))],
    ['a half circle', area(rim(pivot, evenly(60, 180)))],
    ['a sliver of an arc', area(rim(pivot, evenly(30, 10)))],
    ['an oval', area(evenly(60, 2 * Math.PI).map((angle) => at(110 * Math.cos(angle), 100 * Math.sin(angle))))],
    ['a ring with a hole', area(rim(pivot, evenly(60)), [square(10)])],
    ['an open line', { type: 'line', vertices: rim(pivot, evenly(60)) } as Shape],
  ])('%s gets none', (_, shape) => {
    expect(shapeOffers(shape)).toEqual({});
  });

  test('a closed line is offered as an area, and as a circle if it is round', () => {
    expect(shapeOffers({ type: 'line', vertices: [...square(100), at(0, 0)] })).toEqual({ area: area(square(100)) });
    const offers = shapeOffers({ type: 'line', vertices: rim(pivot, [...evenly(72), 0]) });
    expect(offers.area?.vertices).toHaveLength(72);
    expect(offers.circle?.shape.radiusM).toBeCloseTo(300, 4);
    expect(offers.circle?.ringM2).toBeCloseTo(36 * 300 ** 2 * Math.sin(Math.PI / 36), 1);
  });
});
