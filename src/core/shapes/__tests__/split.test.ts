import * as turf from '@turf/turf';
import fc from 'fast-check';
import clipping from 'polygon-clipping';
import { placeInRing } from '@/core/geometry/inside';
import { measureShape } from '..';
import { splitShape } from '../split';
import type { LatLon } from '@/core/geometry/types';
import type { Circle, Polygon } from '../types';
import {
  between,
  HECTARE,
  type Metres,
  origins,
  path,
  place,
  polygon,
  relativeError,
  SEEDED,
  unitStars,
} from '@/core/geometry/__tests__/plots';

const SQUARE = polygon(HECTARE);
const L_SHAPE = '0,0 100,0 100,50 50,50 50,100 0,100';
const U_SHAPE = polygon(path('0,0 90,0 90,100 60,100 60,30 30,30 30,100 0,100'));
const POND = path('10,10 30,10 30,30 10,30');

function partAreas(shape: Polygon | Circle, cut: LatLon[]): number[] {
  const parts = splitShape(shape, cut);
  if (!parts.ok) throw new Error(parts.fault);
  return parts.value.map((part) => measureShape(part).areaM2).sort((a, b) => a - b);
}

const turned = ([x, y]: Metres, angle: number): Metres => [
  x * Math.cos(angle) - y * Math.sin(angle),
  x * Math.sin(angle) + y * Math.cos(angle),
];

describe('splitShape', () => {
  it.each<[string, Polygon, string, number, number]>([
    ['across the middle', SQUARE, '50,-10 50,110', 5000, 5000],
    ['from corner to corner', SQUARE, '-10,-10 110,110', 5000, 5000],
    ['through one corner', SQUARE, '-20,-10 120,60', 2500, 7500],
    ['with ends on the boundary', SQUARE, '25,0 25,100', 2500, 7500],
    ['along a bent line', SQUARE, '50,-10 50,50 110,50', 2500, 7500],
    ['in and out by the same side', SQUARE, '20,-10 20,20 60,20 60,-10', 800, 9200],
    ['in and out by the closing side', SQUARE, '-10,60 20,60 20,20 -10,20', 800, 9200],
    ['after grazing a corner', SQUARE, '-10,10 10,-10 50,-10 50,110', 5000, 5000],
    ['one arm off a U', U_SHAPE, '-10,60 45,60', 1200, 5700],
    ['past a hole', polygon(HECTARE, POND), '50,-10 50,110', 4600, 5000],
  ])('cuts %s', (_, shape, cut, smaller, larger) => {
    expect(partAreas(shape, path(cut))).toEqual([expect.closeTo(smaller, 0), expect.closeTo(larger, 0)]);
  });

  it.each<[string, string, Polygon, string]>([
    ['one point', 'cutTooShort', SQUARE, '50,50 50,50'],
    ['a line beside the field', 'cutMisses', SQUARE, '150,-10 150,110'],
    ['a line along a side', 'cutMisses', SQUARE, '-10,0 110,0'],
    ['a line that grazes a corner', 'cutMisses', SQUARE, '-10,10 10,-10'],
    ['a line that stops inside', 'cutEndsInside', SQUARE, '50,-10 50,60'],
    ['a line wholly inside', 'cutEndsInside', SQUARE, '20,20 60,60'],
    ['a line over both arms of a U', 'cutCrossesOften', U_SHAPE, '-10,60 100,60'],
    ['a line that pinches at an inner corner', 'cutCrossesOften', polygon(path(L_SHAPE)), '110,-10 -10,110'],
    ['a line with a loop', 'cutCrossesItself', SQUARE, '50,-10 50,60 70,40 -10,40'],
    ['a line through a hole', 'cutMeetsHole', polygon(HECTARE, POND), '20,-10 20,110'],
    ['a shaving off a corner', 'partTooSmall', SQUARE, '-1,1.05 1.05,-1'],
  ])('refuses %s as %s', (_, fault, shape, cut) => {
    expect(splitShape(shape, path(cut))).toEqual({ ok: false, fault });
  });

  it('follows a side and goes on through the inner corner, at any angle', () => {
    fc.assert(
      fc.property(origins, between(0, 7), (origin, angle) => {
        const draw = (text: string) =>
          text.split(' ').map((pair) => place(turned(pair.split(',').map(Number) as Metres, angle), origin));
        const areas = partAreas(polygon(draw(L_SHAPE)), draw('120,50 -20,50'));
        expect(areas).toEqual([expect.closeTo(2500, 0), expect.closeTo(5000, 0)]);
      }),
      SEEDED,
    );
  });

  it('gives parts that sum to their parent, also through a vertex and when split again', () => {
    fc.assert(
      fc.property(
        unitStars(0.2),
        origins,
        between(5, 5000),
        between(0, 7),
        fc.boolean(),
        (star, origin, size, angle, atVertex) => {
          const at = ([x, y]: Metres) => place([x * size, y * size], origin);
          const field = polygon(star.map(at));
          const heading = atVertex ? Math.atan2(star[0][1], star[0][0]) : angle;
          const parts = splitShape(field, [at(turned([2, 0], heading)), at(turned([-2, 0], heading))]);
          if (!parts.ok) throw new Error(parts.fault);
          // The second cut starts just over the first, and runs out through the part on the far side.
          const start = at(turned([0, 1e-3], heading));
          const isUnderStart = (part: Polygon) => placeInRing(part.vertices, start) === 'inside';
          const [near, far] = isUnderStart(parts.value[0]) ? parts.value : [...parts.value].reverse();
          const [a, b] = partAreas(far, [start, at(turned([0, -2], heading))]);
          expect(relativeError(a + b + measureShape(near).areaM2, measureShape(field).areaM2)).toBeLessThan(1e-6);
        },
      ),
      SEEDED,
    );
  });

  it('agrees with clipping by a half-plane, and refuses just the lines that make more or fewer than two parts', () => {
    fc.assert(
      fc.property(unitStars(0.2), between(0, 7), between(-0.9, 0.9), (star, angle, offset) => {
        const at = (x: number, y: number) => place(turned([x * 200, (y + offset) * 200], angle));
        const ring = star.map(([x, y]) => place([x * 200, y * 200]));
        const flat = (points: LatLon[]) => [points.map(({ lat, lon }): [number, number] => [lon, lat])];
        const half = flat([at(-3, 0), at(3, 0), at(3, 3), at(-3, 3)]);
        const pieces = [...clipping.intersection(flat(ring), half), ...clipping.difference(flat(ring), half)];
        const areas = pieces.map((piece) => turf.area(turf.polygon(piece))).sort((a, b) => a - b);
        fc.pre(areas[0] > 0.01);
        const cut = [at(-3, 0), at(3, 0)];
        if (pieces.length === 2) {
          partAreas(polygon(ring), cut).forEach((area, i) => expect(relativeError(area, areas[i])).toBeLessThan(1e-4));
        } else {
          const fault = pieces.length === 1 ? 'cutMisses' : 'cutCrossesOften';
          expect(splitShape(polygon(ring), cut)).toEqual({ ok: false, fault });
        }
      }),
      SEEDED,
    );
  });

  it('cuts a circle of any allowed radius into parts that sum to πr² within 0.01%', () => {
    const radii = fc.oneof(
      between(-1, 5).map((power) => 10 ** power),
      fc.constantFrom(0.1, 100_000),
    );
    const angles = fc.oneof(between(0, 7), fc.constantFrom(0, Math.PI / 2));
    const offsets = fc.oneof(between(-0.5, 0.5), fc.constant(0));
    fc.assert(
      fc.property(origins, radii, angles, offsets, (centre, radiusM, angle, offset) => {
        const cut = [-2, 2].map((x) => place(turned([x * radiusM, offset * radiusM], angle), centre));
        const [a, b] = partAreas({ type: 'circle', centre, radiusM }, cut);
        expect(relativeError(a + b, Math.PI * radiusM ** 2)).toBeLessThan(1e-4);
      }),
      SEEDED,
    );
  });

  describe('a ring', () => {
    const ring = { type: 'circle', centre: place([0, 0]), radiusM: 46, innerRadiusM: 40 } as const;
    /** The circular segment beyond a chord that is `offsetM` from the centre. */
    const segmentM2 = (radiusM: number, offsetM: number) =>
      offsetM >= radiusM
        ? 0
        : radiusM ** 2 * Math.acos(offsetM / radiusM) - offsetM * Math.sqrt(radiusM ** 2 - offsetM ** 2);

    it('is cut by any straight line, through its hole or past it, into its two segments', () => {
      const angles = fc.oneof(between(0, 7), fc.constantFrom(0, Math.PI / 2));
      const offsets = fc.oneof(between(0, 0.95), fc.constant(0));
      const rings = fc.tuple(origins, between(2, 2000), between(0.1, 0.99));
      fc.assert(
        fc.property(rings, angles, offsets, ([centre, radiusM, innerShare], angle, offset) => {
          const innerRadiusM = innerShare * radiusM;
          fc.pre(Math.abs(offset - innerShare) > 1e-3);
          const cut = [-1.1, 1.1].map((x) => place(turned([x * radiusM, offset * radiusM], angle), centre));
          const [a, b] = partAreas({ ...ring, centre, radiusM, innerRadiusM }, cut);
          const ringM2 = Math.PI * (radiusM ** 2 - innerRadiusM ** 2);
          const smallerM2 = segmentM2(radiusM, offset * radiusM) - segmentM2(innerRadiusM, offset * radiusM);
          expect(relativeError(a + b, ringM2)).toBeLessThan(1e-6);
          expect(Math.abs(a - smallerM2) / ringM2).toBeLessThan(2e-3);
        }),
        SEEDED,
      );
    });

    it.each([
      ['by a line that bends in its hole', ring, '0,60 0,0 60,0', [129 * Math.PI, 387 * Math.PI]],
      ['in part', { ...ring, sector: { startDeg: 0, sweepDeg: 180 } }, '5,0 60,0', [129 * Math.PI, 129 * Math.PI]],
    ])('is cut %s', (_, shape, cut, areas) => {
      expect(partAreas(shape, path(cut))).toEqual(areas.map((areaM2) => expect.closeTo(areaM2, 2)));
    });

    it.each([
      ['cutEndsInside', '0,60 0,0'],
      ['cutCrossesOften', '0,60 0,0 43,0 0,-20 0,-60'],
    ])('refuses as %s the line %s', (fault, cut) => {
      expect(splitShape(ring, path(cut))).toEqual({ ok: false, fault });
    });
  });
});
