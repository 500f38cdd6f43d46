import { holesFault } from '@/core/geometry/holes';
import { placeInRing } from '@/core/geometry/inside';
import { ringAreaM2 } from '@/core/geometry/ring';
import { openRing } from '@/core/geometry/segment';
import { distanceM } from '@/core/geometry/sphere';
import type { LatLon } from '@/core/geometry/types';
import type { Sketch } from '@/core/track/sketch';
import { trackPoints } from '@/core/track/track';
import { checkSketch } from './checks';

/** The exclusions of a boundary that is being edited. */
export interface Holes {
  holes: LatLon[][];
  /** Those of `holes` that the boundary has left wholly or partly outside. While there is one, it cannot be saved. */
  strayHoles: LatLon[][];
  /** The area of the others, which is taken off the boundary's. */
  holesM2: number;
}

/** Bisection, so that a boundary with many holes is not swept once for each. */
function findStrays(vertices: LatLon[], holes: LatLon[][]): LatLon[][] {
  if (holesFault({ vertices, holes }) !== 'badHole') return [];
  if (holes.length === 1) return holes;
  const half = holes.length >> 1;
  return [...findStrays(vertices, holes.slice(0, half)), ...findStrays(vertices, holes.slice(half))];
}

/** A sketch that is not a simple polygon has no inside, so no hole is stray from it. */
export function placeHoles(sketch: Sketch, holes: LatLon[][]): Holes {
  const canTell = holes.length > 0 && checkSketch(sketch).isValid;
  const strays = new Set(canTell ? findStrays(openRing(trackPoints(sketch.track)), holes) : []);
  const holesM2 = holes.reduce((total, hole) => (strays.has(hole) ? total : total + ringAreaM2(hole)), 0);
  return { holes, strayHoles: [...strays], holesM2 };
}

/** The hole that a tap lies in or within `slopM` of, since a well may be smaller than a fingertip. */
export function holeAt(holes: readonly LatLon[][], at: LatLon, slopM: number): number | null {
  const within = holes.findIndex((hole) => placeInRing(hole, at) !== 'outside');
  const index = within < 0 ? holes.findIndex((hole) => hole.every((point) => distanceM(point, at) <= slopM)) : within;
  return index < 0 ? null : index;
}
