// Latitude and longitude that have changed places put South Asian land in the Arctic, at a third of its area.
import type { LatLon } from '../geometry/types';
import type { Line, Polygon } from '../shapes/types';

const ARCTIC_CIRCLE_DEG = 66.56;

/** Whether a point lies above the Arctic Circle, and would not with its latitude and longitude swapped. */
export function looksSwapped(point?: LatLon): boolean {
  return !!point && point.lat > ARCTIC_CIRCLE_DEG && Math.abs(point.lon) < ARCTIC_CIRCLE_DEG;
}

export function swapPoint({ lat, lon }: LatLon): LatLon {
  return { lat: lon, lon: lat };
}

export function swapPaths(shape: Line | Polygon): Line | Polygon {
  const vertices = shape.vertices.map(swapPoint);
  if (shape.type === 'line') return { ...shape, vertices };
  return { ...shape, vertices, holes: shape.holes.map((hole) => hole.map(swapPoint)) };
}
