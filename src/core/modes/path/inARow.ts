import { distanceM } from '@/core/geometry/sphere';
import { ringAreaM2 } from '@/core/geometry/ring';
import { farthestFrom } from '@/core/shapes/extent';
import { trackPoints, type Track } from '@/core/track/track';

/** A longer path is a walk, which is never this straight. */
const MOST_POINTS = 64;
/** The widest that a row may be, as a share of its length: about a pixel in a line across the screen. */
const MOST_WIDTH_SHARE = 0.005;

/** Whether a few points lie along one line. The ring through them doubles back, but to the eye nothing crosses. */
export function isInARow(track: Track): boolean {
  if (track.count > MOST_POINTS) return false;
  const points = trackPoints(track);
  const start = farthestFrom(points[0], points);
  const end = farthestFrom(start, points);
  const lengthM = distanceM(start, end);
  return points.every((point) => (2 * ringAreaM2([start, end, point])) / lengthM <= MOST_WIDTH_SHARE * lengthM);
}
