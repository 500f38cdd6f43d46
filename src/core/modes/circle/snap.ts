import type { LatLon } from '@/core/geometry/types';
import { pixelGap, pixelsPerDegree, toPixel, type Viewport } from '@/core/projection/viewport';

/** What a circle that is being placed or dragged clings to. */
export interface Snaps {
  /** Saved points, centres and corners. */
  centres: LatLon[];
  /** The radii at which the rim first touches the boundary or another circle. */
  radiiM: number[];
}

/** About half a fingertip. */
const SNAP_PIXELS = 12;

/** The nearest of `centres` if one is under the finger. Otherwise `at`. */
export function snappedCentre(view: Viewport, at: LatLon, centres: readonly LatLon[]): LatLon {
  'worklet';
  const finger = toPixel(view, at);
  // This runs in every frame of a drag. Most centres are ruled out by latitude, which needs no projection.
  const reachDeg = SNAP_PIXELS / pixelsPerDegree(view.zoom);
  let nearest = at;
  let nearestGap = SNAP_PIXELS;
  for (const centre of centres) {
    if (Math.abs(centre.lat - at.lat) > reachDeg) continue;
    const gap = pixelGap(finger, toPixel(view, centre));
    if (gap > nearestGap) continue;
    nearest = { lat: centre.lat, lon: centre.lon };
    nearestGap = gap;
  }
  return nearest;
}
