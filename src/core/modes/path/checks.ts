import type { LatLon } from '@/core/geometry/types';
import type { Sketch } from '@/core/track/sketch';
import { ringCrossings } from '@/core/track/trackCrossings';
import { isInARow } from './inARow';

/** A boundary needs three points and a line two. Only a boundary's sketch keeps its crossings. */
export function hasEnoughPoints({ track, crossings }: Sketch): boolean {
  return track.count >= (crossings ? 3 : 2);
}

export interface SketchCheck {
  crossings: LatLon[];
  /** The points are collinear and enclose nothing yet, so they are not said to cross. */
  inARow: boolean;
  /** The sketch is a line, or a simple polygon. */
  isValid: boolean;
}

export function checkSketch(sketch: Sketch): SketchCheck {
  const { track, crossings: ofOpenPath } = sketch;
  const crossings = ofOpenPath ? ringCrossings(track, ofOpenPath) : [];
  const inARow = crossings.length > 0 && isInARow(track);
  return { crossings: inARow ? [] : crossings, inARow, isValid: hasEnoughPoints(sketch) && !crossings.length };
}
