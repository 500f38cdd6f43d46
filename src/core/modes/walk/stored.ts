import * as v from 'valibot';
import { PointsSchema } from '@/core/shapes/extent';
import { cutIntoRuns, trackPoints } from '@/core/track/track';
import type { StoredPieces } from '../contract';
import { startPath, type PathType } from '../path/state';
import { pointsFromPieces, runsToPieces } from '../storedPoints';
import { recorderToStored, StoredRecorder, type WalkFix } from './recorder';
import { isEdited, isWalked, rawTrack, startWalk, type Tidied, type WalkState } from './state';

const Head = v.object({
  pausedBy: v.optional(StoredRecorder, 'user'),
  /** How many of the points, at their end, are held. */
  held: v.optional(v.number(), 0),
  /** Stored format 2 has this in place of `pausedBy`. */
  left: v.optional(v.boolean()),
});

const Question = v.variant('about', [
  v.object({ about: v.literal('dropped'), areaM2: v.number() }),
  v.object({ about: v.literal('unwalked'), lengthM: v.number() }),
  v.object({ about: v.literal('edits') }),
]);

/** Stored format 2 has only the margin and `unagreedM2`, its one question. Its corners may have been edited. */
const Result = v.object({
  marginM2: v.nullable(v.number()),
  gaps: v.optional(v.array(v.pipe(PointsSchema, v.length(2))), []),
  wasEdited: v.optional(v.boolean(), true),
  questions: v.optional(v.array(Question), []),
  unagreedM2: v.nullish(v.number()),
});

export function walkToStored(state: WalkState): StoredPieces {
  const { recorder, held, tidied } = state;
  const pieces = {
    ...runsToPieces([...rawTrack(state).stretches.map(({ points }) => points), ...cutIntoRuns(held)]),
    walk: { pausedBy: recorderToStored(recorder) ?? 'user', held: held.length },
  };
  if (!tidied) return pieces;
  const { path, ...result } = tidied;
  const corners = trackPoints(path.history.present.track);
  return { ...pieces, result: { ...result, wasEdited: isEdited(tidied) }, corners };
}

function tidiedFromStored(type: PathType, pieces: StoredPieces): Tidied {
  const { unagreedM2, questions, ...result } = v.parse(Result, pieces.result);
  return {
    ...result,
    questions: unagreedM2 ? [{ about: 'dropped', areaM2: unagreedM2 }] : questions,
    path: startPath(type, v.parse(PointsSchema, pieces.corners), { isComplete: true }),
  };
}

export function walkFromStored(type: PathType, pieces: StoredPieces): WalkState {
  const head = v.parse(Head, pieces.walk);
  const points = pointsFromPieces(pieces);
  const held = points.splice(points.length - head.held) as WalkFix[];
  const state = startWalk(type, points);
  if (!isWalked(state) && !held.length) return state;
  return {
    ...state,
    held,
    recorder: head.left ? { status: 'paused', by: 'background' } : head.pausedBy,
    tidied: pieces.corners ? tidiedFromStored(type, pieces) : null,
  };
}
