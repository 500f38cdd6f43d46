import { distanceM } from '@/core/geometry/sphere';
import type { LatLon } from '@/core/geometry/types';
import { lastPoint, pointAt, type Track } from '@/core/track/track';
import { WALK_RULE, type WalkFix } from './recorder';

// Breaks in a recording, as far as they can be told while it goes on. Tidying judges them again from the whole walk.

/** A receiver that gives no usable fix for this long has lost the signal. */
const SILENCE_MS = 15_000;
/** A pause that ends further away than this is asked about. Stepping round a ditch or a building is not. */
const FAR_M = 200;
/** Nobody chose to stop where a signal is lost, and one side of a large field can lie under trees. */
const FAR_WITHOUT_PAUSE_M = 500;
/** A step that is no more than this many times the one before is only that of a slow receiver on a vehicle. */
const MOST_STEP_GROWTH = 5;
/** Up to this many points may all be a stale first position, which tidying drops. */
const FALSE_START_POINTS = 16;

/** A point that was tapped or dragged has no time, so no break is found beside it but a pause. */
function isBreak(from: LatLon & Partial<WalkFix>, to: LatLon & Partial<WalkFix>): boolean {
  return !!to.resumed || (to.time ?? NaN) - (from.time ?? NaN) >= SILENCE_MS;
}

/** Whether a step crosses a break, and is too long to be the error of someone who stood still. */
export function isUnwalked(from: LatLon, to: LatLon): boolean {
  return isBreak(from, to) && distanceM(from, to) > WALK_RULE.maxAccuracyM;
}

/** Whether a fix lies so far from a track, after a pause or a lost signal, that it may be no part of the same walk. */
export function isFarFrom(track: Track, fix: WalkFix): boolean {
  const last = lastPoint(track);
  if (!last || distanceM(last, fix) <= (fix.resumed ? FAR_M : FAR_WITHOUT_PAUSE_M)) return false;
  const beforeLast = pointAt(track, track.count - 2);
  const isLeap = !!beforeLast && distanceM(last, fix) > MOST_STEP_GROWTH * distanceM(beforeLast, last);
  return !!fix.resumed || (isLeap && (isBreak(last, fix) || track.count > FALSE_START_POINTS));
}

/** Whether a fix leaps back from a far one to the track, which shows that the far one was false. */
export function jumpsBack(track: Track, far: LatLon, fix: LatLon): boolean {
  return distanceM(far, fix) > Math.max(FAR_M / 2, distanceM(lastPoint(track) ?? far, fix));
}
