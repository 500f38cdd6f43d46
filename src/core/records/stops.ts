import type { LatLon } from '../geometry/types';
import { pixelGap, toPixel, type Pixel, type Viewport } from '../projection/viewport';
import { shapeStops } from '../shapes';
import type { ShapeStop } from '../shapes/types';
import type { PlanArea, PlanCircle } from './plan';
import type { Point } from './types';

/** What a field's map shows besides the field. */
export interface FieldContents {
  parts: readonly PlanArea[];
  circles: readonly PlanCircle[];
  points: readonly Point[];
}

/** Somewhere on a field's map that one can be led to. `number` counts its owner's stops from 1. */
export type Stop = (ShapeStop & { owner: PlanArea; number: number }) | { role: 'point'; at: LatLon; name: string };

function stopsOf(owner: PlanArea): Stop[] {
  return shapeStops(owner.shape).map((stop, index) => ({ ...stop, owner, number: index + 1 }));
}

/** A field's own stops, then those of its parts and of the circles in it, then its points of interest. */
export function listStops(field: PlanArea, { parts, circles, points }: FieldContents): Stop[] {
  const stops = stopsOf(field);
  // A split copies the corners that it keeps, so a shared one has the very same numbers.
  const keyOf = ({ at }: Stop): string => `${at.lat} ${at.lon}`;
  const listed = new Set(parts.length ? stops.map(keyOf) : []);
  for (const stop of parts.flatMap(stopsOf)) {
    if (!listed.has(keyOf(stop))) stops.push(stop);
    listed.add(keyOf(stop));
  }
  return [
    ...stops,
    ...circles.flatMap(stopsOf),
    ...points.map(({ name, lat, lon }): Stop => ({ role: 'point', name, at: { lat, lon } })),
  ];
}

/** The place in `stops` of the one nearest to a tap, or null if none is within `reach` pixels. */
export function nearestStop(view: Viewport, stops: readonly Stop[], tap: Pixel, reach: number): number | null {
  let nearest = null;
  let nearestGap = reach;
  for (const [index, { at }] of stops.entries()) {
    const gap = pixelGap(tap, toPixel(view, at));
    if (gap < nearestGap) [nearest, nearestGap] = [index, gap];
  }
  return nearest;
}
