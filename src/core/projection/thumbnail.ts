import { boxAround, unwrapLon } from '../geometry/box';
import type { Xy } from '../geometry/plane';
import { simplified } from '../geometry/simplified';
import { METRES_PER_DEGREE, RADIANS } from '../geometry/sphere';
import type { LatLon } from '../geometry/types';
import { isAreaType, shapeContours, shapeOutline } from '../shapes';
import type { Shape } from '../shapes/types';
import { svgPath } from './svgPath';

export const THUMBNAIL_SIZE = 100;
const MOST_HOLES = 20;
const MOST_CORNERS = 500;
/** Rounding its ends would visibly move the centre of a longer SVG arc. */
const ARC_DEG = 90;

const pair = ({ x, y }: Xy): string => `${Math.round(x)} ${Math.round(y)}`;

/** A short SVG path of the shape, north up and centred in a square of `THUMBNAIL_SIZE`. */
export function thumbnailPath(shape: Shape): string {
  const { west, south, east, north } = boxAround(shapeOutline(shape));
  const middle = { lat: (south + north) / 2, lon: (west + east) / 2 };
  const narrowing = Math.cos(middle.lat * RADIANS);
  const scale = THUMBNAIL_SIZE / (Math.max((east - west) * narrowing, north - south) || 1);
  const project = ({ lat, lon }: LatLon): Xy => ({
    x: THUMBNAIL_SIZE / 2 + (unwrapLon(lon, middle.lon) - middle.lon) * narrowing * scale,
    y: THUMBNAIL_SIZE / 2 - (lat - middle.lat) * scale,
  });

  function tracePolyline(path: readonly LatLon[]): string {
    const corners = simplified(path.map(project), 1);
    // Simplifying keeps every tooth of a comb, so what is still too many is sampled evenly.
    const every = Math.ceil(corners.length / MOST_CORNERS);
    const few = corners.filter((_, index) => index % every === 0 || index === corners.length - 1);
    return simplified(few, 1).map(pair).join('L');
  }

  return svgPath(shapeContours(shape).slice(0, 1 + MOST_HOLES), isAreaType(shape.type), {
    point: (at) => pair(project(at)),
    polyline: tracePolyline,
    radius: ({ radiusM }) => String(Math.round((radiusM / METRES_PER_DEGREE) * scale)),
    arcDeg: ARC_DEG,
  });
}
