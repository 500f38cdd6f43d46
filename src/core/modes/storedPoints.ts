import * as v from 'valibot';
import type { LatLon } from '../geometry/types';
import { PointsSchema } from '../shapes/extent';
import type { StoredPieces } from './contract';

/** A long list is stored in runs named 0, 1, 2…, so that a change writes only its own run. */
export function runsToPieces(runs: readonly (readonly LatLon[])[]): StoredPieces {
  return { ...runs };
}

export function pointsFromPieces(pieces: StoredPieces): LatLon[] {
  const runs: LatLon[][] = [];
  while (runs.length in pieces) runs.push(v.parse(PointsSchema, pieces[runs.length]));
  return runs.flat();
}
