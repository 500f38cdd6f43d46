import type { LatLon } from '../geometry/types';
import type { Circle } from './types';
import { shapeRegion } from '.';

export function exactRing(circle: Circle): LatLon[] {
  return shapeRegion(circle).vertices;
}
