import fc from 'fast-check';
import { coverOf, largestCircle, largestRadiusM, touchingRadiiM } from '..';
import {
  between,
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
function greatestDepth(rings, halfSide, offOthers = () => Infinity) {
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
    return Math.min((inside ? 1 : -1) * least ** 0.5, offOthers(x, y));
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

const circleAt = (metres, radiusM, more = {}) => ({ type: 'circle', centre: place(metres), radiusM, ...more });
const cut = (startDeg, sweepDeg) => ({ sector: { startDeg, sweepDeg } });
const FIELD = polygon(path('0,0 600,0 600,300 0,300'));

/** The distance from a point to a part of a ring, in polar coordinates about its centre. 0 within it. */
function offRing([centreX, centreY, outer, inner, { startDeg, sweepDeg }], x, y) {
  const metres = Math.hypot(x - centreX, y - centreY);
  const turnDeg = ((Math.atan2(x - centreX, y - centreY) * 180) / Math.PI - startDeg + 720) % 360;
  const off = (Math.max(0, Math.min(turnDeg - sweepDeg, 360 - turnDeg)) * Math.PI) / 180;
  const along = metres * Math.cos(off);
  return Math.hypot(Math.max(0, inner - along, along - outer), metres * Math.sin(off));
}

describe('among other circles', () => {
  it('is within 0.1% of a search of every cell, and on none of them', () => {
    const sectors = fc.record({ startDeg: between(0, 359), sweepDeg: fc.oneof(fc.constant(360), between(20, 340)) });
    const inners = fc.oneof(fc.constant(0), between(0.3, 0.9));
    const circles = fc.array(fc.tuple(between(-80, 80), between(-80, 80), between(5, 45), inners, sectors), {
      minLength: 1,
      maxLength: 6,
    });
    fc.assert(
      fc.property(fc.noBias(fc.tuple(unitStars(0.7), circles)), ([star, drawn]) => {
        const ring = star.map(([x, y]) => [100 * x, 100 * y]);
        const rings = drawn.map(([x, y, outer, share, sector]) => [x, y, outer, share * outer, sector]);
        const others = rings.map(([x, y, outer, inner, sector]) =>
          circleAt([x, y], outer, { ...(inner && { innerRadiusM: inner }), ...(sector.sweepDeg < 360 && { sector }) }),
        );
        const offOthers = (x, y) => Math.min(...rings.map((other) => offRing(other, x, y)));
        const circle = largestCircle(placed(ring), others);
        expect(relativeError(circle.radiusM, greatestDepth([ring], 100, offOthers))).toBeLessThan(5e-4);
        expect(coverOf(placed(ring), circle, others)).toMatchObject({ outsideM2: 0, overlapM2: 0 });
      }),
      { ...SEEDED, numRuns: 80 },
    );
  });

  it.each([
    ['a field 300 m wide', [], 150],
    ['the other half of it', [circleAt([150, 150], 150)], 150],
    // Between a side and two equal circles that touch, Descartes' theorem gives a quarter of their radius.
    ['the gap between two pivots', [circleAt([150, 150], 150), circleAt([450, 150], 150)], 37.5],
    ['the hole of a ring', [circleAt([300, 150], 400, { innerRadiusM: 90 })], 90],
    ['nothing where all is covered', [circleAt([300, 150], 400)], 0],
  ])('fits %s', (_, others, radiusM) => expect(largestCircle(FIELD, others).radiusM).toBeCloseTo(radiusM, 1));
});

it.each([
  ['a half pivot on the fence', circleAt([250, 0], 10, cut(270, 180)), [], 250],
  ['one a little over the fence', circleAt([300, -0.5], 10, cut(270, 180)), [], 300],
  ['a quarter in a corner', circleAt([0, 0], 10, cut(0, 90)), [], 300],
  ['a wedge whose end meets a side', circleAt([0, 200], 10, cut(60, 30)), [], 200],
  [
    'a half pivot beside its other half',
    circleAt([200, 100], 10, cut(270, 180)),
    [circleAt([200, 100], 90, cut(90, 180))],
    200,
  ],
  ['a quarter that faces a pivot', circleAt([0, 0], 10, cut(0, 90)), [circleAt([120, 160], 50)], 150],
  ['a wedge whose end meets a pivot', circleAt([0, 100], 10, cut(90, 10)), [circleAt([200, 130], 50)], 160],
  ['a ring round a pivot', circleAt([200, 140], 110, { innerRadiusM: 100 }), [circleAt([200, 140], 100)], 140],
  ['a ring that is over the fence', circleAt([200, 50], 110, { innerRadiusM: 100 }), [], 100],
  ['a half pivot that faces away', circleAt([300, 0], 10, cut(100, 160)), [], 0],
])('finds the radius of %s', (_, circle, others, radiusM) => {
  expect(largestRadiusM(FIELD, circle, others)).toBeCloseTo(radiusM, 1);
});

it('gives where a rim first touches the boundary, a pond and another circle', () => {
  const field = polygon(FIELD.vertices, path('130,90 150,90 150,110 130,110'));
  const radii = touchingRadiiM(field, circleAt([100, 100], 10), [circleAt([400, 100], 50)]);
  expect(radii).toEqual([100, 30, 250].map((radiusM) => expect.closeTo(radiusM, 2)));
});
