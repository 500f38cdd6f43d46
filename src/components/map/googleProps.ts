import type { ViewStyle } from 'react-native';
import type { LatLng } from 'react-native-maps';
import type { LatLon } from '@/core/geometry/types';
import type { Depth } from './drawings';

export const toLatLng = ({ lat, lon }: LatLon): LatLng => ({ latitude: lat, longitude: lon });
export const toLatLon = ({ latitude, longitude }: LatLng): LatLon => ({ lat: latitude, lon: longitude });

/** The shape being measured is at 0, because Android ignores a polygon's zIndex and leaves it there. */
const Z_INDEX: Record<Depth, number> = { under: -1, work: 0, over: 1 };

/**
 * Android's map overwrites its record of a child when another is inserted in that place, which would strand a shape.
 * React Native does not sort static children by zIndex, and puts them first. So a new shape goes after all other
 * shapes, and displaces only a marker, which removes itself.
 */
const UNSORTED: ViewStyle = { position: 'static' };

export function stacked(depth: Depth): { zIndex: number; style: ViewStyle } {
  return { zIndex: Z_INDEX[depth], style: UNSORTED };
}
