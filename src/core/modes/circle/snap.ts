import type { LatLon } from '@/core/geometry/types';
import { pixelGap, toPixel, type Viewport } from '@/core/projection/viewport';

/** What a circle that is being placed or dragged clings to. */
export interface Snaps {
  /** Saved points, centres and corners. */
  centres: LatLon[];
  /** The radii at which the rim first touches the boundary or another circle. */
  radiiM: number[];
}

export const NO_SNAPS: Snaps = { centres: [], radiiM: [] };

/** About half a fingertip. */
const SNAP_PIXELS = 12;

/** The nearest of `centres` if one is under the finger. Otherwise `at`. */
export function snappedCentre(view: Viewport, at: LatLon, centres: readonly LatLon[]): LatLon {
  'worklet';
  const finger = toPixel(view, at);
  let nearest = at;
  let nearestGap = SNAP_PIXELS;
  for (const centre of centres) {
    const gap = pixelGap(finger, toPixel(view, centre));
    if (gap > nearestGap) continue;
    nearest = { lat: centre.lat, lon: centre.lon };
    nearestGap = gap;
  }
  return nearest;
}
