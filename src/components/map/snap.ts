import { boxAround, type Box } from '@/core/geometry/box';
import { isArc, isFullCircle } from '@/core/geometry/contour';
import { footOn, type Xy } from '@/core/geometry/plane';
import { destination, RADIANS, wrapDegrees } from '@/core/geometry/sphere';
import type { LatLon } from '@/core/geometry/types';
import { pixelsPerDegree } from '@/core/projection/viewport';
import { isAreaType, shapeContours, shapeCorners } from '@/core/shapes';
import type { Shape } from '@/core/shapes/types';
import type { MapController } from './controller';
import { memoized } from './memoized';

/** A finger this near to a point or a side means that point or side. */
export const NEAR_PIXELS = 12;

/** A corner is a segment of no length. */
interface Segment {
  from: LatLon;
  to: LatLon;
}

interface Targets {
  corners: Segment[];
  sides: Segment[];
  box: Box | null;
}

/** The outer boundary's straight edges: those of its polylines, and those that join one of its curves to the next. */
function straightSides(shape: Shape): Segment[] {
  const [boundary] = shapeContours(shape);
  const ends = boundary.map((curve) => {
    if (!isArc(curve)) return curve;
    const { centre, radiusM, startDeg, sweepDeg } = curve;
    return isFullCircle(curve) ? [] : [startDeg, startDeg + sweepDeg].map((deg) => destination(centre, radiusM, deg));
  });
  return ends.flatMap((points, place) => {
    const own = isArc(boundary[place]) ? [] : points.slice(1).map((to, i): Segment => ({ from: points[i], to }));
    const next = ends[(place + 1) % ends.length][0];
    return next && isAreaType(shape.type) ? [...own, { from: points[points.length - 1], to: next }] : own;
  });
}

const targetsOf = memoized((shape: Shape): Targets => {
  const corners = shapeCorners(shape);
  return {
    corners: corners.map((corner) => ({ from: corner, to: corner })),
    sides: straightSides(shape),
    box: corners.length ? boxAround(corners) : null,
  };
});

/** The point on the shapes' corners or sides that is nearest to `at`, if one is within `NEAR_PIXELS`. */
function nearestOn(shapes: readonly Shape[], kind: 'corners' | 'sides', at: LatLon, zoom: number): LatLon | undefined {
  // Pixels from `at`. They are linear in degrees, as a side is, so the point found lies exactly on its side.
  const perLon = pixelsPerDegree(zoom);
  const perLat = perLon / Math.cos(at.lat * RADIANS);
  const toXy = ({ lat, lon }: LatLon): Xy => ({ x: wrapDegrees(lon - at.lon) * perLon, y: (lat - at.lat) * perLat });
  const south = at.lat - NEAR_PIXELS / perLat;
  const north = at.lat + NEAR_PIXELS / perLat;

  let nearest: LatLon | undefined;
  let nearestGap = NEAR_PIXELS;
  for (const shape of shapes) {
    const { box, [kind]: segments } = targetsOf(shape);
    if (!box || box.north < south || box.south > north) continue;
    for (const { from, to } of segments) {
      if ((from.lat < south && to.lat < south) || (from.lat > north && to.lat > north)) continue;
      const { x, y } = footOn(0, 0, toXy(from), toXy(to));
      const gap = Math.hypot(x, y);
      if (gap > nearestGap) continue;
      nearestGap = gap;
      nearest =
        from === to
          ? { lat: from.lat, lon: from.lon }
          : { lat: at.lat + y / perLat, lon: wrapDegrees(at.lon + x / perLon) };
    }
  }
  return nearest;
}

/**
 * Snaps a path's point to a saved field's corner, or failing that to its side, so that adjoining plots neither overlap
 * nor leave a gap. `own` is the field that the path cuts, which comes before its neighbours.
 */
export function snappedToBoundary(map: MapController, at: LatLon, own?: Shape): LatLon {
  const groups = [own ? [own] : [], map.store.getState().neighbours.map(({ shape }) => shape)];
  for (const kind of ['corners', 'sides'] as const) {
    for (const shapes of groups) {
      const nearest = nearestOn(shapes, kind, at, map.view().zoom);
      if (nearest) return nearest;
    }
  }
  return at;
}
