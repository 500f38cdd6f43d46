import * as v from 'valibot';
import { trackPoints } from '@/core/track/track';
import type { StoredPieces } from '../contract';
import { startPath, type PathType } from '../path/state';
import { pointsFromPieces, runsToPieces, StoredPoints } from '../storedPoints';
import { recorderToStored, StoredRecorder } from './recorder';
import { isWalked, rawTrack, startWalk, type WalkState } from './state';

/** Stored format 2 has `left` in place of `pausedBy`. */
const Head = v.object({ pausedBy: v.optional(StoredRecorder, 'user'), left: v.optional(v.boolean()) });
const Result = v.object({ marginM2: v.nullable(v.number()), unagreedM2: v.nullable(v.number()) });

export function walkToStored(state: WalkState): StoredPieces {
  const { recorder, tidied } = state;
  const pieces = {
    ...runsToPieces(rawTrack(state).stretches.map(({ points }) => points)),
    walk: { pausedBy: recorderToStored(recorder) ?? 'user' },
  };
  if (!tidied) return pieces;
  const { path, ...result } = tidied;
  return { ...pieces, result, corners: trackPoints(path.history.present.track) };
}

export function walkFromStored(type: PathType, pieces: StoredPieces): WalkState {
  const { pausedBy, left } = v.parse(Head, pieces.walk);
  const state = startWalk(type, pointsFromPieces(pieces));
  if (!isWalked(state)) return state;

  const tidied = pieces.corners
    ? {
        ...v.parse(Result, pieces.result),
        path: startPath(type, v.parse(StoredPoints, pieces.corners), { isComplete: true }),
      }
    : null;
  return { ...state, recorder: left ? { status: 'paused', by: 'background' } : pausedBy, tidied };
}
