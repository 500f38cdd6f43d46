import fc from 'fast-check';
import { coverOf, largestCircle } from '..';
import {
  comb,
  geodesicM,
  HECTARE,
  origins,
  path,
  place,
  polygon,
  relativeError,
  SEEDED,
  spiral,
  unitStars,
} from '@/core/geometry/__tests__/plots';

/** The greatest depth in rings on a plane, to 0.02%, by quartering every cell that might hold a greater one. */
function greatestDepth(rings, halfSide) {
  const edges = rings.flatMap((ring) => ring.map((from, i) => [...from, ...ring[(i + 1) % ring.length]]));
  const depth = (x, y) => {
    let [inside, least] = [false, Infinity];
    for (const [ax, ay, bx, by] of edges) {
      if (ay > y !== by > y && x < ax + ((bx - ax) * (y - ay)) / (by - ay)) inside = !inside;
      const foot = ((x - ax) * (bx - ax) + (y - ay) * (by - ay)) / ((bx - ax) ** 2 + (by - ay) ** 2);
      const share = foot < 0 ? 0 : foot > 1 ? 1 : foot;
      const squared = (x - ax - share * (bx - ax)) ** 2 + (y - ay - share * (by - ay)) ** 2;
      if (squared < least) least = squared;
    }
    return (inside ? 1 : -1) * least ** 0.5;
  };
  let best = 0;
  for (let cells = [[0, 0]], half = halfSide; cells.length; half /= 2) {
    const depths = cells.map(([x, y]) => depth(x, y));
    best = depths.reduce((a, b) => Math.max(a, b), best);
    cells = cells
      .filter((_, i) => depths[i] + half * Math.SQRT2 > best * 1.0002)
      .flatMap(([x, y]) => [-1, 1].flatMap((i) => [-1, 1].map((j) => [x + (i * half) / 2, y + (j * half) / 2])));
  }
  return best;
}

it('is within 0.1% of a search of every cell, and all on the land', () => {
  const holes = fc.array(unitStars(0.3), { maxLength: 2 });
  fc.assert(
    fc.property(fc.noBias(fc.tuple(origins, unitStars(0.4), holes)), ([origin, star, holeStars]) => {
      const rings = [
        star.map(([x, y]) => [100 * x, 100 * y]),
        ...holeStars.map((hole, i) => hole.map(([x, y]) => [5 * x + (i ? 6 : -6), 5 * y])),
      ];
      const [vertices, ...rest] = rings.map((ring) => ring.map((point) => place(point, origin)));
      const field = polygon(vertices, ...rest);
      const circle = largestCircle(field);
      expect(relativeError(circle.radiusM, greatestDepth(rings, 100))).toBeLessThan(5e-4);
      expect(coverOf(field, circle, []).outsideM2).toBe(0);
    }),
    { ...SEEDED, numRuns: 150 },
  );
});

const round = (count, radiusM) =>
  Array.from({ length: count }, (_, i) => [Math.cos, Math.sin].map((f) => radiusM * f((2 * Math.PI * i) / count)));
const placed = (...rings) => polygon(...rings.map((ring) => ring.map((point) => place(point))));

it.each([
  ['a square', polygon(HECTARE), 50],
  ['a 3-4-5 triangle', polygon(path('0,0 400,0 0,300')), 100],
  ['a strip 5 km long', polygon(path('0,0 3,0 3,5000 0,5000')), 1.5],
  ['an L', polygon(path('0,0 200,0 200,20 20,20 20,200 0,200')), 20 * (2 - Math.SQRT2)],
  ['a round field of 3,000 corners', placed(round(3000, 400)), 400],
  ['a ring round a pond', placed(round(1000, 400), round(1000, 300)), 50],
  // The circle rests on the back, and on the two corners at the root of a tooth.
  ['a comb', placed(comb(2000, 300)), 9.25 / 6],
  ['a spiral', placed(spiral(4000, 200)), 1],
])('fits %s', (_, field, radiusM) => {
  const circle = largestCircle(field);
  expect(relativeError(circle.radiusM, radiusM)).toBeLessThan(1e-3);
  expect(coverOf(field, circle, []).outsideM2).toBe(0);
});

it('stays on the land where a hole touches the boundary', () => {
  const field = polygon(path('0,0 100,0 100,100 0,100'), path('50,0 99,50 50,99 1,50'), path('0,0 20,5 5,20'));
  const circle = largestCircle(field);
  expect(coverOf(field, circle, []).outsideM2).toBe(0);
  expect(circle.radiusM).toBeCloseTo(51 / (2 + Math.SQRT2), 1);
});

it('takes the middle of a rectangle', () => {
  expect(geodesicM(largestCircle(polygon(path('0,0 0,80 300,80 300,0'))).centre, place([150, 40]))).toBeLessThan(0.01);
});

it('stops at the largest radius that a circle may have', () => {
  expect(largestCircle(polygon(path('0,0 3e5,0 3e5,3e5 0,3e5'))).radiusM).toBe(100_000);
});
