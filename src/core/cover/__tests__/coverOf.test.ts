import fc from 'fast-check';
import clipping from 'polygon-clipping';
import { coveredM2, coverOf, landOf } from '..';
import {
  between,
  comb,
  FARM,
  geodesic,
  HECTARE,
  origins,
  path,
  place,
  polygon,
  reach,
  SEEDED,
  unitStars,
} from '@/core/geometry/__tests__/plots';
import { isOnShape, measureShape } from '@/core/shapes';

const ACRE_M2 = 4046.8564224;
const circleAt = (metres, radiusM, sector?, origin = FARM) => ({
  type: 'circle' as const,
  centre: place(metres, origin),
  radiusM,
  ...(sector && { sector }),
});
const HECTARE_M2 = measureShape(polygon(HECTARE)).areaM2;

/** The same figures from polygon-clipping, on rings of 1,000 sides in an equal-area projection. */
function clipped(field, circle, others, origin) {
  const radians = Math.PI / 180;
  const project = ({ lat, lon }) => [
    6_371_008.8 * radians * (((lon - origin.lon + 540) % 360) - 180),
    6_371_008.8 * (Math.sin(lat * radians) - Math.sin(origin.lat * radians)),
  ];
  const disc = ({ centre, radiusM, innerRadiusM, sector }) => {
    const { startDeg, sweepDeg } = sector ?? { startDeg: 0, sweepDeg: 360 };
    const rim = (metres) =>
      Array.from({ length: 1000 }, (_, i) => project(reach(centre, metres, startDeg + (sweepDeg * i) / 999)));
    const inner = innerRadiusM && rim(innerRadiusM).reverse();
    if (sector) return [[...(inner || [project(centre)]), ...rim(radiusM)]];
    return [rim(radiusM).slice(1), ...(inner ? [inner.slice(1)] : [])];
  };
  const area = (polygons) =>
    polygons
      .flat()
      .flatMap((ring) => ring.slice(1).map(([x, y], i) => (ring[i][0] * y - x * ring[i][1]) / 2))
      .reduce((a, b) => a + b, 0);
  const land = [field.vertices, ...field.holes].map((ring) => ring.map(project));
  const [own, ...rest] = [circle, ...others].map(disc);
  return {
    insideM2: area(clipping.intersection(land, own)),
    leftM2: area(clipping.difference(land, own, ...rest)),
    outsideM2: area(clipping.difference(own, land)),
    overlapM2: area(clipping.difference(own, clipping.difference(own, ...rest))),
  };
}

describe('coverOf', () => {
  it('agrees with polygon-clipping to 0.01% of the field, with holes, concave fields, part circles and rings', () => {
    const sectors = fc.option(fc.record({ startDeg: between(0, 359), sweepDeg: between(1, 359) }), { freq: 2 });
    const circles = fc.tuple(
      between(-1, 1),
      between(-1, 1),
      between(0.05, 1),
      sectors,
      fc.option(between(0.1, 0.95), { freq: 2 }),
    );
    const holes = fc.array(unitStars(0.3), { maxLength: 2 });
    const sizes = fc.constantFrom(5, 80, 600);
    const cases = fc.tuple(origins, sizes, unitStars(0.5), holes, fc.array(circles, { minLength: 1, maxLength: 4 }));
    fc.assert(
      fc.property(fc.noBias(cases), ([origin, size, star, holeStars, drawn]) => {
        const at = (x, y) => place([x * size, y * size], origin);
        const field = polygon(
          star.map(([x, y]) => at(x, y)),
          ...holeStars.map((hole, i) => hole.map(([x, y]) => at(0.06 * x + (i ? 0.07 : -0.07), 0.06 * y))),
        );
        const [circle, ...others] = drawn.map(([x, y, radius, sector, inner]) => ({
          ...circleAt([x * size, y * size], radius * size, sector, origin),
          ...(inner && { innerRadiusM: inner * radius * size }),
        }));
        const expected = clipped(field, circle, others, origin);
        const allowedM2 = 1e-4 * geodesic(field.vertices).areaM2;
        for (const [figure, areaM2] of Object.entries(coverOf(field, circle, others))) {
          expect(Math.abs(areaM2 - expected[figure])).toBeLessThan(allowedM2);
        }
        const leftM2 = measureShape(field).areaM2 - coveredM2(field, [circle, ...others]);
        expect(Math.abs(leftM2 - expected.leftM2)).toBeLessThan(allowedM2);
        expect(Math.abs(landOf(field).outsideM2(circle) - expected.outsideM2)).toBeLessThan(allowedM2);
      }),
      { ...SEEDED, numRuns: 50 },
    );
  });

  it('gives 31.4159, 8.5841 and 0 acres for a 660 ft circle in a square 40 acres', () => {
    const field = polygon(path('-201.168,-201.168 201.168,-201.168 201.168,201.168 -201.168,201.168'));
    const { insideM2, leftM2, outsideM2 } = coverOf(field, circleAt([0, 0], 201.168), []);
    expect([(insideM2 / ACRE_M2).toFixed(4), (leftM2 / ACRE_M2).toFixed(4), outsideM2]).toEqual([
      '31.4159',
      '8.5841',
      0,
    ]);
  });

  it('is exact for a circle in the field, round it, or away from it', () => {
    const field = polygon(HECTARE);
    const none = { insideM2: 0, leftM2: 0, outsideM2: 0, overlapM2: 0 };
    const [small, large] = [Math.PI * 20 ** 2, Math.PI * 1e10];
    expect(coverOf(field, circleAt([40, 30], 20), [])).toEqual({
      ...none,
      insideM2: small,
      leftM2: HECTARE_M2 - small,
    });
    expect(coverOf(field, circleAt([50, 500], 20), [])).toEqual({ ...none, outsideM2: small, leftM2: HECTARE_M2 });
    expect(coverOf(field, circleAt([9000, 0], 1e5), [])).toEqual({
      ...none,
      insideM2: HECTARE_M2,
      outsideM2: large - HECTARE_M2,
    });
  });

  it('halves a field with the rim of a 100 km circle', () => {
    const circle = { type: 'circle' as const, centre: reach(place([50, 50]), 1e5, 70), radiusM: 1e5 };
    expect(Math.abs(coverOf(polygon(HECTARE), circle, []).insideM2 - 5000)).toBeLessThan(1);
  });

  const quarter = (startDeg) => circleAt([50, 50], 20, { startDeg, sweepDeg: 90 });
  it.each([
    ['the same circle, twice', [circleAt([50, 50], 20), circleAt([50, 50], 20)], 400, 400],
    ['a concentric one inside', [circleAt([50, 50], 10)], 400, 100],
    ['a concentric one outside', [circleAt([50, 50], 30)], 900, 400],
    ['ones that touch it from outside', [circleAt([50, 80], 10), circleAt([80, 50], 10)], 600, 0],
    ['one that touches it from inside', [circleAt([50, 60], 10)], 400, 100],
    ['its own quarters', [0, 90, 180, 45].map(quarter), 400, 300],
    ['ones far away', [circleAt([5000, 50], 300), circleAt([50, -9e5], 1e5)], 400, 0],
  ])('counts %s once', (_, others, coveredOverPi, overlapOverPi) => {
    const { leftM2, overlapM2 } = coverOf(polygon(HECTARE), circleAt([50, 50], 20), others);
    expect(leftM2).toBeCloseTo(HECTARE_M2 - Math.PI * coveredOverPi, 2);
    expect(overlapM2).toBeCloseTo(Math.PI * overlapOverPi, 2);
    expect(overlapM2 > 0).toBe(overlapOverPi > 0);
  });

  it('holds a quarter whose straight sides lie along the boundary', () => {
    const cover = coverOf(polygon(HECTARE), circleAt([0, 0], 80, { startDeg: 0, sweepDeg: 90 }), []);
    expect(cover.insideM2).toBeCloseTo(1600 * Math.PI, 1);
  });
});

it('finds a point on the land, but not in a hole or beyond the boundary', () => {
  const field = polygon(HECTARE, path('10,10 30,10 30,30 10,30'));
  expect(path('50,50 20,20 120,50').map((at) => isOnShape(field, at))).toEqual([true, false, false]);
});

describe('landOf', () => {
  it('holds the points that the field itself does, its corners not among them', () => {
    const points = fc.array(fc.tuple(between(-1, 1), between(-1, 1)), { minLength: 20, maxLength: 20 });
    fc.assert(
      fc.property(
        fc.noBias(fc.tuple(origins, unitStars(0.5), unitStars(0.3), points)),
        ([origin, star, hole, spots]) => {
          const scaled = (ring, size) => ring.map(([x, y]) => place([x * size, y * size], origin));
          const field = polygon(scaled(star, 900), scaled(hole, 90));
          const tried = [...scaled(spots, 900), ...field.vertices];
          expect(tried.map(landOf(field).holds)).toEqual(tried.map((at) => isOnShape(field, at)));
        },
      ),
      { ...SEEDED, numRuns: 50 },
    );
  });

  it.each([
    ['within it', '10,10 30,10 30,30 10,30', 0],
    ['along two of its sides', '0,0 30,0 30,30 0,30', 0],
    ['half over a side', '90,10 110,10 110,30 90,30', 200],
    ['round its pond', '40,40 80,40 80,80 40,80', 100],
    ['away from it', '200,10 220,10 220,30 200,30', 400],
  ])('gives what lies outside of a plot %s', (_, corners, outsideM2) => {
    const land = landOf(polygon(HECTARE, path('50,50 60,50 60,60 50,60')));
    expect(land.outsideM2(polygon(path(corners)))).toBeCloseTo(outsideM2, outsideM2 ? 1 : 9);
  });

  it('is within 0.01% where both have thousands of corners, and finds a comb wholly on its own copy', () => {
    const round = (east) =>
      polygon(Array.from({ length: 5000 }, (_, i) => reach(place([east, 0]), 100, (360 * i) / 5000)));
    // Two equal circles, each through the other's centre.
    const lensM2 = 100 ** 2 * ((2 * Math.PI) / 3 - Math.sqrt(3) / 2);
    expect(Math.abs(landOf(round(0)).outsideM2(round(100)) - (Math.PI * 100 ** 2 - lensM2))).toBeLessThan(3);
    const teeth = polygon(comb(8000, 400, 10).map((corner) => place(corner)));
    expect(landOf(teeth).outsideM2(teeth)).toBe(0);
  });

  it('takes a ring for a field', () => {
    const land = landOf({ ...circleAt([0, 0], 50), innerRadiusM: 10 });
    expect(land.outsideM2(circleAt([0, 0], 20))).toBeCloseTo(100 * Math.PI, 6);
    expect(path('0,0 0,30 0,60').map(land.holds)).toEqual([false, true, false]);
  });
});
