import * as v from 'valibot';
import { distanceM } from '@/core/geometry/sphere';
import type { LatLon } from '@/core/geometry/types';

/** A fix becomes a point if it is this accurate, and this far from the point before. */
export const WALK_RULE = { maxAccuracyM: 20, minStepM: 2 } as const;

export interface WalkFix extends LatLon {
  accuracyM: number | null;
  /** Milliseconds since 1970. */
  time: number;
  /** The first point after a pause. */
  resumed?: true;
}

export type Recorder =
  | { status: 'idle' }
  | { status: 'paused'; by: 'user' | 'background' }
  /** `hasTaken` is whether a point has been taken since Start or Resume. */
  | { status: 'recording'; hasTaken: boolean };

export const IDLE: Recorder = { status: 'idle' };
export const PAUSED: Recorder = { status: 'paused', by: 'user' };

/** A recorder is stored as the cause of its pause, or null if it is idle. Parsing gives the recorder. */
export const StoredRecorder = v.pipe(
  v.nullable(v.picklist(['user', 'background'])),
  v.transform((by): Recorder => (by ? { status: 'paused', by } : IDLE)),
);

/** A recording is read back only after the app was killed, so it is stored as paused in the background. */
export function recorderToStored(recorder: Recorder): v.InferInput<typeof StoredRecorder> {
  if (recorder.status === 'idle') return null;
  return recorder.status === 'paused' ? recorder.by : 'background';
}

export type RecorderEvent =
  { type: 'start' } | { type: 'pause'; by: 'user' | 'background' } | { type: 'fix'; fix: WalkFix };

export function isAccurateEnough(accuracyM: number | null): boolean {
  return accuracyM !== null && accuracyM > 0 && accuracyM <= WALK_RULE.maxAccuracyM;
}

/** Whether a walk was paused by the app being left or killed, and has not been taken up since. */
export function wasLeft(recorder: Recorder | undefined): boolean {
  return recorder?.status === 'paused' && recorder.by === 'background';
}

/** `taken` is a fix that becomes the point after `previous`. */
export function stepRecorder(
  recorder: Recorder,
  event: RecorderEvent,
  previous: LatLon | undefined,
): { recorder: Recorder; taken?: WalkFix } {
  if (event.type === 'start') return { recorder: { status: 'recording', hasTaken: false } };
  if (recorder.status !== 'recording') return { recorder };
  if (event.type === 'pause') return { recorder: { status: 'paused', by: event.by } };

  const { lat, lon, time, accuracyM } = event.fix;
  const isNear = previous && distanceM(previous, event.fix) < WALK_RULE.minStepM;
  if (isNear || !isAccurateEnough(accuracyM)) return { recorder };
  const taken: WalkFix = { lat, lon, time, accuracyM };
  if (recorder.hasTaken) return { recorder, taken };
  return { recorder: { ...recorder, hasTaken: true }, taken: previous ? { ...taken, resumed: true } : taken };
}
