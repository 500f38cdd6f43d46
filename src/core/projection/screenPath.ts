import type { LatLon } from '../geometry/types';
import { isAreaType, shapeContours } from '../shapes';
import type { Shape } from '../shapes/types';
import { svgPath } from './svgPath';
import { metresPerPixel, pixelGap, toPixel, type Pixel, type Viewport } from './viewport';

/** Mercator stretches a large circle, so it is drawn in short arcs between points that are true on the ground. */
const ARC_DEG = 15;

/** A boundary may pass one pixel a few times, at a neck. A comb's thousands of passes would take seconds to paint. */
const MOST_VISITS = 4;

/** Leaves out vertices that lie within a pixel of the last one drawn, or on a pixel that is already drawn over. */
function linePath(view: Viewport, vertices: readonly LatLon[]): string {
  const visits = new Map<number, number>();
  let path = '';
  let last: Pixel | undefined;
  vertices.forEach((vertex, index) => {
    const pixel = toPixel(view, vertex);
    const key = Math.round(pixel.x) * 2 ** 26 + Math.round(pixel.y);
    const count = visits.get(key) ?? 0;
    if (last && index < vertices.length - 1 && (pixelGap(last, pixel) < 1 || count >= MOST_VISITS)) return;
    visits.set(key, count + 1);
    path += `${last ? 'L' : ''}${pixel.x.toFixed(1)} ${pixel.y.toFixed(1)}`;
    last = pixel;
  });
  return path;
}

/** A shape as an SVG path in a view's pixels. */
export function screenPath(view: Viewport, shape: Shape): string {
  return svgPath(shapeContours(shape), isAreaType(shape.type), {
    point(at) {
      const { x, y } = toPixel(view, at);
      return `${x.toFixed(2)} ${y.toFixed(2)}`;
    },
    polyline: (path) => linePath(view, path),
    radius: ({ centre, radiusM }) => (radiusM / metresPerPixel(view.zoom, centre.lat)).toFixed(2),
    arcDeg: ARC_DEG,
  });
}
