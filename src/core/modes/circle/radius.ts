import { distanceM } from '@/core/geometry/sphere';
import type { LatLon } from '@/core/geometry/types';
import { LIMITS } from '@/core/limits';
import { radiusInPixels } from '@/core/projection/circleOnScreen';
import { metresPerPixel, toGround, type Pixel, type Viewport } from '@/core/projection/viewport';
import type { Circle } from '@/core/shapes/types';
import { tidyBelow, timesStep } from '@/core/units/steps';
import type { Snaps } from './snap';

// `unitM` is the size of the distance unit on show: a radius that is not typed is a tidy number of it.

/** Absorbs the rounding error of a conversion, so that a radius on a step counts as on it. */
const SLACK = 1e-9;

/** `count` steps of the unit, or the nearest count that the limits allow. */
function radiusOnStep(count: number, step: number, unitM: number): number {
  'worklet';
  const least = Math.ceil(LIMITS.minRadiusM / unitM / step - SLACK);
  const most = Math.floor(LIMITS.maxRadiusM / unitM / step + SLACK);
  const radiusM = timesStep(Math.max(least, Math.min(most, count)), step) * unitM;
  return Math.max(LIMITS.minRadiusM, Math.min(LIMITS.maxRadiusM, radiusM));
}

/** In the unit on show. */
function tidyStep(roughStepM: number, unitM: number): number {
  'worklet';
  return tidyBelow(Math.min(roughStepM, LIMITS.maxRadiusM) / unitM);
}

function snapRadius(radiusM: number, roughStepM: number, unitM: number): number {
  const step = tidyStep(roughStepM, unitM);
  return radiusOnStep(Math.round(radiusM / unitM / step), step, unitM);
}

/** A handle's move on the map. */
export interface Drag {
  view: Viewport;
  from: Pixel;
  to: Pixel;
  unitM: number;
  snaps: Snaps;
}

/** The outer rim, or a ring's inner one. */
export type Rim = 'radiusM' | 'innerRadiusM';

const STEP_PIXELS = 1.5;
const CLING_PIXELS = 6;

/**
 * The circle after a rim's handle is dragged. The radius changes by as much as the handle's distance does, since a tiny
 * circle's handle rests outside its rim. It snaps to a step of about a pixel, and stops a step short of the other rim.
 */
export function withRimDragged(circle: Circle, rim: Rim, { view, from, to, unitM, snaps }: Drag): Circle {
  'worklet';
  const { centre, radiusM, innerRadiusM = 0 } = circle;
  const isOuter = rim === 'radiusM';
  const grownM = distanceM(centre, toGround(view, to)) - distanceM(centre, toGround(view, from));
  const reachedM = (isOuter ? radiusM : innerRadiusM) + grownM;
  const pixelM = metresPerPixel(view.zoom, centre.lat);

  const step = tidyStep(STEP_PIXELS * pixelM, unitM);
  const count = Math.round(reachedM / unitM / step);
  const keptApart = isOuter
    ? Math.max(count, Math.floor(innerRadiusM / unitM / step + SLACK) + 1)
    : Math.min(count, Math.ceil(radiusM / unitM / step - SLACK) - 1);
  let metres = radiusOnStep(keptApart, step, unitM);

  let nearestM = CLING_PIXELS * pixelM;
  for (const clingM of isOuter ? snaps.radiiM : []) {
    const isAllowed = clingM > innerRadiusM && clingM >= LIMITS.minRadiusM && clingM <= LIMITS.maxRadiusM;
    if (!isAllowed || Math.abs(clingM - reachedM) > nearestM) continue;
    nearestM = Math.abs(clingM - reachedM);
    metres = clingM;
  }
  // The limits can leave no step between the rims, as when the whole ring is smaller than a pixel.
  return (isOuter ? metres > innerRadiusM : metres < radiusM) ? { ...circle, [rim]: metres } : circle;
}

/** A round radius that fills a little over half of the map's shorter side. */
export function firstRadiusM(at: LatLon, view: Viewport, unitM: number): number {
  const radiusM = 0.28 * Math.min(view.width, view.height) * metresPerPixel(view.zoom, at.lat);
  return snapRadius(radiusM, radiusM / 4, unitM);
}

/** A round radius that covers about a fifth of a field. */
export function firstRadiusInFieldM(fieldM2: number, unitM: number): number {
  const radiusM = Math.sqrt(fieldM2) / 4;
  return snapRadius(radiusM, radiusM / 4, unitM);
}

/** Whether the circle has about the size on the screen that a first radius has, and so can be dragged. */
export function suitsZoom(circle: Circle, view: Viewport): boolean {
  const share = radiusInPixels(view, circle) / Math.min(view.width, view.height);
  return share > 0.05 && share < 0.5;
}

/** To the next multiple of a power of ten that is 0.5 to 5% of the radius. Up and then down returns to the start. */
export function nudgedRadiusM(radiusM: number, direction: 1 | -1, unitM: number): number {
  const value = (radiusM / unitM) * (1 + direction * SLACK);
  const step = 10 ** Math.floor(Math.log10(value / 20));
  const next = radiusOnStep(direction > 0 ? Math.ceil(value / step) : Math.floor(value / step), step, unitM);
  return (next - radiusM) * direction > 0 ? next : radiusM;
}
