import { destination } from '../geometry/sphere';
import type { Circle } from '../shapes/types';
import { isInView, metresPerPixel, toPixel, type Pixel, type Viewport } from './viewport';

export function radiusInPixels({ zoom }: Viewport, { centre, radiusM }: Circle): number {
  'worklet';
  return radiusM / metresPerPixel(zoom, centre.lat);
}

export function rimPixel(view: Viewport, circle: Circle, bearing: number): Pixel {
  'worklet';
  return toPixel(view, destination(circle.centre, circle.radiusM, bearing));
}

/** Whether the circle is off the screen, or too small or too large to make out. */
export function isOutOfSight(view: Viewport, circle: Circle): boolean {
  const radius = radiusInPixels(view, circle);
  return !isInView(view, toPixel(view, circle.centre)) || radius < 6 || radius > Math.max(view.width, view.height) / 2;
}
