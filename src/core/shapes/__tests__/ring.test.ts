import fc from 'fast-check';
import * as v from 'valibot';
import {
  canBeExcluded,
  checkShape,
  insidePoint,
  isOnShape,
  measureShape,
  shapeFacts,
  shapeFileProperties,
  shapeFromFileProperties,
  shapePaths,
  shapeRegion,
  ShapeSchema,
  shapeStops,
  shapeTarget,
} from '..';
import { rimOffset } from '../rimOffset';
import {
  between,
  FARM,
  geodesic,
  geodesicM,
  origins,
  reach,
  relativeError,
  SEEDED,
} from '@/core/geometry/__tests__/plots';

const ring = (radiusM, innerRadiusM, sector?, centre = FARM) => ({
  type: 'circle' as const,
  centre,
  radiusM,
  innerRadiusM,
  ...(sector && { sector }),
});
const BAND = ring(400, 375, { startDeg: 270, sweepDeg: 180 });
const sectors = fc.option(fc.record({ startDeg: between(0, 359.9), sweepDeg: between(1, 359) }), { freq: 2 });
const rings = fc
  .tuple(between(1, 4), between(0.02, 0.99), sectors, origins)
  .map(([power, share, sector, centre]) => ring(10 ** power, share * 10 ** power, sector, centre));

it('measures the bund of a tank, and half the band of an end gun', () => {
  const { areaM2, perimeterM } = measureShape(ring(46, 40));
  const inner = shapeFacts(ring(46, 40)).find(({ name }) => name === 'innerArea');
  expect([areaM2, inner.areaM2, perimeterM].map((n) => n.toFixed(2))).toEqual(['1621.06', '5026.55', '289.03']);
  expect(Object.values(measureShape(BAND)).map((n) => n.toFixed(2))).toEqual(['30434.18', '2484.73']);
});

it('is outlined by a valid polygon of its own area, which holds its inside point and not its centre', () => {
  fc.assert(
    fc.property(rings, (shape) => {
      const exactM2 =
        (Math.PI * (shape.radiusM ** 2 - shape.innerRadiusM ** 2) * (shape.sector?.sweepDeg ?? 360)) / 360;
      const [outerM2, holeM2 = 0] = shapePaths(shape).map((path) => geodesic(path).areaM2);
      expect(relativeError(outerM2 - holeM2, exactM2)).toBeLessThan(1e-5);
      const region = shapeRegion(shape);
      expect(checkShape(region).ok).toBe(true);
      expect(relativeError(measureShape(region).areaM2, exactM2)).toBeLessThan(1e-7);
      for (const land of [shape, region]) {
        expect([isOnShape(land, insidePoint(shape)), isOnShape(land, shape.centre)]).toEqual([true, false]);
      }
    }),
    { ...SEEDED, numRuns: 60 },
  );
});

it('comes back whole from storage and from its file properties', () => {
  fc.assert(
    fc.property(rings, (shape) => {
      expect(v.parse(ShapeSchema, JSON.parse(JSON.stringify(shape)))).toEqual(shape);
      expect(shapeFromFileProperties((key) => shapeFileProperties(shape)[key])).toEqual(shape);
    }),
    { ...SEEDED, numRuns: 40 },
  );
});

it.each([0, 0.09, 46, 50, NaN])('refuses an inner radius of %d m in 46 m', (innerRadiusM) => {
  expect(checkShape(ring(46, innerRadiusM)).fault).toBe('badInnerRadius');
  expect(v.is(ShapeSchema, ring(46, innerRadiusM))).toBe(false);
});

it('cannot be excluded from a field, whole or in part', () => {
  expect([ring(46, 40), BAND, ring(46, undefined)].map(canBeExcluded)).toEqual([false, false, true]);
});

it('leads to its centre, and stops at the ends of both arcs', () => {
  expect(shapeTarget(BAND)).toEqual(FARM);
  const expected = {
    centre: FARM,
    arcStart: reach(FARM, 400, 270),
    arcEnd: reach(FARM, 400, 90),
    innerEnd: reach(FARM, 375, 90),
    innerStart: reach(FARM, 375, 270),
  };
  const gaps = shapeStops(BAND).map(({ role, at }) => [role, geodesicM(at, expected[role])]);
  expect(gaps).toEqual(Object.keys(expected).map((role) => [role, expect.closeTo(0, 6)]));
});

it.each([
  [412, 30, 'outer', 12, false],
  [395, 300, 'outer', -5, false],
  [370, 0, 'inner', -5, false],
  [400, 120, 'outer', 0, true],
  [376, 200, 'inner', 1, true],
])('puts a point %d m from the centre at %d° by its %s rim', (metres, bearing, rim, offsetM, isBeyondEnds) => {
  expect(rimOffset(BAND, reach(FARM, metres, bearing))).toEqual({
    rim,
    offsetM: expect.closeTo(offsetM, 6),
    isBeyondEnds,
  });
});
