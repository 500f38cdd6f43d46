import { bearingDeg } from '@/core/geometry/sphere';
import { LIMITS } from '@/core/limits';
import { toGround, type Pixel, type Viewport } from '@/core/projection/viewport';
import { FULL_TURN, sweepOf, withSweep, wrapBearing } from '@/core/shapes/circle';
import type { Circle } from '@/core/shapes/types';

/** A part circle's arc runs clockwise from its start to its end. The start turns the part, and the end sets its angle. */
export type ArcEnd = 'start' | 'end';

export function bearingOfEnd({ sector }: Circle, end: ArcEnd): number {
  'worklet';
  return sector ? wrapBearing(sector.startDeg + (end === 'end' ? sector.sweepDeg : 0)) : 0;
}

/** The angle that an end's handle sets: the start's bearing, or the sweep. */
export function angleOfEnd(circle: Circle, end: ArcEnd): number {
  'worklet';
  return end === 'start' ? bearingOfEnd(circle, end) : sweepOf(circle);
}

/** The part circle with that angle set, to a whole degree. It stays a part: its two ends never meet. */
export function withEndAngle(circle: Circle, end: ArcEnd, degrees: number): Circle {
  'worklet';
  const whole = Math.round(degrees);
  if (end === 'start') return withSweep(circle, whole, sweepOf(circle));
  const sweepDeg = Math.max(LIMITS.minSweepDeg, Math.min(FULL_TURN - LIMITS.minSweepDeg, whole));
  return withSweep(circle, bearingOfEnd(circle, 'start'), sweepDeg);
}

/** A finger cannot hit one degree, so a bearing clings to the eight points of the compass, and a sweep to quarters. */
const CLING = { start: { everyDeg: 45, withinDeg: 2 }, end: { everyDeg: 90, withinDeg: 5 } };

/** The part circle after an end's handle has gone from `from` to `to`. */
export function withEndDragged(circle: Circle, end: ArcEnd, view: Viewport, from: Pixel, to: Pixel): Circle {
  'worklet';
  const turn = bearingDeg(circle.centre, toGround(view, to)) - bearingDeg(circle.centre, toGround(view, from));
  const degrees = wrapBearing(angleOfEnd(circle, end) + turn);
  const { everyDeg, withinDeg } = CLING[end];
  const mark = everyDeg * Math.round(degrees / everyDeg);
  const isAllowed = end === 'start' || mark % FULL_TURN !== 0;
  return withEndAngle(circle, end, isAllowed && Math.abs(degrees - mark) <= withinDeg ? mark : degrees);
}
