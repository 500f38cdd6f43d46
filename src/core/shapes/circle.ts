import * as v from 'valibot';
import type { Arc, Contour } from '../geometry/contour';
import { samePoint } from '../geometry/segment';
import { bearingDeg, destination, distanceM } from '../geometry/sphere';
import type { LatLon } from '../geometry/types';
import { LIMITS } from '../limits';
import { failure, success, type Result } from '../result';
import { isOnEarth, PointSchema } from './extent';
import type { Circle, Formula, Measurements, ShapeFact, ShapeFault, ShapeKind, ShapeStop } from './types';

export const FULL_TURN = 360;

export function sweepOf({ sector }: Circle): number {
  'worklet';
  return sector ? sector.sweepDeg : FULL_TURN;
}

/** A bearing brought into 0 up to 360. */
export function wrapBearing(degrees: number): number {
  'worklet';
  return degrees >= 0 && degrees < FULL_TURN ? degrees : ((degrees % FULL_TURN) + FULL_TURN) % FULL_TURN;
}

/** The circle or ring cut to a sweep. A full turn gives the whole of it. */
export function withSweep(circle: Circle, startDeg: number, sweepDeg: number): Circle {
  'worklet';
  const cut: Circle = { ...circle, sector: { startDeg: wrapBearing(startDeg), sweepDeg } };
  if (sweepDeg === FULL_TURN) delete cut.sector;
  return cut;
}

/** The circle made a ring. An inner radius of 0 fills it in. */
export function withInnerRadius(circle: Circle, innerRadiusM: number): Circle {
  'worklet';
  const ring: Circle = { ...circle, innerRadiusM };
  if (innerRadiusM === 0) delete ring.innerRadiusM;
  return ring;
}

export function sameCircle(a: Circle, b: Circle): boolean {
  const sameSector = a.sector?.startDeg === b.sector?.startDeg && sweepOf(a) === sweepOf(b);
  return sameSector && a.radiusM === b.radiusM && a.innerRadiusM === b.innerRadiusM && samePoint(a.centre, b.centre);
}

/** π(R² − r²) × sweep/360. A whole ring's perimeter is its outer rim; a part's is both arcs and both ends. */
export function measureCircle(circle: Circle): Measurements {
  'worklet';
  const { radiusM, innerRadiusM = 0, sector } = circle;
  const share = sweepOf(circle) / FULL_TURN;
  const innerArcAndEndsM = sector ? 2 * Math.PI * innerRadiusM * share + 2 * (radiusM - innerRadiusM) : 0;
  return {
    areaM2: Math.PI * (radiusM ** 2 - innerRadiusM ** 2) * share,
    perimeterM: 2 * Math.PI * radiusM * share + innerArcAndEndsM,
  };
}

/** The area inside a ring's inner rim, over the ring's sweep. */
export function innerAreaM2(circle: Circle): number {
  'worklet';
  return Math.PI * (circle.innerRadiusM ?? 0) ** 2 * (sweepOf(circle) / FULL_TURN);
}

function check(circle: Circle): Result<Circle, ShapeFault> {
  const { centre, radiusM, innerRadiusM, sector = { startDeg: 0, sweepDeg: FULL_TURN } } = circle;
  if (!isOnEarth(centre)) return failure('badCoordinate');
  if (radiusM > LIMITS.maxRadiusM) return failure('radiusTooLarge');
  if (!(radiusM >= LIMITS.minRadiusM)) return failure('radiusTooSmall');
  if (innerRadiusM !== undefined && !(innerRadiusM >= LIMITS.minRadiusM && innerRadiusM < radiusM)) {
    return failure('badInnerRadius');
  }
  const { startDeg, sweepDeg } = sector;
  const isSweep = Number.isFinite(startDeg) && sweepDeg >= LIMITS.minSweepDeg && sweepDeg <= FULL_TURN;
  return isSweep ? success(withSweep(circle, startDeg, sweepDeg)) : failure('badSweep');
}

export const CircleSchema: v.GenericSchema<unknown, Circle> = v.pipe(
  v.object({
    type: v.literal('circle'),
    centre: PointSchema,
    radiusM: v.number(),
    innerRadiusM: v.optional(v.number()),
    sector: v.optional(v.object({ startDeg: v.number(), sweepDeg: v.number() })),
  } satisfies Record<keyof Circle, v.GenericSchema>),
  v.check((circle) => check(circle).ok),
);

function formula({ radiusM, innerRadiusM, sector }: Circle): Formula {
  const outer: Formula = [{ metres: radiusM }, '²'];
  const squares: Formula = innerRadiusM ? ['(', ...outer, ' − ', { metres: innerRadiusM }, '²)'] : outer;
  return ['π × ', ...squares, ...(sector ? [' × ', { degrees: sector.sweepDeg }, '/360'] : [])];
}

function facts(circle: Circle): ShapeFact[] {
  const { centre, radiusM, innerRadiusM, sector } = circle;
  const { perimeterM } = measureCircle(circle);
  const list: ShapeFact[] = [{ name: 'radius', metres: radiusM }];
  if (innerRadiusM) {
    list.push({ name: 'innerRadius', metres: innerRadiusM }, { name: 'innerArea', areaM2: innerAreaM2(circle) });
  }
  if (sector) {
    list.push({ name: 'sweep', degrees: sector.sweepDeg }, { name: 'start', degrees: sector.startDeg });
    list.push({ name: 'perimeter', metres: perimeterM });
  } else {
    list.push({ name: 'diameter', metres: 2 * radiusM }, { name: 'circumference', metres: perimeterM });
  }
  return [...list, { name: 'centre', at: centre }];
}

/** The outer rim runs anticlockwise, and the inner rim back. */
function contours(circle: Circle): Contour[] {
  const { centre, radiusM, innerRadiusM, sector } = circle;
  const sweepDeg = sweepOf(circle);
  const startDeg = sector?.startDeg ?? 0;
  const outer: Arc = { centre, radiusM, startDeg: sector ? startDeg + sweepDeg : 0, sweepDeg: -sweepDeg };
  const inner: Arc | undefined = innerRadiusM ? { centre, radiusM: innerRadiusM, startDeg, sweepDeg } : undefined;
  if (sector) return [[inner ?? [centre], outer]];
  return inner ? [[outer], [inner]] : [[outer]];
}

function contains({ centre, radiusM, innerRadiusM, sector }: Circle, point: LatLon): boolean {
  const metres = distanceM(centre, point);
  if (metres >= radiusM || (innerRadiusM && metres <= innerRadiusM)) return false;
  if (!sector) return true;
  const turnDeg = wrapBearing(bearingDeg(centre, point) - sector.startDeg);
  return metres > 0 && turnDeg > 0 && turnDeg < sector.sweepDeg;
}

function inside(circle: Circle): LatLon {
  const { centre, radiusM, innerRadiusM = 0, sector } = circle;
  if (!sector && !innerRadiusM) return centre;
  return destination(centre, (radiusM + innerRadiusM) / 2, (sector?.startDeg ?? 0) + sweepOf(circle) / 2);
}

function stops({ centre, radiusM, innerRadiusM, sector }: Circle): ShapeStop[] {
  const list: ShapeStop[] = [{ role: 'centre', at: centre }];
  if (!sector) return list;
  const start = (metres: number): LatLon => destination(centre, metres, sector.startDeg);
  const end = (metres: number): LatLon => destination(centre, metres, sector.startDeg + sector.sweepDeg);
  list.push({ role: 'arcStart', at: start(radiusM) }, { role: 'arcEnd', at: end(radiusM) });
  if (innerRadiusM)
    list.push({ role: 'innerEnd', at: end(innerRadiusM) }, { role: 'innerStart', at: start(innerRadiusM) });
  return list;
}

/** The centre is a corner only where two radii meet at it. */
function corners(circle: Circle): LatLon[] {
  const hasApex = circle.sector && !circle.innerRadiusM;
  return stops(circle).flatMap(({ role, at }) => (role === 'centre' && !hasApex ? [] : [at]));
}

const file: ShapeKind<Circle>['file'] = {
  keys: ['centre_lat', 'centre_lon', 'radius_m', 'inner_radius_m', 'start_deg', 'sweep_deg'],
  write: ({ centre, radiusM, innerRadiusM, sector }) => ({
    centre_lat: centre.lat,
    centre_lon: centre.lon,
    radius_m: radiusM,
    ...(innerRadiusM && { inner_radius_m: innerRadiusM }),
    ...(sector && { start_deg: sector.startDeg, sweep_deg: sector.sweepDeg }),
  }),
  read(numberAt) {
    const radiusM = numberAt('radius_m');
    if (radiusM === undefined) return undefined;
    const centre = { lat: numberAt('centre_lat') ?? NaN, lon: numberAt('centre_lon') ?? NaN };
    const ring = withInnerRadius({ type: 'circle', centre, radiusM }, numberAt('inner_radius_m') ?? 0);
    return withSweep(ring, numberAt('start_deg') ?? 0, numberAt('sweep_deg') ?? FULL_TURN);
  },
};

export const circleKind: ShapeKind<Circle> = {
  isArea: true,
  schema: CircleSchema,
  check,
  measure: measureCircle,
  formula,
  facts,
  contours,
  contains,
  canBeExcluded: ({ innerRadiusM }) => !innerRadiusM,
  inside,
  centre: ({ centre }) => centre,
  corners,
  stops,
  file,
};
