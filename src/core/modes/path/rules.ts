import * as v from 'valibot';
import { inheritedMarginM2 } from '@/core/records/margin';
import type { Measured } from '@/core/records/types';
import { success, type Result } from '@/core/result';
import { measureShape } from '@/core/shapes';
import { PointsSchema } from '@/core/shapes/extent';
import type { ShapeFault } from '@/core/shapes/types';
import type { ModeRules, StoredPieces } from '../contract';
import { pointsFromPieces, runsToPieces } from '../storedPoints';
import { finishPath } from './reading';
import { editPath, reducePath, startPath, type PathEvent, type PathState, type PathType } from './state';

function pathToStored({ isSaved, type, history }: PathState): StoredPieces {
  const { track, holes, isComplete, original } = history.present;
  return {
    head: { type, isSaved, isComplete, holes, hasOriginal: !!original },
    ...runsToPieces(track.stretches.map(({ points }) => points)),
  };
}

function pathFromStored(type: PathType, pieces: StoredPieces, saved?: Measured): PathState {
  const Head = v.object({
    type: v.literal(type),
    isSaved: v.boolean(),
    isComplete: v.boolean(),
    holes: v.array(PointsSchema),
    // Stored format 2 lacks this, and every edit in it kept the field's source and margin.
    hasOriginal: v.optional(v.boolean(), true),
  });
  const { hasOriginal, ...head } = v.parse(Head, pieces.head);
  return startPath(type, pointsFromPieces(pieces), { ...head, original: hasOriginal ? saved : undefined });
}

function finish(state: PathState): Result<Measured, ShapeFault> {
  const finished = finishPath(state);
  if (!finished.ok) return finished;
  const shape = finished.value;
  const { original } = state.history.present;
  if (!original) return success({ shape, source: 'tap' });
  const { source, marginM2 = null } = original;
  return success({ shape, source, marginM2: inheritedMarginM2({ marginM2, ...measureShape(original.shape) }, shape) });
}

/** Tapping a boundary or a line, and editing a saved one. */
export function pathRules(type: PathType): ModeRules<PathState, PathEvent> {
  return {
    start: (saved) => (saved ? editPath(saved) : startPath(type)),
    step: reducePath,
    finish,
    toStored: pathToStored,
    fromStored: (pieces, saved) => pathFromStored(type, pieces, saved),
  };
}
