import * as v from 'valibot';
import type { Measured } from '@/core/records/types';
import { CircleSchema } from '@/core/shapes';
import { PointsSchema } from '@/core/shapes/extent';
import { cutIntoRuns } from '@/core/track/track';
import type { StoredPieces } from '../contract';
import { pointsFromPieces, runsToPieces } from '../storedPoints';
import { IDLE, recorderToStored, StoredRecorder } from '../walk/recorder';
import { pathOf, savedStep, type CircleState, type CircleStep } from './state';

const Step = v.object({
  circle: v.nullable(CircleSchema),
  isGuess: v.optional(v.boolean()),
  source: v.optional(v.picklist(['walk', 'tap', 'import'])),
  marginShare: v.optional(v.number()),
  rim: v.optional(PointsSchema),
  undone: v.optional(PointsSchema),
  outline: v.optional(
    v.object({
      vertices: PointsSchema,
      marginM2: v.nullable(v.number()),
      gaps: v.array(PointsSchema),
      unwalkedM: v.number(),
    }),
  ),
});

const Stored = v.object({
  past: v.array(Step),
  present: Step,
  future: v.array(Step),
  head: v.optional(
    v.object({
      overFieldId: v.nullable(v.string()),
      onEdge: v.boolean(),
      pausedBy: StoredRecorder,
    }),
  ),
});

/** The rim that is being walked is stored in runs, so that a fix writes only the last. */
export function circleToStored({ history, recorder, overFieldId }: CircleState): StoredPieces {
  const { rim, ...present } = history.present;
  const head = { overFieldId, onEdge: rim !== undefined, pausedBy: recorderToStored(recorder) };
  return { ...history, present, head, ...runsToPieces(cutIntoRuns(rim ?? [])) };
}

/** Formats 1 and 2 stored no source, and no margin of the saved circle that was being edited. */
function withSource(step: CircleStep, saved: CircleStep): CircleStep {
  if (step.source || step.isGuess || !step.circle) return step;
  if (step.marginShare) return { ...step, source: 'walk' };
  return step.circle.radiusM === saved.circle?.radiusM ? { ...saved, ...step } : step;
}

export function circleFromStored(pieces: StoredPieces, saved?: Measured): CircleState {
  const { head, past, present, future } = v.parse(Stored, pieces);
  if (head?.onEdge) present.rim = pointsFromPieces(pieces);
  const upgrade = (step: CircleStep): CircleStep => withSource(step, savedStep(saved));
  return {
    history: { past: past.map(upgrade), present: upgrade(present), future: future.map(upgrade) },
    recorder: head?.pausedBy ?? IDLE,
    overFieldId: head?.overFieldId ?? null,
    path: pathOf(present),
  };
}
